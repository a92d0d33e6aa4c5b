import {
  codeAttempt,
  codeRequest,
  codeResponse,
  me,
  signedIn,
  socketToken,
} from '../../../core/api/auth';
import { toIso } from '../../../core/time';
import { publicRoute, userRoute, type Route } from '../../platform/http/route';
import { packedZoneOf } from '../stores/timezones';
import { issueCode, redeemCode } from './codes';
import { endSession } from './sessions';
import { issueSocketToken } from './socketTokens';

export const authRoutes: Route[] = [
  publicRoute(
    {
      method: 'post',
      path: '/auth/code',
      summary: 'Mail a sign-in code, if the email has an account',
      body: codeRequest,
      response: codeResponse,
      status: 202,
    },
    ({ services, body }) => issueCode(services, body),
  ),
  publicRoute(
    {
      method: 'post',
      path: '/auth/verify',
      summary: 'Exchange a code for a session',
      body: codeAttempt,
      response: signedIn,
    },
    ({ services, body }) => redeemCode(services, body),
  ),
  userRoute(
    {
      method: 'post',
      path: '/auth/socket-token',
      summary: 'Get a single-use, 30-second token for /ws?token=',
      response: socketToken,
    },
    async context => ({
      token: await issueSocketToken(context, context.sessionId),
    }),
  ),
  userRoute(
    { method: 'post', path: '/auth/sign-out', summary: 'End this session' },
    context => endSession(context, context.sessionId),
  ),
  userRoute(
    {
      method: 'get',
      path: '/me',
      summary: 'The signed-in user and their store',
      response: me,
    },
    async ({ user, store, now }, { services }) => ({
      user,
      dealership: { ...store, packedZone: packedZoneOf(store.timezone) },
      serverTime: toIso(now),
      sentryDsn: services.sentryDsn,
    }),
  ),
];
