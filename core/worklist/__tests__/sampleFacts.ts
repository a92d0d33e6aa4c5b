import 'moment-timezone';
import type { WorklistFacts } from '../../api/worklist';
import { MINUTE, storeDay, storeInstant, toIso } from '../../time';
import { rankWorklist } from '../rank';

export const day = storeDay('2027-01-06', 'America/Chicago');
export const now = storeInstant(day.date, '10:00', day.timezone);

export const rank = (...all: WorklistFacts[]) => rankWorklist(all, day, now);

export const appointment = (clock: string, status = 'scheduled') => ({
  id: `appointment ${clock}`,
  startsAt: toIso(storeInstant(day.date, clock, day.timezone)),
  status,
  bookedAhead: true,
});

export const lead = (minutesOld: number, status = 'new') => ({
  id: `lead ${minutesOld}`,
  source: 'Website',
  receivedAt: toIso(now - minutesOld * MINUTE),
  status,
  vehicleOfInterest: '',
});

export const trade = (valuation: number | null, payoff: number | null) => ({
  ...{ year: 2020, make: 'Toyota', model: 'RAV4', mileage: null },
  ...{ valuation, valuationAt: toIso(now), valuationSource: 'book', payoff },
});

export const mark = (...leadIds: string[]) => ({
  ...{ id: 'mark', userId: 'sam', by: 'Sam', at: toIso(now) },
  ...{ leadIds, appointmentIds: [], outcome: null },
  before: { followUp: null, quietDones: 0 },
});

export function facts(name: string, rest = {}): WorklistFacts {
  return {
    ...{ customerId: name, name, assignedUserId: 'sam' },
    ...{ creditTier: 'Unknown', approvalOutlook: 'unknown' },
    ...{ trade: null, mark: null },
    ...{ appointment: null, appointments: [], lead: null, leads: [] },
    ...{ followUp: null, nextAppointmentAt: null },
    ...{ quietDones: 0, restarted: false },
    ...rest,
  };
}
