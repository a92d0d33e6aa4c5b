import { Mutex } from 'async-mutex';
import { and, eq, lt, max } from 'drizzle-orm';
import { chunk } from 'es-toolkit';
import { holdUntil } from '../../../core/hours';
import { dueWaits, overseeingRole } from '../../../core/nudges';
import { DAY, SECOND, toIso } from '../../../core/time';
import type { Services, StoreContext } from '../../platform/context';
import { nudges, nudgeStarts } from '../../platform/db/tables/nudges';
import { users } from '../../platform/db/tables/staff';
import type { SendMail } from '../../platform/mail/codeMailer';
import { listStores, withStore } from '../stores/stores';
import { nudgeMail, type Nudge } from './nudgeMail';
import { untouchedWaits } from './waits';

const ROUND = 15 * SECOND;
/** An older wait is history, also to someone who is handed it. */
const LONGEST_WAIT = 7 * DAY;
const ROWS_AT_ONCE = 1000;

/** One process at a time decides for a store, so nobody is mailed twice. */
const TAKE_TURNS = "select pg_advisory_xact_lock(hashtext('nudges:' || $1))";

export interface NudgeOptions {
  sendMail: SendMail;
  publicUrl?: string;
}

export interface Nudging {
  /** Resolves once every nudge that is due by the clock has been mailed. */
  drain(): Promise<void>;
  stop(): Promise<void>;
}

type NudgeServices = Pick<Services, 'database' | 'clock' | 'log'>;

async function storeStart(
  { db, store }: StoreContext,
  serverStart: number,
): Promise<string> {
  const [known] = await db
    .select()
    .from(nudgeStarts)
    .where(eq(nudgeStarts.dealershipId, store.id));
  if (known) {
    return known.startedAt;
  }
  const startedAt = toIso(serverStart);
  await db.insert(nudgeStarts).values({ dealershipId: store.id, startedAt });
  return startedAt;
}

/** Works out who is due a mail, and records it as sent. */
async function reserveNudges(
  context: StoreContext,
  serverStart: number,
): Promise<Nudge[]> {
  const { db, store, now } = context;
  await db.rows(TAKE_TURNS, [store.id]);
  const startedAt = await storeStart(context, serverStart);
  if (holdUntil(store, now) !== null) {
    return [];
  }
  const oldest = now - LONGEST_WAIT;
  const waits = await untouchedWaits(context, startedAt, oldest);
  if (waits.length === 0) {
    return [];
  }

  const inStore = eq(nudges.dealershipId, store.id);
  await db.delete(nudges).where(and(inStore, lt(nudges.sentAt, toIso(oldest))));
  const { id, email, role, nudgesOff, active, dealershipId } = users;
  const staff = await db
    .select({ id, email, role, nudgesOff, lastSentAt: max(nudges.sentAt) })
    .from(users)
    .leftJoin(nudges, and(inStore, eq(nudges.userId, id)))
    .where(and(eq(dealershipId, store.id), eq(active, true)))
    .groupBy(id);
  const due = staff.flatMap(({ lastSentAt, ...person }) => {
    const lastNudgedAt = lastSentAt ? Date.parse(lastSentAt) : null;
    const oversees = person.role === overseeingRole(staff);
    const theirs = dueWaits(
      store,
      { id: person.id, oversees, lastNudgedAt },
      waits,
      now,
    );
    return theirs.length > 0 && !person.nudgesOff
      ? [{ userId: person.id, email: person.email, waits: theirs }]
      : [];
  });

  const sent = { dealershipId: store.id, sentAt: toIso(now) };
  const rows = due.flatMap(({ userId, waits: theirs }) =>
    theirs.map(wait => ({ ...sent, userId, waitId: wait.id })),
  );
  for (const some of chunk(rows, ROWS_AT_ONCE)) {
    await db.insert(nudges).values(some);
  }
  return due;
}

async function nudgeStore(
  services: NudgeServices,
  { sendMail, publicUrl }: NudgeOptions,
  storeId: string,
  serverStart: number,
): Promise<void> {
  const { store, now, due } = await withStore(
    services,
    storeId,
    async context => ({
      ...context,
      due: await reserveNudges(context, serverStart),
    }),
  );
  async function send(nudge: Nudge): Promise<void> {
    try {
      await sendMail(nudgeMail(nudge, store.name, publicUrl));
    } catch (err) {
      services.log.warn({ err }, 'A nudge could not be mailed');
      // The next round tries again, if the wait is still untouched.
      await services.database.inStore(storeId, db =>
        db
          .delete(nudges)
          .where(
            and(
              eq(nudges.dealershipId, storeId),
              eq(nudges.userId, nudge.userId),
              eq(nudges.sentAt, toIso(now)),
            ),
          ),
      );
    }
  }
  await Promise.all(due.map(send));
}

/** Mails people about untouched waits. Any number of processes may do it. */
export function startNudges(
  services: NudgeServices,
  options: NudgeOptions,
): Nudging {
  const { database, clock, log } = services;
  const serverStart = clock();
  const report = (err: unknown): void => log.error({ err }, 'Nudging failed');
  const rounds = new Mutex();

  const drain = (): Promise<void> =>
    rounds.runExclusive(async () => {
      for (const { id } of await database.acrossStores(listStores)) {
        await nudgeStore(services, options, id, serverStart).catch(report);
      }
    });

  // Rounds go by the server's clock, which a test may move.
  let lastRound: number | undefined;
  const ticker = setInterval(() => {
    const round = Math.floor(clock() / ROUND);
    if (round !== lastRound && !rounds.isLocked()) {
      lastRound = round;
      drain().catch(report);
    }
  }, SECOND);

  return {
    drain,
    async stop() {
      clearInterval(ticker);
      await rounds.waitForUnlock();
    },
  };
}
