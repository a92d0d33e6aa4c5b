import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import { releaseLabel } from '../../../core/hours';
import { PICTURE_NOTICE } from '../../../core/smsText';
import { clockLabel, SECOND } from '../../../core/time';
import { STATUS_LOOKS } from '../../constants/statusLooks';
import { threadStrings } from '../../constants/strings/inbox';
import { palette, tones } from '../../constants/theme';
import { useSession } from '../../context/SessionContext';
import type { BubbleAction } from '../../hooks/inbox/useBubbleActions';
import { useLargeText } from '../../hooks/useLargeText';
import { useOnline } from '../../hooks/useOnline';
import { usePersonName } from '../../hooks/usePersonName';
import type { Bubble, BubbleStatus } from '../../types/inbox';
import { Chip } from '../common/buttons/Chip';
import { AppText } from '../common/text/AppText';

interface TextBubbleProps {
  bubble: Bubble;
  actions: BubbleAction[];
  now: number;
}

/** Who wrote a text and when, in store time, and how far it has got. */
function BubbleCaption({
  bubble: { authorUserId, at, status, releaseAt },
  now,
}: Omit<TextBubbleProps, 'actions'>): ReactElement {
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

const WAITING: ViewStyle = {
  borderColor: palette.amber,
  borderStyle: 'dashed',
};

/** Only a text that has left is solid blue. */
const SURFACES: Partial<Record<BubbleStatus, ViewStyle>> = {
  received: { backgroundColor: palette.raised },
  held: WAITING,
  paused: WAITING,
  unconfirmed: WAITING,
  queued: { borderColor: palette.blueBorder, backgroundColor: tones.blue.tint },
  sent: { backgroundColor: palette.blueDeep },
  delivered: { backgroundColor: palette.blueDeep },
  failed: { borderColor: palette.red, backgroundColor: tones.red.tint },
};

/** Every text is queued for a moment, which needs no reason and no Cancel. */
const USUAL_WAIT = 2 * SECOND;

function useIsPassingThrough({ status, error }: Bubble): boolean {
  const online = useOnline();
  const [overdue, setOverdue] = useState(false);
  useEffect(() => {
    if (status === 'queued') {
      const timer = setTimeout(() => setOverdue(true), USUAL_WAIT);
      return () => clearTimeout(timer);
    }
  }, [status]);
  return status === 'queued' && online && !error && !overdue;
}

function reasonOf({ status, error, unsent }: Bubble): string | null {
  const { waitingFor } = threadStrings;
  if (status === 'queued' && error) {
    return threadStrings.willTryAgain(error);
  }
  if (status === 'queued') {
    return unsent ? waitingFor.connection : waitingFor.carrier;
  }
  return status === 'paused' ? waitingFor.decision : error;
}

export function TextBubble({
  bubble,
  actions,
  now,
}: TextBubbleProps): ReactElement {
  const { direction, body, status } = bubble;
  const quiet = useIsPassingThrough(bubble);
  const reason = !quiet && reasonOf(bubble);
  const wide = useLargeText();
  return (
    <View testID="bubble" style={styles[direction]}>
      <View style={[styles.bubble, wide && styles.wide, SURFACES[status]]}>
        <AppText selectable>{body || PICTURE_NOTICE}</AppText>
      </View>
      <BubbleCaption bubble={bubble} now={now} />
      {reason ? (
        <AppText
          variant="caption"
          tone={STATUS_LOOKS[status]?.tone}
          style={styles.reason}
        >
          {reason}
        </AppText>
      ) : null}
      <View style={styles.actions}>
        {!quiet &&
          actions.map(action => <Chip key={action.label} {...action} />)}
      </View>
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
  in: { alignItems: 'flex-start', paddingBottom: 12 },
  out: { alignItems: 'flex-end', paddingBottom: 12 },
  bubble: {
    maxWidth: '80%',
    paddingHorizontal: 12,
    paddingVertical: 9,
    borderRadius: 18,
    borderWidth: 1,
    borderColor: palette.clear,
  },
  wide: { maxWidth: '94%' },
  reason: { marginTop: 2, textAlign: 'right' },
  actions: {
    maxWidth: '100%',
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'flex-end',
    columnGap: 7,
  },
});
