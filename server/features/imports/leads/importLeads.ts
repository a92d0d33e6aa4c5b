import { uniqBy } from 'es-toolkit';
import type { ImportReport } from '../../../../core/api/imports';
import { toIso } from '../../../../core/time';
import type { Services, StoreContext } from '../../../platform/context';
import { takenProspects } from '../../../platform/db/tables/mailbox';
import { rowsAmong } from '../bulk';
import { inTurn, takeTurn } from '../importer';
import { noAdf, openFile, type Delivery } from './delivery';
import { mergeMailedLeads } from './mergeLeads';
import { readProspects } from './prospect';

/** Takes in those of a delivery's prospects that have not come before. */
export async function takeLeads(
  context: StoreContext,
  delivery: Delivery,
  dryRun = false,
): Promise<ImportReport> {
  const { db, store, now } = context;
  const prospects = readProspects(delivery.prospects, {
    timezone: store.timezone,
    now,
    sentAt: Math.min(delivery.sentAt ?? now, now),
  });
  await takeTurn(context);
  const prints = prospects.map(each => each.fingerprint);
  const seen = await rowsAmong(context, takenProspects, 'fingerprint', prints);
  const fresh = uniqBy(prospects, each => each.fingerprint).filter(
    each => !seen.some(row => row.fingerprint === each.fingerprint),
  );
  const report = await mergeMailedLeads(context, fresh, dryRun);

  const stamp = { dealershipId: store.id, takenAt: toIso(now) };
  const taken = fresh
    .filter(({ line }) => !report.rejected.some(each => each.line === line))
    .map(({ fingerprint }) => ({ fingerprint, ...stamp }));
  if (!dryRun && taken.length > 0) {
    await db.insert(takenProspects).values(taken);
  }
  const repeats = prospects.length - fresh.length;
  return { ...report, unchanged: report.unchanged + repeats };
}

/** Imports an ADF document or a saved mail, or throws a `Refusal`. */
export async function importLeads(
  services: Pick<Services, 'database' | 'clock'>,
  request: { storeId: string; bytes: Buffer; dryRun?: boolean },
): Promise<ImportReport> {
  const delivery = await openFile(request.bytes);
  if (delivery.prospects.length === 0) {
    throw noAdf();
  }
  return inTurn(services, request, context =>
    takeLeads(context, delivery, request.dryRun),
  );
}
