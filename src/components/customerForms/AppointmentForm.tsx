import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import type { Appointment } from '../../../core/api/appointments';
import type { Contact } from '../../../core/api/customers';
import { holdUntil } from '../../../core/hours';
import { toIso } from '../../../core/time';
import { customerFormStrings as words } from '../../constants/strings/customers';
import { useSession } from '../../context/SessionContext';
import { serverNow } from '../../services/session/clock';
import { suggestedStart } from '../../utils/suggestedStart';
import { DateTimeField } from '../common/forms/DateTimeField';
import { ActivityForm, type OwnFieldsProps } from './ActivityForm';
import { FormNotice } from './FormNotice';

function TimeFields({ form: { control } }: OwnFieldsProps) {
  const { dealership } = useSession();
  const startsAt = useWatch({ control, name: 'startsAt' });
  return (
    <>
      <DateTimeField
        control={control}
        name="startsAt"
        label={words.startsAt}
        hint={words.storeTime}
      />
      {startsAt && holdUntil(dealership, Date.parse(startsAt)) !== null ? (
        <FormNotice message={words.outsideHours} />
      ) : null}
    </>
  );
}

interface AppointmentFormProps {
  customer?: Contact;
  activity?: Appointment;
  /** The store day on which a new appointment starts out. */
  date?: string;
}

export function AppointmentForm({
  date,
  ...subject
}: AppointmentFormProps): ReactElement {
  const { dealership } = useSession();
  const {
    startsAt = toIso(suggestedStart(dealership, serverNow(), date)),
    status = 'scheduled',
  } = subject.activity ?? {};
  return (
    <ActivityForm
      {...subject}
      kind="appointments"
      start={{ startsAt, status }}
      ownFields={TimeFields}
    />
  );
}
