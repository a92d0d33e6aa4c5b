import { eq } from 'drizzle-orm';
import type { User } from '../../../../core/api/staff';
import { matchKey } from '../../../../core/names';
import { normaliseEmail } from '../../../../core/signIn';
import type { StoreContext } from '../../../platform/context';
import { users } from '../../../platform/db/tables/staff';
import { groupBy } from '../bulk';
import { splitName } from '../cells/text';

export interface Salespeople {
  /** The one active colleague with this email or name. */
  named(cell: string): User | undefined;
  active: Map<string | null, User>;
}

function nameKey(name: string): string {
  const { first, last = '' } = splitName(name);
  return matchKey(first + last);
}

/** Locked, so that nobody is given customers while being deactivated. */
export async function salespeople({
  db,
  store,
}: StoreContext): Promise<Salespeople> {
  const everyone = await db
    .select()
    .from(users)
    .where(eq(users.dealershipId, store.id))
    .orderBy(users.id)
    .for('share');
  const staff = everyone.filter(user => user.active);
  const byEmail = new Map(staff.map(user => [user.email, user]));
  const byName = groupBy(staff, user => nameKey(user.name));
  return {
    active: new Map(staff.map(user => [user.id, user])),
    named(cell) {
      const namesakes = byName.get(nameKey(cell));
      return namesakes?.length === 1
        ? namesakes[0]
        : byEmail.get(normaliseEmail(cell));
    },
  };
}
