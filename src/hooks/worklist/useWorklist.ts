import { useMemo, useState, type Dispatch, type SetStateAction } from 'react';
import type { WorklistRow } from '../../../core/api/worklist';
import { can } from '../../../core/permissions';
import { SECOND, storeDate, storeDay, type StoreDay } from '../../../core/time';
import { progressOf, type Progress } from '../../../core/worklist/counts';
import {
  NO_FILTER,
  passesFilter,
  type WorklistFilter,
} from '../../../core/worklist/filters';
import { nextUpOf, type NextUp } from '../../../core/worklist/nextUp';
import { useSession } from '../../context/SessionContext';
import { useNow } from '../useNow';
import { useOpenSwipe } from '../useOpenSwipe';
import { useFingerHold, type Finger } from './useFingerHold';
import { useHeld } from './useHeld';
import { useRankedDay, type RankedDay } from './useRankedDay';

const TICK = 15 * SECOND;
const NO_ROWS: WorklistRow[] = [];

export interface Worklist extends RankedDay {
  now: number;
  today: string;
  day: StoreDay;
  pickDay: (date: string) => void;
  /** Whether this user sees the whole store, and so each row's rep. */
  wholeStore: boolean;
  filter: WorklistFilter;
  setFilter: Dispatch<SetStateAction<WorklistFilter>>;
  /** The chosen rep's rows, or everyone's, whatever the chips say. */
  ownRows: WorklistRow[];
  /** The rows that pass the filter. */
  shown: WorklistRow[];
  progress: Progress;
  nextUp: NextUp | null;
  finger: Finger;
  /** True while nothing may move the rows. */
  holding: boolean;
}

/** Everything that Today shows. Time and the server's rows wait for a finger to lift. */
export function useWorklist(): Worklist {
  const { user, dealership } = useSession();
  const { timezone } = dealership;
  const [touched, finger] = useFingerHold();
  const holding = useOpenSwipe(Boolean) || touched;
  const now = useHeld(useNow(TICK), holding);

  const today = storeDate(now, timezone);
  const [otherDay, pickDay] = useState<string | null>(null);
  if (otherDay === today) {
    pickDay(null);
  }
  const date = otherDay ?? today;
  const day = useMemo(() => storeDay(date, timezone), [date, timezone]);
  const rankedDay = useRankedDay(day, today, now, holding);
  const rows = rankedDay.rows ?? NO_ROWS;

  const wholeStore = can(user, 'viewCustomer');
  const [filter, setFilter] = useState(NO_FILTER);
  const { ownerId } = filter;
  if (!wholeStore && ownerId !== undefined) {
    setFilter(NO_FILTER);
  }
  const shown = useMemo(
    () => rows.filter(row => passesFilter(row, filter)),
    [rows, filter],
  );
  // Places, progress and Next up follow the chosen rep, but not the chips.
  const summary = useMemo(() => {
    const owner = { ...NO_FILTER, ownerId };
    const theirs = rows.filter(row => passesFilter(row, owner));
    return {
      ownRows: theirs,
      progress: progressOf(theirs),
      nextUp: date === today ? nextUpOf(theirs, now) : null,
    };
  }, [rows, ownerId, date, today, now]);

  return {
    ...rankedDay,
    ...summary,
    ...{ now, today, day, pickDay, wholeStore },
    ...{ filter, setFilter, shown, finger, holding },
  };
}
