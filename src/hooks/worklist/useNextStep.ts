import { useNavigation } from '@react-navigation/native';
import { useMemo, useState } from 'react';
import type { FollowUp } from '../../../core/api/followUps';
import type { Outcome } from '../../../core/followUp';
import { storeDate, storeDay } from '../../../core/time';
import { followUpAfterChanges } from '../../../core/worklist/changes';
import { useSession } from '../../context/SessionContext';
import { useMarks } from '../../services/outbox/marks';
import {
  closeNextStep,
  type NextStepSubject,
} from '../../services/prompts/nextStep';
import { serverNow } from '../../services/session/clock';
import { planLabel } from '../../utils/dayLabels';
import { useCustomer } from '../customer/useCustomer';
import { useMarking } from './useMarking';
import { useRankedDay } from './useRankedDay';

interface NextStepChoices {
  today: string;
  /** Undefined while the device does not know. */
  current: FollowUp | null | undefined;
  /** When the customer will be back as things stand. */
  standing: string | undefined;
  followUp: (followUp: FollowUp | null) => void;
  conclude: (outcome: Outcome) => void;
  book: () => void;
}

/** Choosing a next step for a customer who is on the list also marks them Done. */
export function useNextStep(subject: NextStepSubject): NextStepChoices {
  const { customerId, name } = subject;
  const navigation = useNavigation();
  const marking = useMarking();
  const { user, dealership } = useSession();
  const { timezone } = dealership;
  const [now] = useState(serverNow);
  const today = storeDate(now, timezone);
  const date = subject.date ?? today;
  const day = useMemo(() => storeDay(date, timezone), [date, timezone]);
  const row = useRankedDay(day, today, now, false).rows?.find(
    each => each.customerId === customerId,
  );

  const { customer } = useCustomer(customerId);
  const unsent = useMarks('queued');
  const onRecord =
    customer && !customer.limited
      ? followUpAfterChanges(customer, unsent)
      : undefined;
  const current = row ? row.followUp : onRecord;
  const nextAppointmentAt = row?.nextAppointmentAt ?? null;

  return {
    today,
    current,
    standing:
      current || nextAppointmentAt
        ? planLabel(
            { followUp: current ?? null, nextAppointmentAt },
            today,
            timezone,
          )
        : undefined,
    followUp(followUp) {
      closeNextStep();
      const colleagues = row?.done && row.mark?.userId !== user.id;
      if (row && !colleagues && followUp && followUp.date > date) {
        marking.done(row, date, { followUp });
      } else {
        marking.followUp(subject, followUp, current);
      }
    },
    conclude(outcome) {
      closeNextStep();
      if (date > today) {
        marking.done(subject, today, { outcome });
      } else {
        marking.done(row ?? subject, date, { outcome });
      }
    },
    book() {
      closeNextStep();
      navigation.navigate('AppointmentForm', { customerId, name, back: true });
    },
  };
}
