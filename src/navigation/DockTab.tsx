import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Tappable } from '../components/common/buttons/Tappable';
import { AppText } from '../components/common/text/AppText';
import { commonStrings } from '../constants/strings/common';
import { TEXT_SCALE } from '../constants/textScale';
import { palette, radius, tones } from '../constants/theme';

interface DockTabProps {
  label: string;
  icon: LucideIcon;
  active: boolean;
  count: number;
  onPress: () => void;
}

export function DockTab({
  label,
  icon: Icon,
  active,
  count,
  onPress,
}: DockTabProps): ReactElement {
  const tone = active ? 'blue' : 'muted';
  return (
    <Tappable
      role="tab"
      aria-selected={active}
      aria-label={count > 0 ? commonStrings.tabWithCount(label, count) : label}
      accessibilityShowsLargeContentViewer
      accessibilityLargeContentTitle={label}
      onPress={onPress}
      style={styles.tab}
    >
      <Icon
        size={21}
        color={tones[tone].color}
        strokeWidth={active ? 2.4 : 1.7}
      />
      <AppText
        variant="tag"
        tone={tone}
        maxFontSizeMultiplier={GROWTH}
        numberOfLines={1}
        style={styles.text}
      >
        {label}
      </AppText>
      {count > 0 && (
        <View style={styles.badge}>
          <AppText
            variant="tag"
            tone="onAccent"
            maxFontSizeMultiplier={GROWTH}
            style={styles.text}
          >
            {count > 99 ? '99+' : count}
          </AppText>
        </View>
      )}
    </Tappable>
  );
}

/** Like the platforms' own tab bars, the dock's words grow only a little. */
const GROWTH = 1.25;

const styles = StyleSheet.create({
  tab: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 3,
    borderRadius: radius.pill,
  },
  text: { fontSize: 11 * Math.min(TEXT_SCALE, GROWTH), lineHeight: 15 },
  badge: {
    position: 'absolute',
    top: '50%',
    left: '50%',
    marginTop: -26,
    marginLeft: 3,
    minWidth: 18,
    height: 18,
    paddingHorizontal: 4,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
    backgroundColor: palette.red,
  },
});
