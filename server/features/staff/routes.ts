import { z } from 'zod';
import { idParams, pageOf, text } from '../../../core/api/common';
import { colleague, newUser, user, userChange } from '../../../core/api/staff';
import { MAX_LENGTH } from '../../../core/limits';
import { demand } from '../../platform/context';
import { users } from '../../platform/db/tables/staff';
import { wholePage } from '../../platform/http/paging';
import { postedOnce } from '../../platform/http/repeats';
import { userRoute, type Route } from '../../platform/http/route';
import {
  addUser,
  changeUser,
  listColleagues,
  listStaff,
  setSwitch,
  unlockSignIn,
} from './staff';

function awayRoute(method: 'put' | 'delete', summary: string): Route {
  return userRoute(
    { method, path: '/staff/:id/away', summary, params: idParams },
    async (context, { params }) => {
      demand(context.user, 'setAway', params.id);
      await setSwitch(context, params.id, { away: method === 'put' });
    },
  );
}

function nudgesRoute(method: 'put' | 'delete', summary: string): Route {
  return userRoute({ method, path: '/me/nudges', summary }, context =>
    setSwitch(context, context.user.id, { nudgesOff: method === 'delete' }),
  );
}

export const staffRoutes: Route[] = [
  userRoute(
    {
      method: 'get',
      path: '/colleagues',
      summary: "The names and roles of the store's staff, and who is Away",
      response: pageOf(colleague),
    },
    async context => wholePage(await listColleagues(context)),
  ),
  userRoute(
    {
      method: 'get',
      path: '/staff',
      summary: "The store's accounts",
      action: 'manageStaff',
      query: z.object({ q: text(MAX_LENGTH.email).optional() }),
      response: pageOf(user),
    },
    async (context, { query }) => wholePage(await listStaff(context, query.q)),
  ),
  userRoute(
    {
      method: 'post',
      path: '/staff',
      summary: 'Add an account',
      action: 'manageStaff',
      body: newUser,
      response: user,
      status: 201,
    },
    (context, { body }) =>
      postedOnce(context, {
        table: users,
        id: body.id,
        add: () => addUser(context, body),
        amend: id => changeUser(context, id, body),
      }),
  ),
  userRoute(
    {
      method: 'patch',
      path: '/staff/:id',
      summary: 'Edit, deactivate or reactivate an account',
      action: 'manageStaff',
      params: idParams,
      body: userChange,
      response: user,
    },
    (context, { params, body }) => changeUser(context, params.id, body),
  ),
  userRoute(
    {
      method: 'post',
      path: '/staff/:id/unlock',
      summary: "Lift a person's sign-in limits",
      action: 'manageStaff',
      params: idParams,
    },
    (context, { params }) => unlockSignIn(context, params.id),
  ),
  awayRoute('put', 'Mark a person Away, so that new leads pass them by'),
  awayRoute('delete', 'Mark a person back'),
  nudgesRoute('put', 'Get mail about waiting leads and texts'),
  nudgesRoute('delete', 'Stop mail about waiting leads and texts'),
];
