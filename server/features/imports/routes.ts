import { z } from 'zod';
import {
  fileColumns,
  importKind,
  importQuery,
  importReport,
} from '../../../core/api/imports';
import { uploadRoute, type Route } from '../../platform/http/route';
import { announce } from '../../platform/realtime/notices';
import { describeColumns, importFile } from './importFile';

const upload = {
  method: 'post',
  action: 'importFiles',
  params: z.object({ kind: importKind }),
} as const;

export const importRoutes: Route[] = [
  uploadRoute(
    {
      ...upload,
      path: '/imports/:kind',
      summary:
        'Import a CSV or .xlsx file of customers, inventory or book values',
      query: importQuery,
      response: importReport,
    },
    ({ user, store }, { params, query, body, services }) =>
      importFile(services, {
        ...params,
        ...query,
        storeId: store.id,
        bytes: body,
        byUserId: user.id,
        onProgress: percent =>
          services.database.inStore(store.id, db =>
            announce(
              { db, store },
              { kind: 'import', userId: user.id, percent },
            ),
          ),
      }),
  ),
  uploadRoute(
    {
      ...upload,
      path: '/imports/:kind/columns',
      summary: "List a file's columns, and what an import would read each as",
      query: importQuery.pick({ columns: true }),
      response: fileColumns,
    },
    ({ store }, { params, query, body, services }) =>
      describeColumns(services, {
        ...params,
        ...query,
        storeId: store.id,
        bytes: body,
      }),
  ),
];
