import { eq } from 'drizzle-orm';
import { memoize } from 'es-toolkit';
import { matchKey } from '../../../../core/names';
import { users } from '../../../platform/db/tables/staff';
import { splitName } from '../cells/text';
import type { BatchContext } from '../importer';
import { quoted } from '../problems';
import type { CustomerLine } from './line';

type User = typeof users.$inferSelect;

export interface Owners {
  active: Map<unknown, User>;
  /** The one active colleague whom the lines name, by email or by name. */
  namedIn(lines: CustomerLine[]): User | undefined;
}

function nameKey(name: string): string {
  const { first, last = '' } = splitName(name);
  return matchKey(first + last);
}

/** Locked, so that nobody is given customers while being deactivated. */
export async function possibleOwners({
  db,
  store,
  tally,
}: BatchContext): Promise<Owners> {
  const everyone = await db
    .select()
    .from(users)
    .where(eq(users.dealershipId, store.id))
    .orderBy(users.id)
    .for('share');
  const staff = everyone.filter(user => user.active);
  const fitting = memoize((cell: string) =>
    staff.filter(
      user =>
        user.email === cell.toLowerCase() ||
        nameKey(user.name) === nameKey(cell),
    ),
  );
  return {
    active: new Map(staff.map(user => [user.id, user])),
    namedIn(lines) {
      const { line = 0, salesperson = 'none' } =
        lines.findLast(each => each.salesperson) ?? {};
      const [owner, namesake] = fitting(salesperson);
      if ((!owner || namesake) && !/^(unassigned|none)$/i.test(salesperson)) {
        const name = quoted(salesperson);
        const fault = `Salesperson ${name} is not the name or email of exactly one active colleague, so a customer with no owner stays unassigned.`;
        tally.notice(line, fault);
      }
      return namesake ? undefined : owner;
    },
  };
}
