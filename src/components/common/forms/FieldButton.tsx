import ChevronDown from 'lucide-react-native/icons/chevron-down';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { commonStrings } from '../../../constants/strings/common';
import { palette } from '../../../constants/theme';
import { Tappable } from '../buttons/Tappable';
import { AppText } from '../text/AppText';
import { FieldFrame } from './FieldFrame';

interface FieldButtonProps {
  label: string;
  /** The chosen value in words, if there is one. */
  text: string | undefined;
  hint?: string;
  error?: string;
  onPress: () => void;
}

/** A field whose value is picked in a sheet. */
export function FieldButton({
  text,
  onPress,
  ...frame
}: FieldButtonProps): ReactElement {
  const shown = text || commonStrings.choose;
  return (
    <FieldFrame {...frame}>
      <Tappable
        aria-label={`${frame.label}: ${shown}`}
        onPress={() => onPress()}
        style={styles.button}
      >
        <AppText
          variant="input"
          tone={text ? 'plain' : 'muted'}
          style={styles.text}
        >
          {shown}
        </AppText>
        <ChevronDown size={18} color={palette.textMuted} />
      </Tappable>
    </FieldFrame>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: 50,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 8,
    paddingHorizontal: 14,
    paddingVertical: 8,
  },
  text: { flex: 1 },
});
