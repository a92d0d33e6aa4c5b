import type {
  RowAppointment,
  RowContact,
  WorklistRow,
} from '../../../core/api/worklist';
import { ageLabel, agoLabel, MINUTE, type StoreDay } from '../../../core/time';
import { worklistStrings } from '../../constants/strings/worklist';
import { whenLabel } from '../../utils/dayLabels';

const { row: rowWords } = worklistStrings;

export function appointmentLabel(
  { status, startsAt }: RowAppointment,
  day: StoreDay,
): string {
  return `${rowWords.appointment[status]} ${whenLabel(startsAt, day)}`;
}

export function leadLabel(age: number): string {
  return rowWords.lead(age < MINUTE ? null : ageLabel(age));
}

/** "Done by Sam Carter · 10 AM", or Sold or Lost. Nothing for an open row. */
export function doneLabel(
  { done, mark }: WorklistRow,
  day: StoreDay,
): string | null {
  const as = rowWords.outcomes[mark?.outcome ?? 'done'];
  return done && rowWords.markedBy(as, done.by, whenLabel(done.at, day));
}

export function contactLabel({ state, at }: RowContact, now: number): string {
  const age = now - Date.parse(at);
  switch (state) {
    case 'waiting':
      return rowWords.contact.waiting(age < MINUTE ? null : ageLabel(age));
    case 'texted':
      return rowWords.contact.texted(agoLabel(age));
    default:
      return rowWords.contact[state];
  }
}

/** A user's name; nothing while the staff list has yet to load. */
export function ownerLabel(
  ownerId: string | null,
  nameOf: (userId: string) => string | undefined,
): string | undefined {
  return ownerId === null ? worklistStrings.unassigned : nameOf(ownerId);
}
