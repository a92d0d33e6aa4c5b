import { useEffect, useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import type { Appointment } from '../../../core/api/appointments';
import { statusAfterMove } from '../../../core/appointments';
import { holdUntil } from '../../../core/hours';
import type { AppointmentStatus } from '../../../core/terms';
import { toIso } from '../../../core/time';
import { customerFormStrings } from '../../constants/strings/customers';
import { useSession } from '../../context/SessionContext';
import type {
  ActivityValues,
  NamedCustomer,
} from '../../hooks/customer/useActivityForm';
import { useStoreToday } from '../../hooks/customer/useStoreToday';
import { queueBooking } from '../../services/outbox/bookings';
import { raiseToast } from '../../services/prompts/toast';
import { serverNow } from '../../services/session/clock';
import { suggestedStart } from '../../utils/suggestedStart';
import { DateTimeField } from '../common/forms/DateTimeField';
import { momentLabel } from '../customer/wording';
import { ActivityForm, type OwnFieldsProps } from './ActivityForm';
import { FormNotice } from './FormNotice';

const words = customerFormStrings.appointments;

function TimeFields({ form }: OwnFieldsProps) {
  const { control, getValues, setValue, formState } = form;
  const { dealership } = useSession();
  const startsAt = useWatch({ control, name: 'startsAt' })!;
  const isMoved = startsAt !== formState.defaultValues?.startsAt;
  useEffect(() => {
    if (isMoved) {
      const status = getValues('status') as AppointmentStatus;
      setValue('status', statusAfterMove(status, startsAt, serverNow()));
    }
  }, [isMoved, startsAt, getValues, setValue]);

  const at = Date.parse(startsAt);
  const isScheduled = useWatch({ control, name: 'status' }) === 'scheduled';
  return (
    <>
      <DateTimeField
        control={control}
        name="startsAt"
        label={customerFormStrings.startsAt}
        hint={customerFormStrings.storeTime}
      />
      {at < serverNow() && (isMoved || isScheduled) && (
        <FormNotice message={customerFormStrings.past} />
      )}
      {holdUntil(dealership, at) !== null && (
        <FormNotice message={customerFormStrings.outsideHours} />
      )}
    </>
  );
}

interface AppointmentFormProps {
  customer?: NamedCustomer;
  appointment?: Appointment;
  /** The store day on which a new appointment starts out. */
  date?: string;
  back?: boolean;
}

export function AppointmentForm({
  appointment,
  date,
  ...subject
}: AppointmentFormProps): ReactElement {
  const { dealership } = useSession();
  const { today } = useStoreToday();
  const [start] = useState({
    startsAt:
      appointment?.startsAt ??
      toIso(suggestedStart(dealership, serverNow(), date)),
    status: appointment?.status ?? 'scheduled',
  });

  function news({ startsAt, status }: ActivityValues): string | undefined {
    const when = momentLabel(startsAt!, today);
    if (!appointment) {
      return words.booked(when);
    }
    if (status === 'cancelled' && start.status !== status) {
      return words.cancelled;
    }
    return startsAt === start.startsAt ? undefined : words.moved(when);
  }

  async function queue(
    id: string,
    { id: customerId, name }: NamedCustomer,
    { startsAt = start.startsAt, vehicleOfInterest, notes }: ActivityValues,
  ): Promise<void> {
    const booking = {
      customerId,
      name,
      appointment: { id, startsAt, vehicleOfInterest, notes },
    };
    await queueBooking({ ...booking, undo: false });
    raiseToast({
      message: words.queued(momentLabel(startsAt, today)),
      action: {
        label: words.undo,
        onPress: () => queueBooking({ ...booking, undo: true }),
      },
    });
  }

  return (
    <ActivityForm
      {...subject}
      {...{ start, news, queue }}
      kind="appointments"
      activity={appointment}
      ownFields={TimeFields}
    />
  );
}
