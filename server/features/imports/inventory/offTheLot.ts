import { and, eq, ne } from 'drizzle-orm';
import { vehicleLabel } from '../../../../core/names';
import {
  inventoryFiles,
  inventoryVehicles as vehicles,
} from '../../../platform/db/tables/inventory';
import { saveRows } from '../bulk';
import type { BatchContext } from '../importer';
import { listed } from '../problems';

/**
 * Takes off the lot each vehicle that the file lacks, if the file holds at least
 * half of the vehicles that it last came with. So the used cars' feed does not
 * clear the new cars. A vehicle that came with no known file stays.
 */
export async function takeMissingOffTheLot(
  context: BatchContext,
): Promise<void> {
  const { db, store, tally, dryRun } = context;
  const here = tally.vehicles;
  const ours = eq(inventoryFiles.dealershipId, store.id);
  const onLot = await db
    .select()
    .from(vehicles)
    .where(
      and(eq(vehicles.dealershipId, store.id), ne(vehicles.status, 'sold')),
    );
  const earlier = await db.select().from(inventoryFiles).where(ours);

  // A vehicle whose row was rejected is still in the file.
  const rejected = new Set(tally.rejectedVins);
  const spared = onLot.flatMap(({ id, vin }) => (rejected.has(vin) ? id : []));
  const missing = new Set<string>();
  const ids = [...new Set([...here, ...spared])];
  const files = [
    { dealershipId: store.id, vehicleIds: ids, notSeenSince: ids },
  ];
  for (const file of earlier) {
    const held = file.vehicleIds.filter(id => here.has(id)).length;
    const absent = file.notSeenSince.filter(id => !here.has(id));
    if (2 * held >= file.vehicleIds.length) {
      absent.forEach(id => missing.add(id));
    } else {
      // A one-row correction does not take its vehicle out of its feed.
      files.push(here.size > 1 ? { ...file, notSeenSince: absent } : file);
    }
  }
  const gone = onLot.filter(
    ({ id, vin }) => missing.has(id) && !rejected.has(vin),
  );
  if (gone.length > 0) {
    const names = gone.map(
      each => `${vehicleLabel(each)} (${each.stockNo || each.vin})`,
    );
    tally.counts.updated += gone.length;
    tally.remarks.push(
      `No longer in the file, so off the lot: ${listed(names)}.`,
    );
  }
  if (dryRun) {
    return;
  }
  gone.forEach(each => Object.assign(each, { status: 'sold', leftFeed: true }));
  await saveRows(context, vehicles, gone, ['id']);
  await db.delete(inventoryFiles).where(ours);
  const needed = files.filter(file => file.notSeenSince.length > 0);
  if (needed.length > 0) {
    await db.insert(inventoryFiles).values(needed);
  }
}
