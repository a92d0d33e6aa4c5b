import type { IncomingMessage, Server } from 'node:http';
import { and, eq } from 'drizzle-orm';
import { WebSocketServer, type RawData, type WebSocket } from 'ws';
import { clientFrame, type ClientFrame } from '../../../core/api/events';
import { SECOND } from '../../../core/time';
import type { Services } from '../context';
import { conversations } from '../db/tables/inbox';
import { openSession, type Session } from '../http/session';
import { Refusal } from '../refusal';
import { endSocketSession, startHub, type Member } from './hub';
import { announce } from './notices';

const MAX_FRAME_BYTES = 1024;
const HEARTBEAT = 30 * SECOND;
const TYPING_GAP = SECOND;
const INVALID_FRAME = 1007;
const GOING_AWAY = 1001;

export interface Sockets {
  close(): void;
}

function readFrame(data: RawData): ClientFrame | null {
  try {
    return clientFrame.parse(JSON.parse(String(data)));
  } catch {
    return null;
  }
}

/** Serves `/ws?token=`. */
export function serveSockets(server: Server, services: Services): Sockets {
  const { database, clock, log } = services;
  const hub = startHub(services);
  const admitted = new WeakMap<IncomingMessage, Session & { hash: string }>();
  const silent = new WeakSet<WebSocket>();

  const sessionOf = (hash: string): Promise<Session> =>
    database.connect(db => openSession(db, hash, clock()));

  async function admit(request: IncomingMessage): Promise<void> {
    const query = new URLSearchParams(request.url?.split('?')[1]);
    const hash = await database.acrossStores(db =>
      services.hooks.spendSocketToken(db, query.get('token') ?? '', clock()),
    );
    admitted.set(request, { ...(await sessionOf(hash)), hash });
  }

  function announceTyping({ store, user }: Session, customerId: string) {
    return database.inStore(store.id, async db => {
      const shared = await db.$count(
        conversations,
        and(
          eq(conversations.dealershipId, store.id),
          eq(conversations.customerId, customerId),
        ),
      );
      // Without a conversation, other reps may not know of the customer.
      if (shared) {
        await announce(
          { db, store },
          { kind: 'typing', customerId, userId: user.id },
        );
      }
    });
  }

  function hearFrames(socket: WebSocket, session: Session): void {
    let lastTyping = -Infinity;
    socket.on('message', (data, isBinary) => {
      const frame = !isBinary && readFrame(data);
      if (!frame) {
        socket.close(INVALID_FRAME, 'Unknown frame');
      } else if (frame.type === 'ping') {
        socket.send(JSON.stringify({ type: 'pong' }));
      } else if (performance.now() - lastTyping >= TYPING_GAP) {
        lastTyping = performance.now();
        announceTyping(session, frame.customerId).catch((err: unknown) =>
          log.warn({ err }, 'Typing could not be announced'),
        );
      }
    });
  }

  const sockets = new WebSocketServer({
    server,
    path: '/ws',
    maxPayload: MAX_FRAME_BYTES,
    verifyClient: ({ req }, done) => {
      admit(req).then(
        () => done(true),
        (err: unknown) =>
          done(false, err instanceof Refusal ? err.status : 503),
      );
    },
  });

  sockets.on('connection', (socket, request) => {
    const session = admitted.get(request)!;
    const member: Member = {
      socket,
      sessionId: session.sessionId,
      user: session.user,
    };
    // On a bad frame ws closes the socket itself, with the reason's code.
    socket.on('error', () => undefined);
    socket.on('pong', () => silent.delete(socket));
    hearFrames(socket, session);
    hub.join(session.store.id, member);
    // A notice between the check and joining was not heard, so look again.
    sessionOf(session.hash).then(
      ({ user }) => (member.user = user),
      (err: unknown) =>
        err instanceof Refusal && err.code === 'session_ended'
          ? endSocketSession(member)
          : socket.close(),
    );
  });

  const heartbeat = setInterval(() => {
    for (const socket of sockets.clients) {
      if (silent.has(socket)) {
        socket.terminate();
      } else {
        silent.add(socket);
        socket.ping();
      }
    }
  }, HEARTBEAT);

  return {
    close() {
      clearInterval(heartbeat);
      sockets.close();
      for (const socket of sockets.clients) {
        socket.close(GOING_AWAY);
        socket.terminate();
      }
    },
  };
}
