import type { Plan } from '../../core/api/followUps';
import {
  addDays,
  clockLabel,
  dateLabel,
  DAY,
  storeDate,
  type StoreDay,
} from '../../core/time';
import { nextStepStrings } from '../constants/strings/nextStep';
import { worklistStrings } from '../constants/strings/worklist';

const { days } = worklistStrings;

/** "Today", "Tomorrow", "Yesterday" or "Fri, Jan 8". */
export function dayName(date: string, today: string): string {
  const near = {
    [addDays(today, -1)]: days.yesterday,
    [today]: days.today,
    [addDays(today, 1)]: days.tomorrow,
  };
  return near[date] ?? dateLabel(date);
}

/** "9:05 AM" on the day shown; "Jan 4, 9:05 AM" on another, with the year if that differs. */
export function whenLabel(instant: string, day: StoreDay): string {
  const at = Date.parse(instant);
  const date = storeDate(at, day.timezone);
  const clock = clockLabel(at, day.timezone);
  if (date === day.date) {
    return clock;
  }
  const sameYear = date.slice(0, 4) === day.date.slice(0, 4);
  return `${dateLabel(date, sameYear ? 'MMM D' : 'MMM D, YYYY')}, ${clock}`;
}

/** "3 d overdue", or nothing for a date that has not passed. */
export function overdueLabel(date: string, today: string): string | undefined {
  const late = (Date.parse(today) - Date.parse(date)) / DAY;
  return late > 0 ? nextStepStrings.overdue(late) : undefined;
}

/** When a customer will next be on the list: "Back tomorrow", "Back Fri, Jan 8". */
export function planLabel(
  { followUp, nextAppointmentAt }: Pick<Plan, 'followUp' | 'nextAppointmentAt'>,
  today: string,
  timezone: string,
): string {
  const inSentence = (date: string) =>
    date > addDays(today, 1)
      ? dateLabel(date)
      : dayName(date < today ? today : date, today).toLowerCase();
  if (nextAppointmentAt) {
    const at = Date.parse(nextAppointmentAt);
    const date = storeDate(at, timezone);
    if (!followUp || date <= followUp.date) {
      return nextStepStrings.backForAppointment(
        inSentence(date),
        clockLabel(at, timezone),
      );
    }
  }
  return followUp
    ? nextStepStrings.back(inSentence(followUp.date))
    : nextStepStrings.notBack;
}
