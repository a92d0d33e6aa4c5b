import { randomUUID } from 'node:crypto';
import { isDeepStrictEqual } from 'node:util';
import { customerName } from '../../../../core/names';
import { toIso } from '../../../../core/time';
import { appointments } from '../../../platform/db/tables/appointments';
import { notes, tradeVehicles } from '../../../platform/db/tables/customers';
import { importedCustomers } from '../../../platform/db/tables/imports';
import { conversations } from '../../../platform/db/tables/inbox';
import { leads } from '../../../platform/db/tables/leads';
import { ownerNote } from '../../customers/owner';
import { optOutNumbers } from '../../inbox/optOuts';
import { among, saveRows } from '../bulk';
import type { BatchContext } from '../importer';
import {
  ownedBy,
  writtenCustomers,
  type Appointment,
  type Dossier,
  type Lead,
  type Person,
  type Trade,
} from './dossier';
import type { Salespeople } from './salespeople';
import type { Match, Remembered } from './stored';

/** Adds the rows of `after` that are new or differ. True if there were any. */
function collect<Row extends { id: string }>(
  changed: Row[],
  before: (Row | undefined)[] = [],
  after: (Row | undefined)[],
): boolean {
  const stored = new Map(before.map(row => [row?.id, row]));
  const count = changed.length;
  for (const row of after) {
    if (row && !isDeepStrictEqual(stored.get(row.id), row)) {
      changed.push(row);
    }
  }
  return changed.length > count;
}

/** What a batch has to write, gathered so that each table takes one statement. */
export class Changes {
  private readonly customers: Person[] = [];
  private readonly trades: Trade[] = [];
  private readonly appointments: Appointment[] = [];
  private readonly leads: Lead[] = [];
  private readonly notes: (typeof notes.$inferSelect)[] = [];
  private readonly memories: Remembered[] = [];
  private readonly optOuts: string[] = [];
  /** Those whose row in the inbox would read differently. */
  private readonly inboxIds: string[] = [];

  constructor(
    private readonly context: BatchContext,
    private readonly staff: Salespeople,
  ) {}

  add(match: Match, after: Dossier, optOuts: string[]): void {
    const before = match.records;
    const changed = [
      collect(this.customers, [before?.customer], [after.customer]),
      collect(this.trades, [before?.trade], [after.trade]),
      collect(this.appointments, before?.appointments, after.appointments),
      collect(this.leads, before?.leads, after.leads),
      optOuts.length > 0,
    ].includes(true);
    this.optOuts.push(...optOuts);
    this.remember(match, after);
    if (!before) {
      this.context.tally.count('created');
      return;
    }
    this.context.tally.count(changed ? 'updated' : 'unchanged');

    const [was, is] = [before.customer, after.customer];
    const moved = was.assignedUserId !== is.assignedUserId;
    if (moved) {
      this.noteOwner(after);
    }
    const renamed = customerName(was) !== customerName(is);
    if (moved || renamed || optOuts.length > 0) {
      this.inboxIds.push(is.id);
    }
  }

  /** For a number whose every row was rejected. It makes no customer. */
  addOptOutsOnly(match: Match, after: Dossier, optOuts: string[]): void {
    if (!match.records) {
      this.optOuts.push(...optOuts);
    } else if (optOuts.length > 0) {
      this.add(match, after, optOuts);
    }
  }

  async write(): Promise<void> {
    const { context } = this;
    await saveRows(context, writtenCustomers, this.customers, ['id']);
    await saveRows(context, tradeVehicles, this.trades, ['id']);
    await saveRows(context, appointments, this.appointments, ['id']);
    await saveRows(context, leads, this.leads, ['id']);
    await saveRows(context, notes, this.notes, ['id']);
    await saveRows(context, importedCustomers, this.memories, ['customerId']);
    await optOutNumbers(context, this.optOuts);
    if (this.inboxIds.length > 0) {
      const { customerId } = conversations;
      const count = await context.db.$count(
        conversations,
        among(context, conversations, customerId, this.inboxIds),
      );
      context.tally.conversationsChanged = count > 0;
    }
  }

  private noteOwner(dossier: Dossier): void {
    const owner = this.staff.active.get(dossier.customer.assignedUserId);
    this.notes.push({
      id: randomUUID(),
      ...ownedBy(dossier),
      authorUserId: this.context.byUserId,
      body: ownerNote(owner ?? null),
      createdAt: toIso(this.context.now),
    });
  }

  private remember({ lines, remembered }: Match, dossier: Dossier): void {
    const { phone } =
      lines.find(line => line.phone === remembered?.phone) ?? lines[0];
    // As the database will return it, with nothing undefined.
    const memory = JSON.parse(JSON.stringify(dossier.memory));
    const next = { ...ownedBy(dossier), phone, memory };
    if (!isDeepStrictEqual(next, remembered)) {
      this.memories.push(next);
    }
  }
}
