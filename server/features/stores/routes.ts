import { z } from 'zod';
import { pageOf } from '../../../core/api/common';
import { storeHours } from '../../../core/api/store';
import { wholePage } from '../../platform/http/paging';
import { userRoute, type Route } from '../../platform/http/route';
import { setStoreHours } from './stores';
import { timezoneNames } from './timezones';

export const storeRoutes: Route[] = [
  userRoute(
    {
      method: 'get',
      path: '/store-hours',
      summary: "The store's timezone and opening hours",
      response: storeHours,
    },
    async ({ store }) => ({ timezone: store.timezone, hours: store.hours }),
  ),
  userRoute(
    {
      method: 'put',
      path: '/store-hours',
      summary: 'Set the timezone and hours, moving held texts',
      action: 'editStoreHours',
      body: storeHours,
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
