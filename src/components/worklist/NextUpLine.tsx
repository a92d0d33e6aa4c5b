import { isEqual } from 'es-toolkit';
import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import Zap from 'lucide-react-native/icons/zap';
import { memo, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { MINUTE } from '../../../core/time';
import type { NextUp } from '../../../core/worklist/nextUp';
import { worklistStrings } from '../../constants/strings/worklist';
import { useLargeText } from '../../hooks/useLargeText';
import { AppText } from '../common/text/AppText';
import { SlimLine } from './SlimLine';
import { leadLabel } from './wording';

const words = worklistStrings.nextUp;

interface NextUpLineProps {
  nextUp: NextUp;
  now: number;
  onOpen: (row: NextUp['row']) => void;
}

function Line({
  nextUp: { kind, row, at },
  now,
  onOpen,
}: NextUpLineProps): ReactElement {
  const largeText = useLargeText();
  return (
    <SlimLine
      icon={kind === 'lead' ? Zap : CalendarClock}
      tone="blue"
      onPress={() => onOpen(row)}
    >
      <AppText variant="eyebrow" tone="blue">
        {words.label}
      </AppText>
      <AppText
        variant="label"
        numberOfLines={1}
        style={largeText ? styles.ownLine : styles.between}
      >
        {row.name}
      </AppText>
      <AppText variant="figureSmall" tone="blue">
        {kind === 'lead'
          ? leadLabel(now - at)
          : words.appointment(Math.ceil((at - now) / MINUTE))}
      </AppText>
    </SlimLine>
  );
}

export const NextUpLine = memo(Line, isEqual);

const styles = StyleSheet.create({
  between: { flex: 1 },
  ownLine: { width: '100%' },
});
