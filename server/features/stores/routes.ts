import { pick } from 'es-toolkit';
import { z } from 'zod';
import { pageOf } from '../../../core/api/common';
import { storeHours, storeHoursChange } from '../../../core/api/store';
import { wholePage } from '../../platform/http/paging';
import { userRoute, type Route } from '../../platform/http/route';
import { setStoreHours } from './hours';
import { timezoneNames } from './timezones';

export const storeRoutes: Route[] = [
  userRoute(
    {
      method: 'get',
      path: '/store-hours',
      summary: "The store's timezone, opening hours and closed dates",
      response: storeHours,
    },
    async ({ store }) => pick(store, ['timezone', 'hours', 'closedDates']),
  ),
  userRoute(
    {
      method: 'put',
      path: '/store-hours',
      summary: 'Set the timezone and hours, moving held texts',
      action: 'editStoreHours',
      body: storeHoursChange,
      response: storeHours,
    },
    (context, { body }) => setStoreHours(context, body),
  ),
  userRoute(
    {
      method: 'get',
      path: '/timezones',
      summary: 'The names that a store can use as its timezone',
      response: pageOf(z.string()),
    },
    async () => wholePage(timezoneNames()),
  ),
];
