import { Mutex } from 'async-mutex';
import { eq } from 'drizzle-orm';
import type { WebSocket } from 'ws';
import type { ServerEvent } from '../../../core/api/events';
import { can, type Actor } from '../../../core/permissions';
import type { Services } from '../context';
import { users } from '../db/tables/staff';
import type { InboxChange, Notice } from './notices';

export interface Member {
  socket: WebSocket;
  sessionId: string;
  user: Actor;
}

interface Room {
  members: Set<Member>;
  waiting: Notice[];
  /** A store's events leave in the order that they were committed. */
  order: Mutex;
}

export interface Hub {
  join(storeId: string, member: Member): void;
}

/** The app reconnects, and refetches what it shows. */
const SERVICE_RESTART = 1012;
/** Few enough that reading them holds the embedded database only briefly. */
const NOTICES_AT_ONCE = 100;

function isInboxChange(notice: Notice): notice is Notice & InboxChange {
  return ['message.new', 'message.status', 'conversation.updated'].includes(
    notice.kind,
  );
}

function tell(members: Iterable<Member>, event: ServerEvent | null): void {
  if (event) {
    const frame = JSON.stringify(event);
    for (const { socket } of members) {
      socket.send(frame);
    }
  }
}

export function endSocketSession(member: Member): void {
  tell([member], { type: 'session.ended' });
  member.socket.close();
}

function resync(members: Iterable<Member>): void {
  for (const { socket } of members) {
    socket.close(SERVICE_RESTART);
  }
}

/** Turns notices into events for this process's sockets that may see them. */
export function startHub({ database, clock, log, hooks }: Services): Hub {
  const rooms = new Map<string, Room>();

  async function refreshRoles(storeId: string, members: Member[]) {
    const staff = await database.inStore(storeId, db =>
      db.select().from(users).where(eq(users.dealershipId, storeId)),
    );
    for (const member of members) {
      member.user = staff.find(({ id }) => id === member.user.id)!;
    }
  }

  async function relay(notice: Notice, members: Member[]): Promise<void> {
    const { storeId } = notice;
    switch (notice.kind) {
      case 'typing': {
        const { customerId, userId } = notice;
        return tell(
          members.filter(({ user }) => user.id !== userId),
          { type: 'conversation.typing', customerId, userId },
        );
      }
      case 'customer':
        return tell(
          members.filter(({ user }) =>
            notice.ownerIds.some(owner => can(user, 'viewCustomer', owner)),
          ),
          { type: 'worklist.updated', customerId: notice.customerId },
        );
      case 'customers':
        return tell(members, { type: 'worklist.updated', customerId: null });
      case 'conversations':
        return resync(members);
      case 'lead.new': {
        const { leadId, customerId, ownerId } = notice;
        return tell(
          members.filter(({ user }) =>
            ownerId ? user.id === ownerId : can(user, 'viewCustomer'),
          ),
          { type: 'lead.new', leadId, customerId },
        );
      }
      case 'import':
        return tell(
          members.filter(({ user }) => user.id === notice.userId),
          { type: 'import.progress', percent: notice.percent },
        );
      case 'inventory':
        return tell(members, { type: 'inventory.updated' });
      case 'account':
        await refreshRoles(storeId, members);
        return tell(members, { type: 'account.updated' });
      case 'session.ended':
        return members
          .filter(({ sessionId }) => sessionId === notice.sessionId)
          .forEach(endSocketSession);
    }
  }

  async function readInboxEvents(storeId: string, changes: InboxChange[]) {
    if (changes.length === 0) {
      return [];
    }
    return database.inStore(storeId, async db => {
      const reader = { db, storeId, now: clock() };
      const reads = changes.map(change => hooks.inboxEvent(reader, change));
      // None may still be using the connection when it is given back.
      await Promise.allSettled(reads);
      return Promise.all(reads);
    });
  }

  /**
   * Reads the events of all that waits on one connection. With a turn for each,
   * they would fall ever further behind a burst of texts.
   */
  async function relayWaiting(storeId: string, room: Room): Promise<void> {
    const notices = room.waiting.splice(0, NOTICES_AT_ONCE);
    const events = await readInboxEvents(
      storeId,
      notices.filter(isInboxChange),
    );
    for (const notice of notices) {
      if (isInboxChange(notice)) {
        tell(room.members, events.shift()!);
      } else {
        await relay(notice, [...room.members]);
      }
    }
  }

  database.notices.on('notice', notice => {
    const room = rooms.get(notice.storeId);
    room?.waiting.push(notice);
    room?.order
      .runExclusive(() => relayWaiting(notice.storeId, room))
      .catch((err: unknown) => {
        log.error({ err }, 'An event could not be relayed');
        resync(room.members);
      });
  });
  database.notices.on('gap', () => rooms.forEach(room => resync(room.members)));

  return {
    join(storeId, member) {
      const room = rooms.get(storeId) ?? {
        members: new Set(),
        waiting: [],
        order: new Mutex(),
      };
      rooms.set(storeId, room);
      room.members.add(member);
      member.socket.once('close', () => {
        room.members.delete(member);
        if (room.members.size === 0) {
          rooms.delete(storeId);
        }
      });
    },
  };
}
