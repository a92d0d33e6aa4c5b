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
import { importLeads } from './leads/importLeads';

const upload = { method: 'post', action: 'importFiles' } as const;
const ofKind = { ...upload, params: z.object({ kind: importKind }) };

export const importRoutes: Route[] = [
  uploadRoute(
    {
      ...upload,
      path: '/imports/leads',
      summary: 'Import an ADF document, or a mail that carries one',
      query: importQuery.pick({ dryRun: true }),
      response: importReport,
    },
    ({ store }, { query, body, services }) =>
      importLeads(services, { ...query, storeId: store.id, bytes: body }),
  ),
  uploadRoute(
    {
      ...ofKind,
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
      ...ofKind,
      path: '/imports/:kind/columns',
      summary: "List a file's columns, and what an import would read each as",
      query: importQuery.pick({ columns: true }),
      response: fileColumns,
    },
    ({ store: { id: storeId } }, { params, query, body: bytes, services }) =>
      describeColumns(services, { ...params, ...query, storeId, bytes }),
  ),
];
