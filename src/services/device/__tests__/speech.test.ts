import Voice from '@react-native-voice/voice';
import { PermissionsAndroid, Platform } from 'react-native';
import { startListening } from '../speech';

async function listenOn(os, { available = true, answer = 'granted' } = {}) {
  jest.replaceProperty(Platform, 'OS', os);
  jest.spyOn(PermissionsAndroid, 'request').mockResolvedValue(answer);
  Object.assign(Voice, {
    isAvailable: async () => available,
    start: jest.fn(async () => {}),
    stop: jest.fn(async () => {}),
    destroy: jest.fn(async () => {}),
  });
  const handlers = { onPartial: jest.fn(), onEnd: jest.fn() };
  const listening = startListening(handlers);
  await jest.advanceTimersByTimeAsync(0);
  return { ...handlers, ...listening };
}

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

test('Android gives its final words after the end of speech', async () => {
  const { onPartial, onEnd } = await listenOn('android');
  Voice.onSpeechPartialResults({ value: ['who is'] });
  Voice.onSpeechEnd({});
  expect(onPartial).toHaveBeenCalledWith('who is');
  expect(onEnd).not.toHaveBeenCalled();

  Voice.onSpeechResults({ value: ['who is waiting'] });
  expect(onEnd.mock.calls).toEqual([
    [{ kind: 'heard', text: 'who is waiting' }],
  ]);
  expect(Voice.destroy).toHaveBeenCalled();
});

test('on iOS a pause ends the question', async () => {
  const { onEnd } = await listenOn('ios');
  Voice.onSpeechResults({ value: ['any'] });
  jest.advanceTimersByTime(1500);
  Voice.onSpeechResults({ value: ['any RAV4'] });
  jest.advanceTimersByTime(1500);
  expect(Voice.stop).not.toHaveBeenCalled();
  jest.advanceTimersByTime(500);
  expect(Voice.stop).toHaveBeenCalled();

  Voice.onSpeechEnd({});
  expect(onEnd.mock.calls).toEqual([[{ kind: 'heard', text: 'any RAV4' }]]);
});

test('a recogniser that never answers is closed', async () => {
  const { onEnd } = await listenOn('ios');
  jest.advanceTimersByTime(11_000);
  expect(onEnd.mock.calls).toEqual([[{ kind: 'nothing' }]]);
  expect(Voice.destroy).toHaveBeenCalled();
});

test.each([
  ['ios', { available: false }, 'denied'],
  ['android', { answer: 'never_ask_again' }, 'denied'],
  ['android', { available: false }, 'unavailable'],
])('on %s, %j is "%s"', async (os, phone, kind) => {
  const { onEnd } = await listenOn(os, phone);
  expect(onEnd.mock.calls).toEqual([[{ kind }]]);
  expect(Voice.start).not.toHaveBeenCalled();
});

test.each([
  ['android', '7/No match', 'nothing'],
  ['android', '9/Insufficient permissions', 'denied'],
  ['android', '2/Network error', 'unavailable'],
  ['ios', '1110/No speech detected', 'nothing'],
  ['ios', undefined, 'unavailable'],
])('on %s the error %s is "%s"', async (os, message, kind) => {
  const { onEnd } = await listenOn(os);
  Voice.onSpeechError({ error: { message } });
  expect(onEnd.mock.calls).toEqual([[{ kind }]]);
});

test('cancelling frees the microphone and says no more', async () => {
  const { cancel, onPartial, onEnd } = await listenOn('android');
  cancel();
  Voice.onSpeechResults({ value: ['late'] });
  jest.advanceTimersByTime(60_000);
  expect(Voice.destroy).toHaveBeenCalled();
  expect(onPartial).not.toHaveBeenCalled();
  expect(onEnd).not.toHaveBeenCalled();
});

test('cancelling while permission is asked never opens the microphone', async () => {
  const { cancel } = await listenOn('android');
  cancel();
  Voice.start.mockClear();
  startListening({ onPartial: jest.fn(), onEnd: jest.fn() }).cancel();
  await jest.advanceTimersByTimeAsync(0);
  expect(Voice.start).not.toHaveBeenCalled();
});
