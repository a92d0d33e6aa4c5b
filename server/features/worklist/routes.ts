import { pageOf } from '../../../core/api/common';
import {
  doneParams,
  doneRequest,
  undoRequest,
  waitingByOwner,
  worklistQuery,
  worklistRow,
} from '../../../core/api/worklist';
import { wholePage } from '../../platform/http/paging';
import { userRoute, type Route } from '../../platform/http/route';
import { countWaitingByOwner } from '../inbox/conversations';
import { saveDone, saveUndo } from './marks';
import { worklistFor } from './worklist';

const done = {
  path: '/worklist/:date/done/:customerId',
  params: doneParams,
};

export const worklistRoutes: Route[] = [
  userRoute(
    {
      method: 'get',
      path: '/worklist',
      summary: "A store day's customers, ranked",
      query: worklistQuery,
      response: pageOf(worklistRow),
    },
    async (context, { query }) =>
      wholePage(await worklistFor(context, query.date)),
  ),
  userRoute(
    {
      method: 'get',
      path: '/worklist/waiting',
      summary: 'How many conversations wait on each owner',
      response: pageOf(waitingByOwner),
    },
    async context => wholePage(await countWaitingByOwner(context)),
  ),
  userRoute(
    {
      ...done,
      method: 'put',
      body: doneRequest,
      summary: 'Mark a customer done for a day',
    },
    (context, { params, body }) => saveDone(context, { ...params, ...body }),
  ),
  userRoute(
    {
      ...done,
      method: 'delete',
      body: undoRequest,
      summary: 'Undo the latest Done',
    },
    (context, { params, body }) => saveUndo(context, { ...params, ...body }),
  ),
];
