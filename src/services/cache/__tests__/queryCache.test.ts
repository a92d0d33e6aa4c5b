import { randomUUID } from 'crypto';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { MINUTE } from '../../../../core/time';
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

const savedDay = (client, date) => client.getQueryData([date]);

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
const answerDay = (date, day) =>
  answer({ queryKey: [date], meta: { persist: true } }, day);
const answerThread = (name, text) =>
  answer({ queryKey: [name], meta: { persist: true } }, text);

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

test('3,000 rows are there after a restart', async () => {
  const today = longDay(3000);
  await answerDay(TODAY, today);
  await open();
  expect(savedDay(cache.client, TODAY)).toEqual(today);
});

test('when the device fills, the oldest saved queries go first', async () => {
  for (let n = 1; n <= 12; n++) {
    await answerThread(`thread ${n}`, 'x'.repeat(MB / 2));
  }
  await open();
  expect(cache.client.getQueryData(['thread 12'])).toBeDefined();
  expect(cache.client.getQueryData(['thread 1'])).toBeUndefined();
});

test('on a full device, saved queries give their room to an unsent text', async () => {
  await storage.write('session', 'account', 'Sam');
  await answerDay(TODAY, longDay(3000));
  limitDeviceTo(bytesBesides());

  await storage.write('kept', 'outbox', 'See you at 5');
  await open();
  expect(storage.read('kept', 'outbox')).toEqual(['See you at 5']);
  expect(storage.read('session', 'account')).toEqual(['Sam']);
});

test('saved queries are one user’s, and go when the session expires', async () => {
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
  expect(sizes()).toEqual([]);
});

test('a damaged cache is dropped, and the app still opens', async () => {
  await answerThread('thread', 'Hello');
  await AsyncStorage.setItem(sizes()[0].key, '{"timestamp":');
  const quiet = ['error', 'warn'].map(level =>
    jest.spyOn(console, level).mockImplementation(),
  );
  await open();
  quiet.forEach(spy => spy.mockRestore());
  expect(sizes()).toEqual([]);
});
