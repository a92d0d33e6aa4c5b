import { z } from 'zod';
import {
  importKind,
  importQuery,
  importReport,
} from '../../../core/api/imports';
import { uploadRoute, type Route } from '../../platform/http/route';
import { importFile } from './importFile';

export const importRoutes: Route[] = [
  uploadRoute(
    {
      method: 'post',
      path: '/imports/:kind',
      summary: 'Import a CSV file of customers, inventory or book values',
      action: 'importFiles',
      params: z.object({ kind: importKind }),
      query: importQuery,
      response: importReport,
    },
    ({ user, store }, { params, query, body, services }) =>
      importFile(services, {
        storeId: store.id,
        kind: params.kind,
        bytes: body,
        dryRun: query.dryRun,
        byUserId: user.id,
      }),
  ),
];
