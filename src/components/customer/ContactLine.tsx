import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { palette, type TextVariant } from '../../constants/theme';
import { useLargeText } from '../../hooks/useLargeText';
import { Tappable } from '../common/buttons/Tappable';
import { AppText } from '../common/text/AppText';

interface ContactLineProps {
  icon: LucideIcon;
  text: string;
  variant?: TextVariant;
  /** `word` shows at the line's end. */
  action?: { word: string; onPress: () => void };
}

export function ContactLine({
  icon: Icon,
  text,
  variant,
  action,
}: ContactLineProps): ReactElement {
  const stacked = useLargeText();
  const style = stacked ? styles.stacked : styles.line;
  const content = (
    <>
      {!stacked && <Icon size={18} color={palette.textMuted} />}
      <AppText
        variant={variant}
        numberOfLines={stacked ? undefined : 1}
        style={!stacked && styles.text}
      >
        {text}
      </AppText>
    </>
  );
  return action ? (
    <Tappable onPress={() => action.onPress()} style={style}>
      {content}
      <AppText variant="label" tone="blue">
        {action.word}
      </AppText>
    </Tappable>
  ) : (
    <View style={style}>{content}</View>
  );
}

const styles = StyleSheet.create({
  line: {
    minHeight: 46,
    flexDirection: 'row',
    alignItems: 'center',
    columnGap: 12,
    paddingVertical: 4,
  },
  stacked: { minHeight: 46, paddingVertical: 8 },
  text: { flex: 1, minWidth: 0 },
});
