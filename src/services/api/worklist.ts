import type { QueryClient, UseQueryOptions } from '@tanstack/react-query';
import type { Page } from '../../../core/api/common';
import type { WorklistFacts, WorklistRow } from '../../../core/api/worklist';
import { storeDate } from '../../../core/time';
import { sentMarks } from '../outbox/marks';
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
      const changeIds = sentMarks().map(({ id }) => id);
      const { data } = await http.get<Page<WorklistRow>>('/worklist', {
        params: { date },
      });
      return { facts: data.items, askedOn, changeIds };
    },
  };
}

export function savedDay(
  client: QueryClient,
  date: string,
): FetchedDay | undefined {
  return client.getQueryData([...WORKLIST_KEY, date]);
}
