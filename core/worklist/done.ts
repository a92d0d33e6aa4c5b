import type { Plan } from '../api/followUps';
import type { DoneMark, WorklistFacts, WorklistRow } from '../api/worklist';
import type { Outcome } from '../followUp';
import { appointmentsOf, leadsOf } from './row';

export type DoneFacts = Pick<
  WorklistFacts,
  'mark' | 'lead' | 'leads' | 'appointment' | 'appointments'
>;

/** What was on the row when its user tapped Done. */
export interface Seen {
  leadIds: string[];
  appointmentIds: string[];
}

/** The leads and appointments that no Done has covered yet. */
export function unworked(facts: DoneFacts): Seen {
  return {
    leadIds: leadsOf(facts)
      .filter(({ status }) => status === 'new')
      .map(({ id }) => id),
    appointmentIds: appointmentsOf(facts)
      .map(({ id }) => id)
      .filter(id => !facts.mark?.appointmentIds.includes(id)),
  };
}

const isEmpty = ({ leadIds, appointmentIds }: Seen): boolean =>
  leadIds.length + appointmentIds.length === 0;

/** A lead or an appointment that the Done did not cover opens the row again. */
export function doneOf(facts: DoneFacts): WorklistRow['done'] {
  const { mark } = facts;
  return mark && isEmpty(unworked(facts)) ? { by: mark.by, at: mark.at } : null;
}

/**
 * What a Done's mark records: the leads that it turns to worked, and every
 * appointment covered so far. Without `seen`, the user saw the whole row.
 */
export function coveredBy(facts: DoneFacts, seen: Partial<Seen>): Seen {
  const { leadIds, appointmentIds } = unworked(facts);
  return {
    leadIds: leadIds.filter(id => seen.leadIds?.includes(id) ?? true),
    appointmentIds: [
      ...(facts.mark?.appointmentIds ?? []),
      ...appointmentIds.filter(id => seen.appointmentIds?.includes(id) ?? true),
    ],
  };
}

/** Whether the row already has a Done that covers all that this one would. */
export function isRepeat(facts: DoneFacts, seen: Partial<Seen>): boolean {
  const { leadIds, appointmentIds } = coveredBy(facts, seen);
  return (
    leadIds.length === 0 &&
    appointmentIds.length === facts.mark?.appointmentIds.length
  );
}

/** What a mark keeps of its row, so that a phone can undo it with no connection. */
export function keptForUndo(
  facts: DoneFacts & Plan,
  outcome: Outcome | undefined,
): DoneMark['before'] {
  const { followUp, quietDones, nextAppointmentAt } = facts;
  return outcome
    ? {
        ...{ followUp, quietDones, nextAppointmentAt },
        leads: leadsOf(facts),
        appointments: appointmentsOf(facts),
      }
    : { followUp, quietDones };
}

/** A next step joins its user's own Done, so that one Undo reverses both. */
export function joinedTo<Step extends Partial<Seen> & { markId?: string }>(
  mark: DoneMark,
  step: Step,
): Step {
  return {
    ...step,
    markId: step.markId ?? mark.id,
    leadIds: step.leadIds?.concat(mark.leadIds),
    appointmentIds: step.appointmentIds?.concat(mark.appointmentIds),
  };
}
