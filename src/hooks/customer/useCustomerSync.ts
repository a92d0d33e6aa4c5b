import {
  useQueryClient,
  type InfiniteData,
  type QueryClient,
} from '@tanstack/react-query';
import { useEffect, useEffectEvent } from 'react';
import type { CustomerDetail } from '../../../core/api/customerDetail';
import { can } from '../../../core/permissions';
import { useSession } from '../../context/SessionContext';
import {
  findOutOfReach,
  RECORDS_KEY,
  SEARCHES_KEY,
} from '../../services/api/customers';
import { WORKLIST_KEY, type FetchedDay } from '../../services/api/worklist';
import {
  THREADS_KEY,
  type ThreadPage,
} from '../../services/cache/inboxQueries';
import { keepSendingBookings } from '../../services/outbox/bookings';
import { useSocketEvent, useSocketReconnect } from '../useSocketEvent';

function cached<Data>(
  client: QueryClient,
  queryKey: readonly string[],
): Data[] {
  return client
    .getQueriesData<Data>({ queryKey })
    .flatMap(([, data]) => data ?? []);
}

/** Everyone whose figures are on the device: in a record, a row or above a thread. */
function customersHeld(client: QueryClient): Set<string> {
  return new Set([
    ...cached<CustomerDetail>(client, RECORDS_KEY).flatMap(({ id, limited }) =>
      limited ? [] : id,
    ),
    ...cached<FetchedDay>(client, WORKLIST_KEY).flatMap(({ facts }) =>
      facts.map(row => row.customerId),
    ),
    ...cached<InfiniteData<ThreadPage>>(client, THREADS_KEY).flatMap(
      ({ pages: [{ head }] }) => (head?.figures ? head.customerId : []),
    ),
  ]);
}

function forget(client: QueryClient, lost: Set<string>): void {
  for (const id of lost) {
    void client.resetQueries({ queryKey: [...RECORDS_KEY, id] });
    void client.resetQueries({ queryKey: [...THREADS_KEY, id] });
  }
  void client.resetQueries({ queryKey: SEARCHES_KEY });
  for (const query of client
    .getQueryCache()
    .findAll({ queryKey: WORKLIST_KEY })) {
    const day = query.state.data as FetchedDay | undefined;
    // The day's other rows stay readable offline, and keep their age.
    if (day) {
      const facts = day.facts.filter(row => !lost.has(row.customerId));
      query.setState({ data: { ...day, facts } });
    }
  }
}

/**
 * Sends offline bookings, and takes a reassigned customer's record off their
 * former rep's device. Runs once while signed in.
 */
export function useCustomerSync(): void {
  const client = useQueryClient();
  const seesWholeStore = can(useSession().user, 'viewCustomer');

  async function check(changedId: string | null): Promise<void> {
    const held = seesWholeStore ? [] : [...customersHeld(client)];
    const ids = held.filter(id => !changedId || id === changedId);
    // If the server is out of reach, reconnecting checks everyone again.
    const lost = await findOutOfReach(ids).catch(() => []);
    if (lost.length > 0) {
      forget(client, new Set(lost));
    }
  }

  const checkAll = useEffectEvent(() => check(null));
  useEffect(() => {
    void checkAll();
  }, [seesWholeStore]);
  useSocketReconnect(() => check(null));
  useSocketEvent('worklist.updated', ({ customerId }) => check(customerId));
  useEffect(keepSendingBookings, []);
}
