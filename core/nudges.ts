/** Who is mailed about a lead or a text that nobody has touched, and when. */
import { openSpell, type Schedule } from './hours';
import type { Role } from './terms';
import { MINUTE } from './time';

const OWNER_AFTER = 5 * MINUTE;
const MANAGERS_AFTER = 30 * MINUTE;
const BETWEEN_MAILS = 10 * MINUTE;

export interface Wait {
  id: string;
  kind: 'lead' | 'text';
  ownerId: string | null;
  since: number;
  /** Those who have already been mailed about it. */
  nudged: string[];
}

/** An active person who has nudges on. */
export interface Recipient {
  id: string;
  /** Hears of other people's waits, and of nobody's. */
  oversees: boolean;
  lastNudgedAt: number | null;
}

/** The managers, or the administrators in a store that has none. */
export function overseeingRole(activeStaff: { role: Role }[]): Role {
  return activeStaff.some(({ role }) => role === 'manager')
    ? 'manager'
    : 'admin';
}

function patienceOf({ id, oversees }: Recipient, { ownerId }: Wait): number {
  if (ownerId === id) {
    return OWNER_AFTER;
  }
  if (!oversees) {
    return Infinity;
  }
  return ownerId ? MANAGERS_AFTER : OWNER_AFTER;
}

/**
 * The waits to mail a person about now. One that began before opening counts
 * from opening, so that its owner has a chance before the managers hear.
 */
export function dueWaits(
  schedule: Schedule,
  person: Recipient,
  waits: Wait[],
  now: number,
): Wait[] {
  if (now - (person.lastNudgedAt ?? -Infinity) < BETWEEN_MAILS) {
    return [];
  }
  // While the store is closed this is still to come, so nothing is due.
  const { opensAt } = openSpell(schedule, now);
  return waits.filter(
    wait =>
      now - Math.max(wait.since, opensAt) >= patienceOf(person, wait) &&
      !wait.nudged.includes(person.id),
  );
}
