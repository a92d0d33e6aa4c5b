import { compact } from 'es-toolkit';
import Ban from 'lucide-react-native/icons/ban';
import CirclePause from 'lucide-react-native/icons/circle-pause';
import Clock from 'lucide-react-native/icons/clock';
import UserRound from 'lucide-react-native/icons/user-round';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Conversation } from '../../../core/api/inbox';
import { PICTURE_NOTICE } from '../../../core/smsText';
import { agoLabel, SECOND } from '../../../core/time';
import { STATUS_LOOKS, type StatusLook } from '../../constants/statusLooks';
import { inboxStrings } from '../../constants/strings/inbox';
import { palette } from '../../constants/theme';
import { useLargeText } from '../../hooks/useLargeText';
import { useNow } from '../../hooks/useNow';
import { usePersonName } from '../../hooks/usePersonName';
import { useTypists } from '../../services/live/typing';
import { useOutgoingTexts } from '../../services/outbox/texts';
import { waitLabel, waitTone } from '../../utils/waiting';
import { Tappable } from '../common/buttons/Tappable';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';
import { Pill } from '../common/text/Pill';

/** How long the customer has waited, or how long ago the store replied. */
function RowTime({ waitingSince, lastMessageAt }: Conversation): ReactElement {
  const age = useNow(10 * SECOND) - Date.parse(waitingSince ?? lastMessageAt);
  return waitingSince ? (
    <Pill mono icon={Clock} label={waitLabel(age)} tone={waitTone(age)} />
  ) : (
    <AppText variant="mono" tone="muted">
      {agoLabel(age)}
    </AppText>
  );
}

function lookOf({
  optedOut,
  optOutPending,
  replyStatus,
}: Conversation): StatusLook | undefined {
  if (optedOut) {
    return { label: inboxStrings.optedOut, icon: Ban, tone: 'red' };
  }
  if (optOutPending) {
    return {
      label: inboxStrings.optOutPending,
      icon: CirclePause,
      tone: 'amber',
    };
  }
  return replyStatus === 'held' || replyStatus === 'queued'
    ? STATUS_LOOKS[replyStatus]
    : undefined;
}

/** An opt-out or a reply that has not left, and a failed text. Most rows have none. */
function RowState(conversation: Conversation): ReactElement {
  const refused = useOutgoingTexts().find(
    text =>
      text.customerId === conversation.customerId && text.status === 'refused',
  );
  const failure = refused?.needsConfirming ? 'unconfirmed' : 'failed';
  const looks = compact([
    lookOf(conversation),
    (refused || conversation.hasFailedText) && STATUS_LOOKS[failure],
  ]);
  return (
    <View style={styles.pills}>
      {looks.map(look => (
        <Pill key={look.label} {...look} />
      ))}
    </View>
  );
}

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
          <RowTime {...conversation} />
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
          <RowState {...conversation} />
        </View>
      </Card>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  pills: { flexDirection: 'row', flexWrap: 'wrap', flexShrink: 1, gap: 6 },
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
