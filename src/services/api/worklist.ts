import type { QueryClient, UseQueryOptions } from '@tanstack/react-query';
import type { Page } from '../../../core/api/common';
import type { Reassignment } from '../../../core/api/customers';
import type {
  WaitingByOwner,
  WorklistFacts,
  WorklistRow,
} from '../../../core/api/worklist';
import { storeDate } from '../../../core/time';
import { marksWith } from '../outbox/marks';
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

export function dayQuery(
  date: string,
  timezone: string,
): UseQueryOptions<FetchedDay> {
  return {
    queryKey: [...WORKLIST_KEY, date],
    meta: { persist: true },
    async queryFn() {
      const askedOn = storeDate(serverNow(), timezone);
      const changeIds = marksWith('sent').map(({ id }) => id);
      const { data } = await http.get<Page<WorklistRow>>('/worklist', {
        params: { date },
      });
      return { facts: data.items, askedOn, changeIds };
    },
  };
}

/** Every day that the device has, by date. */
export function savedDays(client: QueryClient): Map<string, FetchedDay> {
  const queries = client.getQueriesData<FetchedDay>({ queryKey: WORKLIST_KEY });
  return new Map(
    queries.flatMap(([[, date], day]) => (day ? [[String(date), day]] : [])),
  );
}

export async function fetchWaitingByOwner(): Promise<WaitingByOwner[]> {
  return (await http.get<Page<WaitingByOwner>>('/worklist/waiting')).data.items;
}

/** Resolves with how many customers moved. */
export async function reassign(request: Reassignment): Promise<number> {
  return (await http.post('/customers/reassign', request)).data.moved;
}
