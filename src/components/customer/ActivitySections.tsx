import { useNavigation } from '@react-navigation/native';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { customerStrings } from '../../constants/strings/customers';
import { worklistStrings } from '../../constants/strings/worklist';
import { palette, type Tone } from '../../constants/theme';
import { useStoreToday } from '../../hooks/customer/useStoreToday';
import type { Activity } from '../../services/api/customers';
import { useQueuedBookings } from '../../services/outbox/bookings';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';
import { Pill } from '../common/text/Pill';
import { RecordSection } from './RecordSection';
import type { RecordPartProps } from './TradeSection';
import { joined, momentLabel } from './wording';

const STATUS_WORDS = {
  ...customerStrings.appointments.statuses,
  ...customerStrings.leads.statuses,
};

const STATUS_TONES: Record<Activity['status'], Tone> = {
  scheduled: 'blue',
  showed: 'green',
  no_show: 'red',
  cancelled: 'muted',
  new: 'blue',
  worked: 'green',
  closed: 'muted',
};

interface ActivityRowProps {
  activity: Pick<Activity, 'status' | 'vehicleOfInterest' | 'notes'>;
  title: string;
  when?: string;
  onPress?: () => void;
}

/** An appointment or a lead, with its notes in full for those who cannot open it. */
function ActivityRow({
  activity: { status, vehicleOfInterest, notes },
  title,
  when,
  onPress,
}: ActivityRowProps): ReactElement {
  const detail = joined(
    when,
    vehicleOfInterest && worklistStrings.row.wants(vehicleOfInterest),
  );
  return (
    <Card onPress={onPress} style={styles.row}>
      <View style={styles.words}>
        <View style={styles.head}>
          <AppText variant="strong" style={styles.title}>
            {title}
          </AppText>
          <Pill label={STATUS_WORDS[status]} tone={STATUS_TONES[status]} />
        </View>
        {[detail, notes].filter(Boolean).map((line, index) => (
          <AppText key={index} variant="small" tone="muted">
            {line}
          </AppText>
        ))}
      </View>
      {onPress && <ChevronRight size={18} color={palette.textMuted} />}
    </Card>
  );
}

/** The customer's appointments, then their leads. */
export function ActivitySections({
  customer: { id: customerId, appointments, leads },
  editable,
}: RecordPartProps): ReactElement {
  const { navigate } = useNavigation();
  const { today } = useStoreToday();
  const queued = useQueuedBookings(customerId);
  const toAppointment = (appointmentId?: string) =>
    editable
      ? () => navigate('AppointmentForm', { customerId, appointmentId })
      : undefined;
  const toLead = (leadId?: string) =>
    editable ? () => navigate('LeadForm', { customerId, leadId }) : undefined;
  return (
    <>
      <RecordSection
        words={customerStrings.appointments}
        onAdd={toAppointment()}
      >
        {queued.map(({ id, appointment }) => (
          <ActivityRow
            key={id}
            activity={{ ...appointment, status: 'scheduled' }}
            title={momentLabel(appointment.startsAt, today)}
            when={customerStrings.appointments.waiting}
          />
        ))}
        {appointments.map(activity => (
          <ActivityRow
            key={activity.id}
            activity={activity}
            title={momentLabel(activity.startsAt, today)}
            onPress={toAppointment(activity.id)}
          />
        ))}
      </RecordSection>
      <RecordSection words={customerStrings.leads} onAdd={toLead()}>
        {leads.map(activity => (
          <ActivityRow
            key={activity.id}
            activity={activity}
            title={activity.source || customerStrings.leads.unnamed}
            when={momentLabel(activity.receivedAt, today)}
            onPress={toLead(activity.id)}
          />
        ))}
      </RecordSection>
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: 8 },
  words: { flex: 1, gap: 3 },
  head: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    gap: 8,
  },
  title: { flexShrink: 1 },
});
