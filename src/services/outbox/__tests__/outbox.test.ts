import AsyncStorage from '@react-native-async-storage/async-storage';
import fc from 'fast-check';
import { MINUTE } from '../../../../core/time';
import { ApiError } from '../../api/apiError';
import { postMessage } from '../../api/messages';
import { onOtherTabWrite } from '../../device/otherTabs';
import { useConnection } from '../../live/connection';
import { beginSession, endSession } from '../../session/session';
import { readDraft, replaceDraft, setDraft } from '../drafts';
import { itemsOfType } from '../outbox';
import { keepSendingTexts, queueText } from '../texts';

jest.mock('../../api/messages');
jest.mock('../../device/otherTabs', () => ({
  onOtherTabWrite: jest.fn(() => () => {}),
}));
jest.useFakeTimers();

const signIn = id =>
  beginSession(`token of ${id}`, {
    user: { id },
    dealership: { id: 'store', packedZone: 'Etc/UTC|UTC|0|0|' },
    sentryDsn: null,
    clockOffset: 0,
  });
const write = body => queueText({ customerId: 'dana', name: 'Dana', body });
const queued = () => itemsOfType('text');
const startSender = () => keepSendingTexts({ onTaken() {}, onNotSent() {} });
const setNetwork = hasNetwork => useConnection.setState({ hasNetwork });

beforeEach(() => signIn('sam'));
afterEach(() => endSession('signedOut'));

/** Takes each id once, as the real one does, over a line that fails on cue. */
function flakyServer(faults) {
  const taken = new Map();
  jest.mocked(postMessage).mockImplementation(async ({ id, body }) => {
    const fault = faults.shift();
    await new Promise(resolve =>
      setTimeout(resolve, fault === 'slow' ? 9000 : 50),
    );
    if (typeof fault === 'number') {
      throw new ApiError(fault, 'failed', 'Failed');
    }
    if (body.startsWith('bad')) {
      throw new ApiError(422, 'opted_out', 'Opted out');
    }
    taken.set(id, body);
    if (fault === 'answer lost') {
      throw new ApiError(0, 'timeout', 'Timed out');
    }
    return { id };
  });
  return () => [...taken.values()];
}

test('whatever fails, each text arrives once and in order, or stays as refused', async () => {
  const steps = fc.array(
    fc.constantFrom(
      'good',
      'good',
      'bad',
      'offline',
      'online',
      'wait',
      'restart',
    ),
    { maxLength: 25, size: 'max' },
  );
  const faults = fc.array(
    fc.constantFrom('none', 'slow', 'answer lost', 0, 429, 500),
  );
  await fc.assert(
    fc.asyncProperty(steps, faults, async (script, line) => {
      const arrived = flakyServer([...line]);
      const bodies = { good: [], bad: [] };
      let stop = startSender();
      for (const [index, step] of script.entries()) {
        if (step in bodies) {
          bodies[step].push(`${step} ${index}`);
          await write(`${step} ${index}`);
        } else if (step === 'restart') {
          stop();
          await endSession('expired');
          await signIn('sam');
          stop = startSender();
        } else if (step === 'wait') {
          await jest.advanceTimersByTimeAsync(1200);
        } else {
          setNetwork(step === 'online');
        }
      }
      setNetwork(true);
      await jest.advanceTimersByTimeAsync(10 * MINUTE);
      stop();
      const left = queued().map(({ body, error }) => [body, error]);
      await endSession('signedOut');
      await signIn('sam');

      expect(arrived()).toEqual(bodies.good);
      expect(left).toEqual(bodies.bad.map(body => [body, 'Opted out']));
    }),
    { seed: 5, numRuns: 150 },
  );
});

test.each([500, 0])(
  "a text that keeps failing with %i holds up only its own customer's",
  async status => {
    const arrived = [];
    let broken = true;
    jest.mocked(postMessage).mockClear();
    jest.mocked(postMessage).mockImplementation(async ({ id, body }) => {
      if (broken && body === 'Dana 1') {
        throw new ApiError(status, 'failed', 'Failed');
      }
      arrived.push(body);
      return { id };
    });
    const writeOwen = body => queueText({ customerId: 'owen', name: '', body });
    setNetwork(false);
    const stop = startSender();
    await write('Dana 1');
    await writeOwen('Owen 1');
    await write('Dana 2');
    setNetwork(true);
    await jest.advanceTimersByTimeAsync(1100);
    expect(arrived).toEqual(['Owen 1']);

    await jest.advanceTimersByTimeAsync(5 * MINUTE);
    await writeOwen('Owen 2');
    await jest.advanceTimersByTimeAsync(0);
    expect(arrived).toEqual(['Owen 1', 'Owen 2']);
    expect(jest.mocked(postMessage).mock.calls.length).toBeLessThan(25);

    broken = false;
    await jest.advanceTimersByTimeAsync(MINUTE);
    stop();
    expect(arrived).toEqual(['Owen 1', 'Owen 2', 'Dana 1', 'Dana 2']);
    expect(queued()).toEqual([]);
  },
);

test('triggers that fire together post each text once', async () => {
  jest.mocked(postMessage).mockClear();
  flakyServer([]);
  setNetwork(false);
  const stop = startSender();
  await Promise.all(['1', '2', '3'].map(write));
  [true, false, true].forEach(setNetwork);
  await jest.advanceTimersByTimeAsync(MINUTE);
  stop();
  const posts = jest.mocked(postMessage).mock.calls;
  expect(posts.map(([{ body }]) => body)).toEqual(['1', '2', '3']);
});

test('a text that the device cannot store never shows', async () => {
  jest.mocked(AsyncStorage.setItem).mockRejectedValueOnce(new Error('Full'));
  await expect(write('Hello')).rejects.toThrow('Full');
  expect(queued()).toEqual([]);
});

test('two taps on Retry queue a refused text once', async () => {
  await write('Hello');
  const [text] = queued();
  await Promise.all([queueText(text), queueText(text)]);
  expect(queued()).toMatchObject([{ body: 'Hello', error: null }]);
});

test("one user's texts and drafts are never another's", async () => {
  await write('From Sam');
  replaceDraft('dana', 'Half a thought');
  await jest.advanceTimersByTimeAsync(0);
  await endSession('expired');
  await signIn('luis');
  expect([queued(), readDraft('dana')]).toEqual([[], '']);
  await endSession('signedOut');
  await signIn('sam');
  expect(queued()).toMatchObject([{ body: 'From Sam' }]);
  expect(readDraft('dana')).toBe('Half a thought');
});

test("another tab's save cannot lose a text, and its sign-out wipes them", async () => {
  const [hearOtherTab] = jest.mocked(onOtherTabWrite).mock.lastCall;
  await write('Ours');
  const theirs = { ...queued()[0], id: 'z', body: 'Theirs' };
  hearOtherTab('kept/sam/outbox/z', JSON.stringify(theirs));
  expect(queued().map(({ body }) => body)).toEqual(['Ours', 'Theirs']);

  queued().forEach(({ id }) => hearOtherTab(`kept/sam/outbox/${id}`, null));
  expect(queued()).toEqual([]);
});

test('texts, Done marks and drafts that 0.1.0 saved open whole', async () => {
  const at = '2027-01-06T16:00:00.000Z';
  const text = { customerId: 'dana', name: 'Dana', writtenAt: at };
  const texts = [
    { ...text, id: 'b', body: 'First', place: 1, error: 'Opted out' },
    { ...text, id: 'a', body: 'Second', place: 2, error: null },
  ];
  const mark = { date: '2027-01-06', customerId: 'dana', by: 'Sam', at };
  const changes = ['done', 'undo', 'done'].map((kind, n) => ({
    ...{ ...mark, kind, leadIds: ['lead'], id: `${at}/${n}` },
  }));
  await endSession('expired');
  await AsyncStorage.multiSet(
    Object.entries({
      'kept/sam/outbox': { texts, gone: ['c'] },
      'kept/sam/done-queue': { changes, sentIds: [`${at}/0`] },
      'kept/sam/drafts': { dana: 'Half a thought' },
    }).map(([key, value]) => [key, JSON.stringify(value)]),
  );

  for (let start = 1; start <= 2; start++) {
    await endSession('expired');
    await signIn('sam');
    expect(queued()).toMatchObject([
      { ...texts[0], status: 'refused' },
      { ...texts[1], status: 'queued' },
    ]);
    expect(itemsOfType('mark')).toMatchObject(changes.slice(1));
    expect(readDraft('dana')).toBe('Half a thought');
  }
  expect(await AsyncStorage.getAllKeys()).not.toContain('kept/sam/outbox');
});

test('a suggested draft goes below a typed one, once', () => {
  replaceDraft('dana', 'Half a thought');
  setDraft('dana', 'Hi Dana');
  setDraft('dana', 'Hi Dana');
  expect(readDraft('dana')).toBe('Half a thought\n\nHi Dana');
});
