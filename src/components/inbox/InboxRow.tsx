import UserRound from 'lucide-react-native/icons/user-round';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Conversation } from '../../../core/api/inbox';
import { PICTURE_NOTICE } from '../../../core/smsText';
import { inboxStrings } from '../../constants/strings/inbox';
import { palette } from '../../constants/theme';
import { useLargeText } from '../../hooks/useLargeText';
import { usePersonName } from '../../hooks/usePersonName';
import { useTypists } from '../../services/live/typing';
import { Tappable } from '../common/buttons/Tappable';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';
import { RowState } from './RowState';
import { RowTime } from './RowTime';

interface InboxRowProps {
  conversation: Conversation;
  onPress: () => void;
  /** Opens the row's menu. */
  onHold?: () => void;
}

export function InboxRow({
  conversation,
  onPress,
  onHold,
}: InboxRowProps): ReactElement {
  const { customerId, name, preview, assignedUserId } = conversation;
  const personName = usePersonName();
  const typistId = useTypists(typists => typists[customerId]);
  const stacked = useLargeText();
  const lines = stacked ? 2 : 1;
  // Among waiting rows, the store's own words would pass for the customer's.
  const previewsReply = conversation.waitingSince && conversation.replyStatus;
  return (
    <Tappable onPress={() => onPress()} onLongPress={onHold}>
      <Card style={styles.card}>
        <View style={stacked ? styles.stack : styles.top}>
          <AppText variant="name" numberOfLines={lines} style={styles.shrink}>
            {name}
          </AppText>
          <RowTime conversation={conversation} />
        </View>
        <AppText numberOfLines={lines}>
          {previewsReply && (
            <AppText tone="muted">{inboxStrings.ourReply}</AppText>
          )}
          {preview || PICTURE_NOTICE}
        </AppText>
        <View style={styles.foot}>
          <View style={styles.owner}>
            <UserRound size={12} color={palette.textMuted} />
            <AppText variant="caption" tone="muted" style={styles.shrink}>
              {personName(assignedUserId)}
              {typistId && (
                <AppText variant="caption" tone="blue">
                  {' · '}
                  {typistId === assignedUserId
                    ? inboxStrings.replyingNow
                    : inboxStrings.isReplying(personName(typistId))}
                </AppText>
              )}
            </AppText>
          </View>
          <RowState conversation={conversation} />
        </View>
      </Card>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  card: { gap: 3, paddingTop: 12, paddingBottom: 10 },
  top: {
    minHeight: 22,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: 10,
  },
  stack: { gap: 4 },
  foot: {
    minHeight: 22,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignContent: 'center',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: 10,
    rowGap: 4,
  },
  owner: { flexDirection: 'row', alignItems: 'center', gap: 6, flexShrink: 1 },
  shrink: { flexShrink: 1 },
});
