import type { ReactElement } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import type { RowAppointment, WorklistRow } from '../../../core/api/worklist';
import { canBeMarked } from '../../../core/appointments';
import { appointmentsOf } from '../../../core/worklist/row';
import { worklistStrings } from '../../constants/strings/worklist';
import { useDoubleTapGuard } from '../../hooks/useDoubleTapGuard';
import { Chip } from '../common/buttons/Chip';
import { AppText } from '../common/text/AppText';

const STATUSES = ['showed', 'no_show'] as const;

/** The appointment whose time has come, and that nobody has marked. */
export function unmarkedAppointment(
  row: WorklistRow,
  now: number,
): RowAppointment | undefined {
  return appointmentsOf(row).find(
    ({ status, startsAt }) =>
      status === 'scheduled' && canBeMarked('no_show', startsAt, now),
  );
}

interface AttendanceProps {
  label: string;
  appointment: RowAppointment;
  now: number;
  onMark: (status: (typeof STATUSES)[number]) => void;
  style?: StyleProp<ViewStyle>;
}

/** Showed and No-show, for one appointment. */
export function Attendance({
  label,
  appointment,
  now,
  onMark,
  style,
}: AttendanceProps): ReactElement {
  const offered = STATUSES.filter(
    status =>
      status === appointment.status ||
      canBeMarked(status, appointment.startsAt, now),
  );
  return (
    <View {...useDoubleTapGuard()} style={[styles.line, style]}>
      <AppText variant="label" tone="muted" style={styles.label}>
        {label}
      </AppText>
      {offered.map(status => (
        <Chip
          key={status}
          label={worklistStrings.row.appointment[status]}
          dot={status === 'showed' ? 'green' : 'amber'}
          selected={appointment.status === status}
          onPress={() => appointment.status !== status && onMark(status)}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: 7,
  },
  label: { flexGrow: 1 },
});
