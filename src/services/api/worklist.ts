import type { QueryClient, UseQueryOptions } from '@tanstack/react-query';
import type { Page } from '../../../core/api/common';
import type { WorklistFacts, WorklistRow } from '../../../core/api/worklist';
import { storeDate } from '../../../core/time';
import { useDoneQueue } from '../outbox/worklistQueue';
import { serverNow } from '../session/clock';
import { http } from './http';

export const WORKLIST_KEY = ['worklist'] as const;

/** One day as the server last told it. */
export interface FetchedDay {
  facts: WorklistFacts[];
  /** The store's date when it was asked for. */
  askedOn: string;
  /** The queued changes that the server had by then. */
  changeIds: string[];
}

/** The app ranks rows itself as time passes, so it saves only their facts. */
function factsOf(row: WorklistRow): WorklistFacts {
  return {
    customerId: row.customerId,
    name: row.name,
    assignedUserId: row.assignedUserId,
    creditTier: row.creditTier,
    approvalOutlook: row.approvalOutlook,
    trade: row.trade,
    appointments: row.appointments,
    leads: row.leads,
    mark: row.mark,
  };
}

export function dayQuery(
  date: string,
  today: string,
  timezone: string,
): UseQueryOptions<FetchedDay> {
  return {
    queryKey: [...WORKLIST_KEY, date],
    // A look at a long day in the past must not take today's room.
    meta: { persist: date < today ? true : 'today' },
    async queryFn() {
      const askedOn = storeDate(serverNow(), timezone);
      const changeIds = useDoneQueue.getState().sentIds;
      const { data } = await http.get<Page<WorklistRow>>('/worklist', {
        params: { date },
      });
      return { facts: data.items.map(factsOf), askedOn, changeIds };
    },
  };
}

export function savedDay(
  client: QueryClient,
  date: string,
): FetchedDay | undefined {
  return client.getQueryData([...WORKLIST_KEY, date]);
}
