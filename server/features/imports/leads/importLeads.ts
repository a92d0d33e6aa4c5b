import { and, eq, inArray } from 'drizzle-orm';
import { retry, uniqBy } from 'es-toolkit';
import type { ImportReport } from '../../../../core/api/imports';
import { toIso } from '../../../../core/time';
import type { Services, StoreContext } from '../../../platform/context';
import { brokenConstraint } from '../../../platform/db/errors';
import { takenProspects } from '../../../platform/db/tables/mailbox';
import { announce } from '../../../platform/realtime/notices';
import { withStore } from '../../stores/stores';
import { takeTurn } from '../importer';
import { noAdf, openFile, type Delivery } from './delivery';
import { mergeMailedLeads } from './mergeLeads';
import { readProspects, type Prospect } from './prospect';
import { openRota } from './rota';

async function notYetTaken(
  { db, store }: StoreContext,
  prospects: Prospect[],
): Promise<Prospect[]> {
  const fingerprints = prospects.map(each => each.fingerprint);
  const rows = await db
    .select()
    .from(takenProspects)
    .where(
      and(
        eq(takenProspects.dealershipId, store.id),
        inArray(takenProspects.fingerprint, fingerprints),
      ),
    );
  const taken = new Set(rows.map(row => row.fingerprint));
  return uniqBy(prospects, each => each.fingerprint).filter(
    each => !taken.has(each.fingerprint),
  );
}

/** Stores a delivery's leads, routes them and tells their owners. */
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
  const fresh = await notYetTaken(context, prospects);
  const { report, newLeads } = await mergeMailedLeads(context, fresh, {
    dryRun,
    nextOwner: await openRota(context),
  });

  const rejected = new Set(report.rejected.map(({ line }) => line));
  const taken = fresh.filter(({ line }) => !rejected.has(line));
  if (!dryRun && taken.length > 0) {
    await db.insert(takenProspects).values(
      taken.map(({ fingerprint }) => ({
        dealershipId: store.id,
        fingerprint,
        takenAt: toIso(now),
      })),
    );
    for (const { id, customerId, assignedUserId } of newLeads) {
      await announce(context, {
        kind: 'lead.new',
        leadId: id,
        customerId,
        ownerId: assignedUserId,
      });
    }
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
  const take = (): Promise<ImportReport> =>
    withStore(services, request.storeId, context =>
      takeLeads(context, delivery, request.dryRun),
    );
  // A text or a rep may add the same customer meanwhile.
  return retry(take, {
    retries: 2,
    shouldRetry: error => brokenConstraint(error) === 'customers_by_phone',
  });
}
