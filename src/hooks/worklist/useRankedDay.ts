import {
  useQuery,
  useQueryClient,
  type QueryClient,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useEffect, useMemo } from 'react';
import type { WorklistFacts, WorklistRow } from '../../../core/api/worklist';
import { addDays, type StoreDay } from '../../../core/time';
import { carryOver } from '../../../core/worklist/carryOver';
import {
  afterChanges,
  rankedAfterChanges,
} from '../../../core/worklist/changes';
import { rankWorklist } from '../../../core/worklist/rank';
import {
  dayQuery,
  savedDay,
  type FetchedDay,
} from '../../services/api/worklist';
import { useMarks } from '../../services/outbox/marks';
import { itemsOfType } from '../../services/outbox/outbox';
import type { QueuedMark } from '../../types/outbox';
import { useHeld } from './useHeld';

export interface RankedDay {
  query: UseQueryResult<FetchedDay>;
  /** The server's rows, before this device's changes. */
  ranked: WorklistRow[] | undefined;
  rows: WorklistRow[] | undefined;
}

function missingFrom(fetched: FetchedDay, changes: QueuedMark[]): QueuedMark[] {
  const included = new Set(fetched.changeIds);
  return changes.filter(({ id }) => !included.has(id));
}

function withCarriedLeads(
  client: QueryClient,
  { facts, askedOn }: FetchedDay,
): WorklistFacts[] {
  const earlier = savedDay(client, askedOn);
  if (!earlier) {
    return facts;
  }
  const changes = missingFrom(earlier, itemsOfType('mark'));
  return carryOver(
    earlier.facts.map(each => afterChanges(each, askedOn, changes)),
    facts,
  );
}

/** A day's rows as of `now`, with this device's Done and Undo laid over them. */
export function useRankedDay(
  day: StoreDay,
  today: string,
  now: number,
  holding: boolean,
): RankedDay {
  const client = useQueryClient();
  const query = useQuery(dayQuery(day.date, day.timezone));
  // Tomorrow stays saved, so that midnight needs no connection.
  useQuery({
    ...dayQuery(addDays(today, 1), day.timezone),
    notifyOnChangeProps: [],
  });

  const fetched = useHeld(query.data, holding, query.data && day.date);
  const fetchedAhead =
    day.date === today && !!fetched && fetched.askedOn < today;
  const { refetch } = query;
  useEffect(() => {
    if (fetchedAhead) {
      void refetch({ cancelRefetch: false });
    }
  }, [fetchedAhead, refetch]);

  const ranked = useMemo(
    () =>
      fetched &&
      rankWorklist(
        fetchedAhead ? withCarriedLeads(client, fetched) : fetched.facts,
        day,
        now,
      ),
    [client, fetched, fetchedAhead, day, now],
  );
  const changes = useMarks();
  const rows = useMemo(
    () =>
      fetched &&
      ranked &&
      rankedAfterChanges(ranked, missingFrom(fetched, changes), day, now),
    [fetched, ranked, changes, day, now],
  );
  return { query, ranked, rows };
}
