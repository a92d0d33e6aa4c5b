import { idParams } from '../../../core/api/common';
import {
  customerDetail,
  customerRecord,
} from '../../../core/api/customerDetail';
import {
  countedPageOf,
  customer,
  customerChange,
  customerList,
  searchMatch,
  newCustomer,
  newNote,
  note,
  reassigned,
  reassignment,
  searchQuery,
} from '../../../core/api/customers';
import { customers, notes } from '../../platform/db/tables/customers';
import { postedOnce } from '../../platform/http/repeats';
import { userRoute, type Route } from '../../platform/http/route';
import { activityRoutes } from './activities';
import { appointmentKind } from './appointments';
import { createCustomer } from './create';
import { openCustomer, recordOf } from './detail';
import { editCustomer } from './edit';
import { leadKind } from './leads';
import { addNote, repeatedNote } from './notes';
import { reassignCustomers } from './owner';
import { outOfReach, searchCustomers, searchEveryone } from './search';
import { takeBookValue } from './valuation/trade';

export const customerRoutes: Route[] = [
  userRoute(
    {
      method: 'get',
      path: '/customers',
      summary: 'Find customers by name, number or email',
      query: searchQuery,
      response: countedPageOf(customer),
    },
    (context, { query }) => searchCustomers(context, query),
  ),
  userRoute(
    {
      method: 'get',
      path: '/search',
      summary: "Find your customers, and anyone in the store's conversations",
      query: searchQuery,
      response: countedPageOf(searchMatch),
    },
    (context, { query }) => searchEveryone(context, query),
  ),
  userRoute(
    {
      method: 'post',
      path: '/customers/out-of-reach',
      summary: 'Say which of these customers you may no longer see',
      body: customerList,
      response: customerList,
    },
    async (context, { body }) => ({
      customerIds: await outOfReach(context, body.customerIds),
    }),
  ),
  userRoute(
    {
      method: 'post',
      path: '/customers',
      summary: 'Add a customer',
      body: newCustomer,
      response: customerRecord,
      status: 201,
    },
    (context, { body }) =>
      postedOnce(context, {
        table: customers,
        id: body.id,
        add: async () => recordOf(context, await createCustomer(context, body)),
        amend: async id =>
          recordOf(context, await editCustomer(context, id, body)),
      }),
  ),
  userRoute(
    {
      method: 'post',
      path: '/customers/reassign',
      summary: "Reassign some customers, or all of one user's: all or none",
      action: 'reassign',
      body: reassignment,
      response: reassigned,
    },
    async (context, { body }) => ({
      moved: await reassignCustomers(context, body),
    }),
  ),
  userRoute(
    {
      method: 'get',
      path: '/customers/:id',
      summary: 'Open a customer, refreshing a stale or missing valuation',
      params: idParams,
      response: customerDetail,
      writes: true,
    },
    (context, { params }) => openCustomer(context, params.id),
  ),
  userRoute(
    {
      method: 'patch',
      path: '/customers/:id',
      summary: 'Edit or reassign a customer, or edit their trade',
      params: idParams,
      body: customerChange,
      response: customerRecord,
    },
    async (context, { params, body }) =>
      recordOf(context, await editCustomer(context, params.id, body)),
  ),
  userRoute(
    {
      method: 'post',
      path: '/customers/:id/trade/book-value',
      summary: "Replace the trade's value with the value book's",
      params: idParams,
      response: customerRecord,
    },
    async (context, { params }) =>
      recordOf(context, await takeBookValue(context, params.id)),
  ),
  userRoute(
    {
      method: 'post',
      path: '/customers/:id/notes',
      summary: 'Add a note',
      params: idParams,
      body: newNote,
      response: note,
      status: 201,
    },
    (context, { params, body }) =>
      postedOnce(context, {
        table: notes,
        id: body.id,
        add: () => addNote(context, params.id, body),
        amend: () => repeatedNote(context, params.id, body),
      }),
  ),
  ...activityRoutes(appointmentKind),
  ...activityRoutes(leadKind),
];
