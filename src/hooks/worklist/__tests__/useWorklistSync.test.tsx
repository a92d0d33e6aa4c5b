import {
  QueryClient,
  QueryClientProvider,
  QueryObserver,
} from '@tanstack/react-query';
import { renderHook } from '@testing-library/react-native';
import { MINUTE, SECOND } from '../../../../core/time';
import { WORKLIST_KEY } from '../../../services/api/worklist';
import { onSocketEvent } from '../../../services/live/socket';
import { useWorklistSync } from '../useWorklistSync';

jest.mock('../../../services/live/socket', () => ({
  onSocketEvent: jest.fn(() => () => {}),
}));

const pass = time => jest.advanceTimersByTimeAsync(time);

/** Today on screen, with a server that takes so long to answer. */
function watchToday(answerTime = 0) {
  const client = new QueryClient();
  const queryFn = jest.fn(
    () => new Promise(done => setTimeout(done, answerTime, [])),
  );
  const options = { queryKey: WORKLIST_KEY, queryFn, initialData: [] };
  new QueryObserver(client, { ...options, staleTime: Infinity }).subscribe(
    () => {},
  );
  renderHook(useWorklistSync, {
    wrapper: props => <QueryClientProvider client={client} {...props} />,
  });
  return queryFn;
}

async function announce(events, gap) {
  const [hear] = jest.mocked(onSocketEvent).mock.lastCall;
  for (let n = 0; n < events; n++) {
    hear({ type: 'worklist.updated', customerId: `customer ${n}` });
    await pass(gap);
  }
}

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

test('twenty colleagues’ changes in four seconds cost one refetch', async () => {
  const fetchDay = watchToday();
  await announce(20, 200);
  expect(fetchDay).not.toHaveBeenCalled();
  await pass(MINUTE);
  expect(fetchDay).toHaveBeenCalledTimes(1);
});

test('changes that never pause are still fetched, every five seconds', async () => {
  const fetchDay = watchToday();
  await announce(200, 100);
  expect(fetchDay).toHaveBeenCalledTimes(4);
});

test('a change during a slow refetch gets another, once that one has answered', async () => {
  const fetchDay = watchToday(10 * SECOND);
  await announce(2, 4 * SECOND);
  expect(fetchDay).toHaveBeenCalledTimes(1);
  await pass(MINUTE);
  expect(fetchDay).toHaveBeenCalledTimes(2);
});
