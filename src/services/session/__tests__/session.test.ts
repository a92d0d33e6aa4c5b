import AsyncStorage from '@react-native-async-storage/async-storage';
import { waitFor } from '@testing-library/react-native';
import { HOUR } from '../../../../core/time';
import { newStore } from '../../../testing/server';
import { http } from '../../api/http';
import { itemsOfType } from '../../outbox/outbox';
import { queueText } from '../../outbox/texts';
import { signInWith, signOut } from '../account';
import { serverNow } from '../clock';
import {
  currentSession,
  endSession,
  restoreSession,
  useSessionState,
} from '../session';

const write = body => queueText({ customerId: 'dana', name: 'Dana', body });
const queued = () => itemsOfType('text').map(({ body }) => body);

/** The persister saves at most once a second. */
const PATIENT = { timeout: 30_000 };
const stored = async () =>
  JSON.stringify(await AsyncStorage.multiGet(await AsyncStorage.getAllKeys()));
const queries = () => currentSession().cache.client;

async function restart() {
  currentSession().cache.close();
  useSessionState.setState({ session: undefined });
  await restoreSession();
}

let store;
beforeEach(async () => {
  store = await newStore();
  await signInWith(store.rep.token);
});
afterEach(async () => {
  await endSession('signedOut');
  await AsyncStorage.clear();
});

describe('a user’s unsent texts', () => {
  test('keep their order, and survive a restart', async () => {
    await Promise.all([1, 2, 3].map(item => write(item)));
    await restart();
    expect(queued()).toEqual([1, 2, 3]);
  });

  test('show nothing that could not be written', async () => {
    const setItem = AsyncStorage.setItem.getMockImplementation();
    AsyncStorage.setItem.mockRejectedValue(new Error('Disk full'));
    await expect(write('lost')).rejects.toThrow('Disk full');
    AsyncStorage.setItem.mockImplementation(setItem);
    await write('next');
    expect(queued()).toEqual(['next']);
  });

  test('wait out an expiry only for the same user', async () => {
    await write('text');
    await endSession('expired');

    await signInWith(store.otherRep.token);
    expect(queued()).toEqual([]);
    await signOut();

    await signInWith(store.rep.token);
    expect(queued()).toEqual(['text']);
  });

  test.each(['signedOut', 'ended'])(
    'are wiped when %s, saves under way too',
    async end => {
      await write('first');
      const late = [write('second'), write('third')];
      await Promise.resolve();
      await endSession(end);
      await Promise.all(late);
      expect(await stored()).toBe('[]');
      expect(queued()).toEqual([]);
    },
  );
});

describe('saved queries', () => {
  const ask = (name, queryFn, persist = true) =>
    queries().prefetchQuery({ queryKey: [name], queryFn, meta: { persist } });
  const untilStored = words =>
    waitFor(async () => expect(await stored()).toContain(words), PATIENT);

  test('are only the marked ones, and outlive a failed refresh', async () => {
    await ask('search', () => 'private', false);
    await ask('list', () => 'rows');
    await ask('list', () => Promise.reject(new Error('Offline')));
    await ask('last', () => 'flushed');
    await untilStored('flushed');
    await restart();
    expect(queries().getQueryState(['list'])).toMatchObject({
      data: 'rows',
      error: null,
    });
    expect(await stored()).not.toContain('private');
  });

  test('expire one by one after 72 hours', async () => {
    for (const [name, age] of [
      ['old', 73],
      ['recent', 71],
    ]) {
      await ask(name, () => 'loading');
      queries().setQueryData([name], `${name} rows`, {
        updatedAt: Date.now() - age * HOUR,
      });
    }
    await untilStored('recent rows');
    await restart();
    expect(queries().getQueryData(['old'])).toBeUndefined();
    expect(queries().getQueryData(['recent'])).toBe('recent rows');
    await waitFor(
      async () => expect(await stored()).not.toContain('old rows'),
      PATIENT,
    );
  });
});

describe('requests', () => {
  test('an answer that lands after sign-out is dropped', async () => {
    const late = http.get('/worklist').catch(error => error);
    await endSession('signedOut');
    expect(await late).toMatchObject({ code: 'dropped', unreachable: true });
  });

  test('a 401 for a deactivated user wipes even what outlives an expiry', async () => {
    await write('text');
    await store.admin.api.patch(`/staff/${store.rep.id}`, { active: false });
    await expect(http.get('/worklist')).rejects.toMatchObject({ status: 401 });
    expect(currentSession()).toBeNull();
    await waitFor(async () => expect(await stored()).toBe('[]'));
  });

  test('the app tells the time by the server', async () => {
    jest.spyOn(Date, 'now').mockReturnValue(Date.parse('2031-05-05'));
    await endSession('expired');
    await signInWith(store.rep.token);
    expect(serverNow()).toBe(Date.parse(store.rep.createdAt));
    Date.now.mockRestore();
  });
});
