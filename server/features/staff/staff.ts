import { and, eq } from 'drizzle-orm';
import { countBy, pick } from 'es-toolkit';
import type {
  Colleague,
  NewUser,
  User,
  UserChange,
} from '../../../core/api/staff';
import { matchKey } from '../../../core/names';
import { toIso } from '../../../core/time';
import type { StoreContext, UserContext } from '../../platform/context';
import { brokenConstraint } from '../../platform/db/errors';
import { users } from '../../platform/db/tables/staff';
import type { Session } from '../../platform/http/session';
import { announce } from '../../platform/realtime/notices';
import { found, invalid } from '../../platform/refusal';
import { unlockEmail } from '../auth/codeLimits';
import { endSessionsOf } from '../auth/sessions';
import { chosenOwner, handOverCustomers } from '../customers/owner';
import { failUnsentTextsOf } from '../inbox/unsent';

function refuseTakenEmail(error: unknown): never {
  throw brokenConstraint(error) === 'users_email_unique'
    ? invalid({ email: 'This email already has an account.' })
    : error;
}

export async function listStaff(
  { db, store }: StoreContext,
  search = '',
): Promise<User[]> {
  const staff = await db
    .select()
    .from(users)
    .where(eq(users.dealershipId, store.id))
    .orderBy(users.name, users.id);
  const key = matchKey(search);
  return staff.filter(({ name, email }) =>
    matchKey(name + email).includes(key),
  );
}

export async function listColleagues(
  context: StoreContext,
): Promise<Colleague[]> {
  const staff = await listStaff(context);
  const withName = countBy(
    staff.filter(({ active }) => active),
    ({ name }) => matchKey(name),
  );
  return staff.map(user => ({
    ...pick(user, ['id', 'name', 'role', 'active', 'away']),
    email: withName[matchKey(user.name)] > 1 ? user.email : undefined,
  }));
}

export async function setSwitch(
  context: StoreContext,
  userId: string,
  change: Pick<User, 'away'> | Pick<User, 'nudgesOff'>,
): Promise<void> {
  const [changed] = await context.db
    .update(users)
    .set(change)
    .where(and(eq(users.dealershipId, context.store.id), eq(users.id, userId)))
    .returning({ id: users.id });
  found(changed);
  await announce(context, { kind: 'account' });
}

export async function addUser(
  context: StoreContext,
  input: NewUser,
): Promise<User> {
  const { db, store, now } = context;
  const [user] = await db
    .insert(users)
    .values({ ...input, dealershipId: store.id, createdAt: toIso(now) })
    .returning()
    .catch(refuseTakenEmail);
  await announce(context, { kind: 'account' });
  return user;
}

async function deactivate(
  context: UserContext,
  userId: string,
  successorUserId: string | null,
): Promise<void> {
  const successor = await chosenOwner(
    context,
    successorUserId,
    'successorUserId',
  );
  await endSessionsOf(context, userId);
  await handOverCustomers(context, userId, successor, context.user.id);
  await failUnsentTextsOf(context, userId);
}

export async function changeUser(
  context: UserContext & Session,
  userId: string,
  { successorUserId = null, ...change }: UserChange,
): Promise<User> {
  const { db, store } = context;
  // Locked, so that two administrators cannot each remove the other.
  const staff = await db
    .select()
    .from(users)
    .where(eq(users.dealershipId, store.id))
    .orderBy(users.id)
    .for('no key update');
  const before = found(staff.find(({ id }) => id === userId));
  const after = { ...before, ...change };

  if (!after.active && userId === context.user.id) {
    throw invalid({ active: 'You cannot deactivate yourself.' });
  }
  const others = staff.filter(user => user !== before);
  if (![after, ...others].some(user => user.active && user.role === 'admin')) {
    throw invalid({ role: 'A store keeps at least one administrator.' });
  }

  const { name, email, role, active } = after;
  await db
    .update(users)
    .set({ name, email, role, active })
    .where(and(eq(users.dealershipId, store.id), eq(users.id, userId)))
    .catch(refuseTakenEmail);
  if (after.email !== before.email) {
    // The account may be another person's now. The device that made the change
    // stays in, so that an administrator can mend a typo in their own email.
    await endSessionsOf(context, userId, context.sessionId);
  }
  if (before.active && !after.active) {
    await deactivate(context, userId, successorUserId);
  }
  await announce(context, { kind: 'account' });
  return after;
}

export async function unlockSignIn(
  context: StoreContext,
  userId: string,
): Promise<void> {
  const staff = await listStaff(context);
  const { email } = found(staff.find(({ id }) => id === userId));
  await unlockEmail(context.db, email);
}

/** The operator's way back into a store: adds the person, or promotes them. */
export async function makeAdministrator(
  context: StoreContext,
  { email, name }: Pick<User, 'email' | 'name'>,
): Promise<void> {
  const { db, store } = context;
  const [promoted] = await db
    .update(users)
    .set({ name, role: 'admin', active: true })
    .where(and(eq(users.dealershipId, store.id), eq(users.email, email)))
    .returning({ id: users.id });
  if (promoted) {
    await announce(context, { kind: 'account' });
  } else {
    await addUser(context, { email, name, role: 'admin' });
  }
  await unlockEmail(db, email);
}
