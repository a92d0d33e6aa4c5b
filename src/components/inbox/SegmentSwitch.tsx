import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SEGMENTS } from '../../../core/terms';
import { inboxStrings } from '../../constants/strings/inbox';
import { layout, palette, tones } from '../../constants/theme';
import type { Inbox } from '../../hooks/inbox/useInbox';
import { useLargeText } from '../../hooks/useLargeText';
import { Tappable } from '../common/buttons/Tappable';
import { AppText } from '../common/text/AppText';

export function SegmentSwitch({ inbox }: { inbox: Inbox }): ReactElement {
  const { view, counts, show } = inbox;
  const stacked = useLargeText();
  return (
    <View style={[styles.track, !stacked && styles.across]}>
      {SEGMENTS.map(segment => {
        const selected = segment === view.segment;
        const tone = selected ? 'blue' : 'muted';
        const label = inboxStrings.segments[segment];
        const count = counts?.[segment][view.scope];
        return (
          <Tappable
            key={segment}
            aria-label={count === undefined ? label : `${label} ${count}`}
            selected={selected}
            onPress={() => show({ segment })}
            style={[
              styles.segment,
              !stacked && styles.half,
              selected && styles.on,
            ]}
          >
            <AppText variant="strong" tone={tone} style={styles.label}>
              {label}
            </AppText>
            <AppText variant="mono" tone={tone}>
              {count}
            </AppText>
          </Tappable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  track: {
    marginHorizontal: layout.margin,
    marginVertical: 6,
    padding: 3,
    borderRadius: 26,
    borderWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.card,
  },
  across: { flexDirection: 'row' },
  half: { flex: 1 },
  segment: {
    minHeight: layout.touch,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    paddingHorizontal: 6,
    borderRadius: 22,
    borderWidth: 1,
    borderColor: palette.clear,
  },
  on: { backgroundColor: tones.blue.tint, borderColor: palette.blueBorder },
  label: { flexShrink: 1 },
});
