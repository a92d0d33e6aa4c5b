import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { MIDNIGHT, type DayHours } from '../../../core/hours';
import { hoursStrings as strings } from '../../constants/strings/settings';
import { Chip } from '../common/buttons/Chip';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';
import { InlineError } from '../common/text/InlineError';
import { ClockButton } from './ClockButton';

interface DayHoursRowProps {
  day: string;
  hours: DayHours | null;
  /** What a day that was closed opens with. */
  usual: DayHours;
  error?: string;
  onChange: (hours: DayHours | null) => void;
}

export function DayHoursRow({
  day,
  hours,
  usual,
  error,
  onChange,
}: DayHoursRowProps): ReactElement {
  const [beforeClosing, setBeforeClosing] = useState<DayHours | null>(null);

  function toggle(): void {
    setBeforeClosing(hours);
    onChange(hours ? null : beforeClosing ?? usual);
  }

  return (
    <Card style={styles.card}>
      <View style={[styles.line, styles.spread]}>
        <Chip label={day} selected={hours !== null} onPress={toggle} />
        {hours ? (
          <View style={styles.line}>
            <ClockButton
              label={strings.edge.open(day)}
              clock={hours.open}
              onPick={open => onChange({ ...hours, open })}
            />
            <AppText variant="caption" tone="muted">
              {strings.to}
            </AppText>
            <ClockButton
              label={strings.edge.close(day)}
              clock={hours.close}
              onPick={close =>
                onChange({
                  ...hours,
                  close: close === '00:00' ? MIDNIGHT : close,
                })
              }
            />
          </View>
        ) : (
          <AppText variant="small" tone="muted" style={styles.closed}>
            {strings.closed}
          </AppText>
        )}
      </View>
      <InlineError message={error} />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 4, paddingHorizontal: 10, paddingVertical: 7 },
  line: {
    flexShrink: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    gap: 6,
  },
  spread: { justifyContent: 'space-between' },
  closed: { marginRight: 8 },
});
