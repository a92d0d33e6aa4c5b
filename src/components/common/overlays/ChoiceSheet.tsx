import type { ReactElement, ReactNode } from 'react';
import { MenuSheet } from './MenuSheet';

export interface Choice<Value> {
  value: Value;
  label: string;
  detail?: string;
}

interface ChoiceSheetProps<Value> {
  visible: boolean;
  onClose: () => void;
  title: string;
  choices: readonly Choice<Value>[];
  /** The choice that is ticked. */
  value?: Value;
  onChoose: (value: Value) => void;
  children?: ReactNode;
}

export function ChoiceSheet<Value>({
  choices,
  value,
  onChoose,
  ...sheet
}: ChoiceSheetProps<Value>): ReactElement {
  return (
    <MenuSheet
      {...sheet}
      items={choices.map(choice => ({
        label: choice.label,
        detail: choice.detail,
        selected: choice.value === value,
        onPress: () => onChoose(choice.value),
      }))}
    />
  );
}
