/** When a customer comes back to the list. */
import type { FollowUp, Plan } from './api/followUps';
import { firstOpenDate, type Schedule } from './hours';
import type { AppointmentStatus } from './terms';
import { addDays, dateLabel, storeDate } from './time';

export const OUTCOMES = ['sold', 'lost'] as const;
export type Outcome = (typeof OUTCOMES)[number];

/** Days until the customer is back, at each Done that they leave unanswered. */
const GAPS = [2, 5, 14, 30];
/** With so many quiet Dones, another sets no follow-up. */
export const NO_MORE_FOLLOW_UPS = GAPS.length;

/** The first open day that is at least so many days after a date. */
export function openDayAfter(
  schedule: Schedule,
  date: string,
  days: number,
): string {
  return firstOpenDate(schedule, addDays(date, days));
}

export function automaticFollowUp(
  schedule: Schedule,
  from: string,
  quietDones: number,
): FollowUp | null {
  return quietDones < NO_MORE_FOLLOW_UPS
    ? { date: openDayAfter(schedule, from, GAPS[quietDones]), note: '' }
    : null;
}

interface Visit {
  startsAt: string;
  status: AppointmentStatus;
}

/** The follow-up for a no-show, or for an appointment whose day had no Done. */
export function followUpAfterVisit(
  schedule: Schedule,
  { startsAt, status }: Visit,
): FollowUp {
  const date = storeDate(Date.parse(startsAt), schedule.timezone);
  const what = status === 'no_show' ? 'Missed their' : 'After their';
  return {
    date: openDayAfter(schedule, date, 1),
    note: `${what} appointment on ${dateLabel(date, 'MMM D')}`,
  };
}

/** What is stored about a customer's follow-up. */
export interface FollowUpFacts {
  saved: {
    /** Null once it has ended. */
    date: string | null;
    note: string;
    automatic: boolean;
    /** The appointments that were ahead when it was set, and do not replace it. */
    besideIds: string[];
    quietDones: number;
    /** A lead or a text has come since the last Done. */
    heardSince: boolean;
  } | null;
  /** Appointments still ahead, or past and not yet followed up. Earliest first. */
  pending: (Visit & { id: string })[];
}

/**
 * An appointment replaces the saved follow-up, which returns if it is
 * cancelled, and sets its own if it is missed. Working this out on each read
 * means that nothing has to run at midnight.
 */
export function planOf(
  { saved, pending }: FollowUpFacts,
  schedule: Schedule,
  now: number,
): Plan {
  const standing =
    saved?.date && pending.every(({ id }) => saved.besideIds.includes(id))
      ? { date: saved.date, note: saved.note }
      : null;
  const next = pending.find(
    ({ status, startsAt }) =>
      status === 'scheduled' && Date.parse(startsAt) >= now,
  );
  const last = pending[pending.length - 1];
  const missed =
    last &&
    !next &&
    (last.status === 'no_show' ||
      storeDate(Date.parse(last.startsAt), schedule.timezone) <
        storeDate(now, schedule.timezone))
      ? followUpAfterVisit(schedule, last)
      : null;
  const followUp =
    missed && !(standing && standing.date <= missed.date) ? missed : standing;
  return {
    followUp,
    nextAppointmentAt: next?.startsAt ?? null,
    quietDones: saved && !saved.heardSince ? saved.quietDones : 0,
    restarted:
      !!standing &&
      followUp === standing &&
      !!saved?.automatic &&
      saved.heardSince,
  };
}

/** What the user chose with a Done, if anything. */
export interface NextStep {
  outcome?: Outcome;
  followUp?: FollowUp;
}

/** The plan after a Done on `date`'s list, made on the store date `today`. */
export function planAfterDone(
  { followUp, nextAppointmentAt, quietDones, restarted }: Plan,
  done: NextStep & { date: string; today: string },
  schedule: Schedule,
): Plan {
  const { date, today, outcome } = done;
  const plan = { nextAppointmentAt, quietDones, restarted: false };
  if (outcome) {
    return {
      ...plan,
      followUp: null,
      nextAppointmentAt: outcome === 'lost' ? null : nextAppointmentAt,
      quietDones: NO_MORE_FOLLOW_UPS,
    };
  }
  const next = automaticFollowUp(
    schedule,
    date > today ? date : today,
    quietDones,
  );
  // A count that has started again brings a follow-up closer, but never puts it off.
  const later =
    followUp &&
    followUp.date > date &&
    !(restarted && next && next.date <= followUp.date);
  const kept = done.followUp ?? (later ? followUp : null);
  if (kept || nextAppointmentAt) {
    return { ...plan, followUp: kept };
  }
  return {
    ...plan,
    followUp: next,
    quietDones: Math.min(quietDones + 1, NO_MORE_FOLLOW_UPS),
  };
}

/** The plan once one of a row's appointments is marked showed or no-show. */
export function planAfterVisit(
  row: Plan & { mark: unknown },
  visit: Visit & { bookedAhead: boolean },
  status: AppointmentStatus,
  schedule: Schedule,
): Pick<Plan, 'followUp' | 'nextAppointmentAt'> {
  const nextAppointmentAt =
    row.nextAppointmentAt === visit.startsAt ? null : row.nextAppointmentAt;
  if (status === 'no_show' && visit.bookedAhead && !nextAppointmentAt) {
    const followUp = followUpAfterVisit(schedule, { ...visit, status });
    return { followUp, nextAppointmentAt };
  }
  const corrected = visit.status === 'no_show' && !row.mark;
  return { followUp: corrected ? null : row.followUp, nextAppointmentAt };
}
