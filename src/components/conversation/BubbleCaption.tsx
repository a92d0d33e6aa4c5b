import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { releaseLabel } from '../../../core/hours';
import { clockLabel } from '../../../core/time';
import { STATUS_LOOKS } from '../../constants/statusLooks';
import { threadStrings } from '../../constants/strings/inbox';
import { tones } from '../../constants/theme';
import { useSession } from '../../context/SessionContext';
import { usePersonName } from '../../hooks/usePersonName';
import type { Bubble } from '../../types/inbox';
import { AppText } from '../common/text/AppText';

interface BubbleCaptionProps {
  bubble: Bubble;
  now: number;
}

/** Who wrote a text and when, in store time, and how far it has got. */
export function BubbleCaption({
  bubble: { authorUserId, at, status, releaseAt },
  now,
}: BubbleCaptionProps): ReactElement {
  const { user, dealership } = useSession();
  const { timezone } = dealership;
  const personName = usePersonName();
  const look = STATUS_LOOKS[status];
  const time = clockLabel(Date.parse(at), timezone, 'full');
  const release =
    status === 'held' &&
    releaseAt &&
    releaseLabel(Date.parse(releaseAt), now, timezone);
  return (
    <View style={styles.caption}>
      {!(release && authorUserId === user.id) && (
        <AppText variant="mono" tone="muted" style={styles.words}>
          {authorUserId ? `${personName(authorUserId)} · ${time}` : time}
        </AppText>
      )}
      {look && (
        <View style={styles.status}>
          <look.icon size={14} color={tones[look.tone].color} />
          <AppText variant="mono" tone={look.tone} style={styles.words}>
            {release ? threadStrings.willSendAt(release) : look.label}
          </AppText>
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  caption: {
    maxWidth: '100%',
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'flex-end',
    columnGap: 6,
    marginTop: 5,
  },
  status: { flexDirection: 'row', alignItems: 'center', gap: 4, flexShrink: 1 },
  words: { flexShrink: 1, textAlign: 'right' },
});
