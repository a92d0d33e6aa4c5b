import { randomUUID } from 'node:crypto';
import { storeDate, storeDay, toIso } from '../../../../core/time';
import { overlay, type BatchContext } from '../importer';
import {
  mergeFields,
  newLedger,
  ownedBy,
  type Dossier,
  type EventLedger,
} from './dossier';
import { minuteOf, type AppointmentSaid } from './line';

export function mergeAppointments(
  { now, store }: BatchContext,
  dossier: Dossier,
): void {
  const { appointments, memory, lines } = dossier;
  const inFile = new Map<string | null, AppointmentSaid>();
  for (const said of lines.flatMap(line => line.appointment ?? [])) {
    inFile.set(said.startsAt, overlay(inFile.get(said.startsAt) ?? said, said));
  }
  if (inFile.size === 0) {
    return;
  }
  const byId = new Map(appointments.map(each => [each.id, each]));
  const byTime = new Map(
    appointments.map(each => [minuteOf(each.startsAt), each]),
  );
  const ledgerById = new Map(memory.appointments.map(each => [each.id, each]));
  const known = new Map(memory.appointments.map(each => [each.said, each]));

  // Upcoming ones whose time the file no longer gives, earliest last.
  const displaced = memory.appointments
    .filter(({ id, said }) => {
      const stored = byId.get(id);
      return (
        stored?.status === 'scheduled' &&
        stored.startsAt > toIso(now) &&
        !inFile.has(said) &&
        !inFile.has(minuteOf(stored.startsAt))
      );
    })
    .sort((a, b) => b.said!.localeCompare(a.said!));
  const today = storeDay(storeDate(now, store.timezone), store.timezone);

  function follow(id: string, startsAt: string): EventLedger {
    const wrote = { startsAt, vehicleOfInterest: '' };
    const ledger = { id, said: startsAt, ...newLedger(wrote) };
    memory.appointments.push(ledger);
    return ledger;
  }

  function ledgerFor(startsAt: string): EventLedger {
    const sameTime = byTime.get(startsAt);
    if (sameTime) {
      return ledgerById.get(sameTime.id) ?? follow(sameTime.id, startsAt);
    }
    // A time from before today is history, and nothing moves there.
    const moved = Date.parse(startsAt) >= today.start && displaced.pop();
    if (moved) {
      return moved;
    }
    const id = randomUUID();
    appointments.push({
      id,
      ...ownedBy(dossier),
      startsAt,
      status: 'scheduled',
      bookedAt: toIso(now),
      followedUp: false,
      assignedUserId: null,
      vehicleOfInterest: '',
      notes: '',
    });
    byId.set(id, appointments.at(-1)!);
    return follow(id, startsAt);
  }

  const inOrder = [...inFile.values()].sort((a, b) =>
    a.startsAt.localeCompare(b.startsAt),
  );
  for (const said of inOrder) {
    const ledger = known.get(said.startsAt) ?? ledgerFor(said.startsAt);
    // Staff may have moved it onto another of the file's times.
    if (!inFile.has(ledger.said)) {
      ledger.said = said.startsAt;
    }
    const stored = byId.get(ledger.id);
    if (stored) {
      const { startsAt } = stored;
      ledger.wrote.status ??= 'scheduled';
      mergeFields(stored, ledger, said);
      stored.bookedAt =
        stored.startsAt === startsAt ? stored.bookedAt : toIso(now);
    }
  }
}
