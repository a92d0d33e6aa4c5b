import {
  useQuery,
  useQueryClient,
  type QueryClient,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useEffect, useMemo } from 'react';
import type { WorklistFacts, WorklistRow } from '../../../core/api/worklist';
import type { Schedule } from '../../../core/hours';
import { addDays, storeDay, type StoreDay } from '../../../core/time';
import { carryOver, movedAhead } from '../../../core/worklist/carryOver';
import {
  afterChanges,
  isListed,
  rankedAfterChanges,
} from '../../../core/worklist/changes';
import { rankWorklist } from '../../../core/worklist/rank';
import { useSession } from '../../context/SessionContext';
import {
  dayQuery,
  savedDays,
  type FetchedDay,
} from '../../services/api/worklist';
import { marksWith, useMarks, type Mark } from '../../services/outbox/marks';
import { useHeld } from './useHeld';

export interface RankedDay {
  query: UseQueryResult<FetchedDay>;
  /** The server's rows, before this device's changes. */
  ranked: WorklistRow[] | undefined;
  rows: WorklistRow[] | undefined;
}

function missingFrom(fetched: FetchedDay | undefined, marks: Mark[]): Mark[] {
  const included = new Set(fetched?.changeIds);
  return marks.filter(({ id }) => !included.has(id));
}

/**
 * Today's facts on a device that has not reached the server today: the last
 * day that it saw happen, carried over each midnight since.
 */
function carriedTo(
  today: StoreDay,
  client: QueryClient,
  schedule: Schedule,
): WorklistFacts[] | undefined {
  const saved = savedDays(client);
  const lived = [...saved.keys()]
    .filter(date => date < today.date && date === saved.get(date)?.askedOn)
    .sort()
    .pop();
  if (!lived) {
    return saved.get(today.date)?.facts;
  }
  const marks = missingFrom(saved.get(lived), marksWith('queued', 'sent'));
  let facts = saved.get(lived)?.facts ?? [];
  for (let date = lived; date < today.date; date = addDays(date, 1)) {
    const day = storeDay(date, today.timezone);
    const madeThen = marks.filter(({ at }) => Date.parse(at) < day.end);
    const next = storeDay(addDays(date, 1), today.timezone);
    facts = carryOver(
      facts.map(each => afterChanges(each, day.date, madeThen)),
      saved.get(next.date)?.facts ?? [],
      next,
      schedule,
    );
  }
  return facts.filter(each => isListed(each, today, today.start));
}

/** A day's rows as of `now`, with this device's changes laid over them. */
export function useRankedDay(
  day: StoreDay,
  today: string,
  now: number,
  holding: boolean,
): RankedDay {
  const client = useQueryClient();
  const { dealership } = useSession();
  const query = useQuery(dayQuery(day.date, day.timezone));
  // Tomorrow stays saved, so that midnight needs no connection.
  useQuery({
    ...dayQuery(addDays(today, 1), day.timezone),
    notifyOnChangeProps: [],
  });

  const fetched = useHeld(query.data, holding, query.data && day.date);
  const behind =
    day.date === today &&
    (fetched ? fetched.askedOn < today : query.errorUpdateCount > 0);
  const { refetch } = query;
  useEffect(() => {
    if (behind) {
      void refetch({ cancelRefetch: false });
    }
  }, [behind, refetch]);

  const ranked = useMemo(() => {
    const facts = behind ? carriedTo(day, client, dealership) : fetched?.facts;
    return facts && rankWorklist(facts, day, now);
  }, [client, dealership, fetched, behind, day, now]);
  const marks = useMarks('queued', 'sent');
  const rows = useMemo(() => {
    if (!ranked) {
      return undefined;
    }
    const changes = missingFrom(fetched, marks);
    const todays = day.date > today ? savedDays(client).get(today) : undefined;
    const added = todays ? movedAhead(todays.facts, ranked, changes, day) : [];
    const all = ranked.concat(rankWorklist(added, day, now));
    return rankedAfterChanges(all, changes, day, now);
  }, [client, fetched, ranked, marks, day, today, now]);
  return { query, ranked, rows };
}
