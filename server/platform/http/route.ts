import type { Request, RequestHandler } from 'express';
import type { z } from 'zod';
import type { Action } from '../../../core/permissions';
import { demand, type Services, type UserContext } from '../context';
import { inTransaction } from '../db/database';
import { found } from '../refusal';
import { hashToken } from '../tokens';
import { readBytes, readJson } from './bodies';
import { openSession, signedOut, type Session } from './session';
import { validated } from './validated';

interface RouteSpec<Params, Query, Body, Result> {
  method: 'get' | 'post' | 'put' | 'patch' | 'delete';
  path: string;
  summary: string;
  /** A path that does not fit is "Not found", like any id that is not ours. */
  params?: z.ZodType<Params>;
  query?: z.ZodType<Query>;
  body?: z.ZodType<Body>;
  /** Types the handler's result and documents it. Without one, 204. */
  response?: z.ZodType<Result>;
  status?: number;
  /** 403 unless the role has this action for the whole store. */
  action?: Action;
}

export interface Route extends RouteSpec<unknown, unknown, unknown, unknown> {
  kind: 'public' | 'user' | 'upload';
  handlers(services: Services): RequestHandler[];
}

interface Input<Params, Query, Body> {
  params: Params;
  query: Query;
  body: Body;
  services: Services;
}

/** For a handler that answers with another status than its route's usual one. */
export class WithStatus<Result> {
  constructor(readonly status: number, readonly result: Result) {}
}

type Outcome<Result> = Promise<NoInfer<Result> | WithStatus<NoInfer<Result>>>;

function inputOf<Params, Query, Body>(
  spec: RouteSpec<Params, Query, Body, unknown>,
  request: Request,
  services: Services,
): Input<Params, Query, Body> {
  return {
    params: spec.params && found(spec.params.safeParse(request.params).data),
    query: spec.query && validated(spec.query, request.query),
    body: spec.body && validated(spec.body, request.body ?? {}),
    services,
  } as Input<Params, Query, Body>;
}

export function usualStatus(spec: Pick<Route, 'status' | 'response'>): number {
  return spec.status ?? (spec.response ? 200 : 204);
}

function answering(
  spec: Pick<Route, 'status' | 'response'>,
  run: (request: Request) => Promise<unknown>,
): RequestHandler {
  return async (request, response) => {
    const outcome = await run(request);
    const { status, result } =
      outcome instanceof WithStatus
        ? outcome
        : { status: usualStatus(spec), result: outcome };
    response.status(status).json(result);
  };
}

function tokenHashOf(request: Request): string {
  const token = request.headers.authorization?.match(/^Bearer (\S+)$/i)?.[1];
  if (!token) {
    throw signedOut('session_expired');
  }
  return hashToken(token);
}

function asUser<Result>(
  { database, clock, hooks }: Services,
  request: Request,
  { action, writes }: { action?: Action; writes: boolean },
  work: (context: UserContext & Session) => Promise<Result>,
): Promise<Result> {
  const tokenHash = tokenHashOf(request);
  return database.connect(async db => {
    const now = clock();
    const session = await openSession(db, tokenHash, now);
    if (action) {
      demand(session.user, action);
    }
    const context = { ...session, db, now, hooks };
    return writes ? inTransaction(db, () => work(context)) : work(context);
  });
}

/** A route that needs no token. */
export function publicRoute<Params, Query, Body, Result = void>(
  spec: RouteSpec<Params, Query, Body, Result>,
  handle: (input: Input<Params, Query, Body>) => Outcome<Result>,
): Route {
  return {
    ...spec,
    kind: 'public',
    handlers: services => [
      ...(spec.body ? [readJson] : []),
      answering(spec, request => handle(inputOf(spec, request, services))),
    ],
  };
}

/**
 * A route for a signed-in user, on a connection that sees only their store. It
 * runs in one transaction unless it is a GET that does not say it `writes`.
 */
export function userRoute<Params, Query, Body, Result = void>(
  spec: RouteSpec<Params, Query, Body, Result> & { writes?: true },
  handle: (
    context: UserContext & Session,
    input: Input<Params, Query, Body>,
  ) => Outcome<Result>,
): Route {
  const access = {
    action: spec.action,
    writes: spec.writes ?? spec.method !== 'get',
  };
  return {
    ...spec,
    kind: 'user',
    handlers: services => [
      ...(spec.body ? [readJson] : []),
      answering(spec, request =>
        asUser(services, request, access, context =>
          handle(context, inputOf(spec, request, services)),
        ),
      ),
    ],
  };
}

/**
 * A route whose body is a file. The user is checked before the bytes are read,
 * and the handler borrows connections itself, as long work should.
 */
export function uploadRoute<Params, Query, Result>(
  spec: Omit<RouteSpec<Params, Query, never, Result>, 'body'>,
  handle: (
    session: Session,
    input: Input<Params, Query, Buffer>,
  ) => Outcome<Result>,
): Route {
  const sessionOf = (services: Services, request: Request): Promise<Session> =>
    asUser(
      services,
      request,
      { action: spec.action, writes: false },
      async ({ sessionId, user, store }) => ({
        sessionId,
        user,
        store,
      }),
    );
  return {
    ...spec,
    kind: 'upload',
    handlers: services => [
      async (request, _response, next) => {
        await sessionOf(services, request);
        next();
      },
      readBytes,
      answering(spec, async request =>
        handle(await sessionOf(services, request), {
          ...inputOf(spec, request, services),
          body: request.body ?? Buffer.alloc(0),
        }),
      ),
    ],
  };
}
