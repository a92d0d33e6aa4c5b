import type { ReactElement } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import type { MessageStatus } from '../../../core/terms';
import { palette, tones } from '../../constants/theme';
import type { BubbleAction } from '../../hooks/inbox/useBubbleActions';
import { useLargeText } from '../../hooks/useLargeText';
import type { Bubble } from '../../types/inbox';
import { Chip } from '../common/buttons/Chip';
import { AppText } from '../common/text/AppText';
import { BubbleCaption } from './BubbleCaption';

/** Only a text that has left is solid blue. */
const SURFACES: Partial<Record<MessageStatus, ViewStyle>> = {
  received: { backgroundColor: palette.raised },
  held: { borderColor: palette.amber, borderStyle: 'dashed' },
  queued: { borderColor: palette.blueBorder, backgroundColor: tones.blue.tint },
  sent: { backgroundColor: palette.blueDeep },
  delivered: { backgroundColor: palette.blueDeep },
  failed: { borderColor: palette.red, backgroundColor: tones.red.tint },
};

interface TextBubbleProps {
  bubble: Bubble;
  actions: BubbleAction[];
  now: number;
}

export function TextBubble({
  bubble,
  actions,
  now,
}: TextBubbleProps): ReactElement {
  const { direction, body, status, error } = bubble;
  const wide = useLargeText();
  return (
    <View testID="bubble" style={styles[direction]}>
      <View style={[styles.bubble, wide && styles.wide, SURFACES[status]]}>
        <AppText selectable>{body}</AppText>
      </View>
      <BubbleCaption bubble={bubble} now={now} />
      {status === 'failed' && (
        <AppText variant="caption" tone="red" style={styles.reason}>
          {error}
        </AppText>
      )}
      <View style={styles.actions}>
        {actions.map(action => (
          <Chip key={action.label} {...action} />
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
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
