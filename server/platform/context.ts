import type { ServerEvent } from '../../core/api/events';
import type { User } from '../../core/api/staff';
import type { Dealership } from '../../core/api/store';
import { can, type Action } from '../../core/permissions';
import type { Clock } from './clock';
import type { Database } from './db/database';
import type { Db } from './db/engine';
import type { Logger } from './log';
import type { CodeMailer } from './mail/codeMailer';
import type { InboxChange } from './realtime/notices';
import { forbidden } from './refusal';

/** What lower code needs from a feature above it. `app/hooks.ts` supplies them. */
export interface Hooks {
  /** Runs with the customer locked, before their number changes. */
  beforeNewNumber(
    context: UserContext,
    customerId: string,
    phone: string | null,
  ): Promise<void>;
  afterNewHours(context: StoreContext): Promise<void>;
  inboxEvent(
    context: { db: Db; now: number; storeId: string },
    change: InboxChange,
  ): Promise<ServerEvent>;
  /** Uses a socket's token up, and returns its session's token hash. */
  spendSocketToken(db: Db, token: string, now: number): Promise<string>;
}

/** What a process has for as long as it runs. */
export interface Services {
  database: Database;
  clock: Clock;
  log: Logger;
  mailer: CodeMailer;
  authSecret: string;
  sentryDsn: string | null;
  hooks: Hooks;
}

/** One piece of work in one store, on a connection that sees only that store. */
export interface StoreContext {
  db: Db;
  store: Dealership;
  now: number;
}

export interface UserContext extends StoreContext {
  user: User;
  hooks: Hooks;
}

export function demand(
  user: User,
  action: Action,
  ownerId?: string | null,
): void {
  if (!can(user, action, ownerId)) {
    throw forbidden();
  }
}
