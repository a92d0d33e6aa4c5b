import { randomUUID } from 'crypto';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { MINUTE } from '../../../../core/time';
import { dayQuery, savedDay } from '../../api/worklist';
import { openUserStorage } from '../../session/userStorage';
import { openQueryCache } from '../queryCache';

const TODAY = '2027-01-06';
const AT = '2027-01-06T16:00:00.000Z';
const MB = 1024 * 1024;

/** As long as rows get: each has a trade, an appointment, a lead and a Done. */
function longDay(rows) {
  const facts = Array.from({ length: rows }, (_, n) => {
    const leadId = randomUUID();
    return {
      customerId: randomUUID(),
      name: `Zoë Whitfield-Oyelaran ${n}`,
      assignedUserId: randomUUID(),
      creditTier: 'Unknown',
      approvalOutlook: 'possible',
      trade: {
        ...{ year: 2020, make: 'Chevrolet', model: 'Silverado 1500' },
        ...{ mileage: 84_120, valuation: 21_400.5, payoff: 12_200.25 },
        ...{ valuationAt: AT, valuationSource: 'appraisal' },
      },
      appointments: [{ id: randomUUID(), startsAt: AT, status: 'scheduled' }],
      leads: [
        {
          ...{ id: leadId, source: 'Website', receivedAt: AT },
          ...{ status: 'worked', vehicleOfInterest: '2027 Toyota RAV4' },
        },
      ],
      mark: { by: 'Renee Park', at: AT, leadIds: [leadId] },
    };
  });
  return { facts, askedOn: TODAY, changeIds: [] };
}

const setItem = jest.mocked(AsyncStorage.setItem);
const setFreely = setItem.getMockImplementation();
const sizes = () =>
  Object.entries(AsyncStorage.__INTERNAL_MOCK_STORAGE__).map(
    ([key, value]) => ({ key, bytes: Buffer.byteLength(value) }),
  );
const bytesBesides = key =>
  sizes().reduce((sum, each) => sum + (each.key === key ? 0 : each.bytes), 0);

function limitDeviceTo(bytes) {
  setItem.mockImplementation(async (key, value) => {
    if (bytesBesides(key) + Buffer.byteLength(value) > bytes) {
      throw new Error('Full');
    }
    await setFreely(key, value);
  });
}

let storage;
let cache;
async function open(userId = 'sam') {
  cache?.close();
  storage = await openUserStorage(userId);
  cache = await openQueryCache(storage);
}

async function answer(options, data) {
  await cache.client.fetchQuery({ ...options, queryFn: () => data });
  await jest.advanceTimersByTimeAsync(MINUTE);
}
const answerDay = (date, day) => answer(dayQuery(date, TODAY, 'UTC'), day);
const answerThread = (name, text) =>
  answer({ queryKey: [name], meta: { persist: true } }, text);

/** More than is ever saved, in characters of three bytes each. */
async function readManyThreads() {
  for (let n = 1; n <= 12; n++) {
    await answerThread(`thread ${n}`, '車'.repeat(80_000));
  }
}

beforeEach(async () => {
  jest.useFakeTimers();
  limitDeviceTo(5 * MB);
  await open();
});
afterEach(async () => {
  cache.close();
  jest.useRealTimers();
  await AsyncStorage.clear();
});

test('3,000 rows are there after a restart, whatever was read since', async () => {
  const today = longDay(3000);
  await answerDay(TODAY, today);
  await answerDay('2027-01-07', longDay(100));
  await answerDay('2027-01-05', longDay(3000));
  await readManyThreads();

  await open();
  expect(savedDay(cache.client, TODAY)).toEqual(today);
  expect(savedDay(cache.client, '2027-01-07').facts).toHaveLength(100);
  expect(cache.client.getQueryData(['thread 12'])).toBeDefined();
  expect(cache.client.getQueryData(['thread 1'])).toBeUndefined();
  // Android could not read a larger one back.
  expect(sizes().filter(({ bytes }) => bytes > 2 * MB)).toEqual([]);
});

test('a day too long to save leaves no older copy in its place', async () => {
  await answerDay(TODAY, longDay(10));
  await answerDay(TODAY, longDay(5000));
  await open();
  expect(savedDay(cache.client, TODAY)).toBeUndefined();
});

test('today is not written again for another answer, or a request that only starts', async () => {
  await answerDay(TODAY, longDay(10));
  setItem.mockClear();
  const never = () => new Promise(() => {});
  void cache.client.prefetchQuery({
    ...dayQuery(TODAY, TODAY, 'UTC'),
    queryFn: never,
  });
  await answerThread('thread', 'Hello');
  expect(setItem.mock.calls.map(([key]) => key)).toEqual([
    'session/sam/cache/answers',
  ]);
});

test('on a full device, saved answers give their room to an unsent text', async () => {
  await storage.write('session', 'account', 'Sam');
  await answerDay(TODAY, longDay(3000));
  await readManyThreads();
  limitDeviceTo(bytesBesides());

  await storage.write('kept', 'outbox', 'See you at 5');
  await open();
  expect(storage.read('kept', 'outbox')).toBe('See you at 5');
  expect(storage.read('session', 'account')).toBe('Sam');
});

test('saved answers are one user’s, and go when the session expires', async () => {
  await answerDay(TODAY, longDay(10));
  await answerThread('thread', 'Hello');
  const sams = storage;
  await open('luis');
  expect(cache.client.getQueryCache().getAll()).toEqual([]);
  await sams.close(false);
  expect(sizes()).toEqual([]);
});

test('today expires after 72 hours', async () => {
  await answerDay(TODAY, longDay(10));
  await jest.advanceTimersByTimeAsync(72 * 60 * MINUTE);
  await open();
  expect(savedDay(cache.client, TODAY)).toBeUndefined();
  expect(storage.read('cache', 'today')).toBe('');
});

test('a damaged value is dropped, and the rest still opens', async () => {
  await answerThread('thread', 'Hello');
  await storage.write('cache', 'today', '{"timestamp":');
  const quiet = ['error', 'warn'].map(level =>
    jest.spyOn(console, level).mockImplementation(),
  );
  await open();
  quiet.forEach(spy => spy.mockRestore());
  expect(cache.client.getQueryData(['thread'])).toBe('Hello');
  expect(storage.read('cache', 'today')).toBe('');
});
