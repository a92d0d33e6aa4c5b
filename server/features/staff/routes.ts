import { z } from 'zod';
import { idParams, pageOf, text } from '../../../core/api/common';
import { colleague, newUser, user, userChange } from '../../../core/api/staff';
import { MAX_LENGTH } from '../../../core/limits';
import { users } from '../../platform/db/tables/staff';
import { wholePage } from '../../platform/http/paging';
import { postedOnce } from '../../platform/http/repeats';
import { userRoute, type Route } from '../../platform/http/route';
import { addUser, changeUser, listStaff } from './staff';

export const staffRoutes: Route[] = [
  userRoute(
    {
      method: 'get',
      path: '/colleagues',
      summary: "The names of the store's staff",
      response: pageOf(colleague),
    },
    async context => {
      const staff = await listStaff(context);
      return wholePage(
        staff.map(({ id, name, active }) => ({ id, name, active })),
      );
    },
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
];
