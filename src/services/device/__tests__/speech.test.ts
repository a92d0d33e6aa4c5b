import {
  DeviceEventEmitter,
  NativeModules,
  PermissionsAndroid,
  Platform,
} from 'react-native';
import { startListening } from '../speech';

// The library's own JavaScript runs, over a stand-in for its native module.
jest.mock('@react-native-voice/voice', () => {
  const answering = () => jest.fn((...args) => args.at(-1)(false));
  require('react-native').NativeModules.Voice = {
    addListener() {},
    removeListeners() {},
    startSpeech: answering(),
    stopSpeech: answering(),
    destroySpeech: answering(),
  };
  return jest.requireActual('@react-native-voice/voice');
});

const { Voice } = NativeModules;
const emit = (event, body) => DeviceEventEmitter.emit(event, body);

async function listenOn(os, { available = true, answer = 'granted' } = {}) {
  jest.replaceProperty(Platform, 'OS', os);
  jest.spyOn(PermissionsAndroid, 'request').mockResolvedValue(answer);
  Object.values(Voice).forEach(method => method.mockClear?.());
  Voice.isSpeechAvailable = done => done(available);
  const handlers = { onPartial: jest.fn(), onEnd: jest.fn() };
  const listening = startListening(handlers);
  await jest.advanceTimersByTimeAsync(0);
  return { ...handlers, ...listening };
}

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

test('Android gives its final words after the end of speech', async () => {
  const { onPartial, onEnd } = await listenOn('android');
  emit('onSpeechPartialResults', { value: ['who is'] });
  emit('onSpeechEnd', {});
  expect(onPartial).toHaveBeenCalledWith('who is');
  expect(onEnd).not.toHaveBeenCalled();

  emit('onSpeechResults', { value: ['who is waiting'] });
  expect(onEnd.mock.calls).toEqual([
    [{ kind: 'heard', text: 'who is waiting' }],
  ]);
  expect(Voice.destroySpeech).toHaveBeenCalled();
});

test('on iOS a pause ends the question', async () => {
  const { onEnd } = await listenOn('ios');
  emit('onSpeechResults', { value: ['any'] });
  jest.advanceTimersByTime(1500);
  emit('onSpeechResults', { value: ['any RAV4'] });
  jest.advanceTimersByTime(1500);
  expect(Voice.stopSpeech).not.toHaveBeenCalled();
  jest.advanceTimersByTime(500);
  expect(Voice.stopSpeech).toHaveBeenCalled();

  emit('onSpeechEnd', {});
  expect(onEnd.mock.calls).toEqual([[{ kind: 'heard', text: 'any RAV4' }]]);
});

test('each question hears only its own words, and frees the microphone', async () => {
  const questions = [];
  for (const words of ['who is waiting', 'any RAV4']) {
    questions.push(await listenOn('ios'));
    emit('onSpeechResults', { value: [words] });
    emit('onSpeechEnd');
    expect(Voice.destroySpeech).toHaveBeenCalledTimes(1);
  }
  expect(questions.map(({ onPartial }) => onPartial.mock.calls)).toEqual([
    [['who is waiting']],
    [['any RAV4']],
  ]);
});

test('a recogniser that never answers is closed', async () => {
  const { onEnd } = await listenOn('ios');
  jest.advanceTimersByTime(11_000);
  expect(onEnd.mock.calls).toEqual([[{ kind: 'nothing' }]]);
  expect(Voice.destroySpeech).toHaveBeenCalled();
});

test.each([
  ['ios', { available: false }, 'denied'],
  ['android', { answer: 'never_ask_again' }, 'denied'],
  ['android', { available: false }, 'unavailable'],
])('on %s, %j is "%s"', async (os, phone, kind) => {
  const { onEnd } = await listenOn(os, phone);
  expect(onEnd.mock.calls).toEqual([[{ kind }]]);
  expect(Voice.startSpeech).not.toHaveBeenCalled();
});

test.each([
  ['android', '7/No match', 'nothing'],
  ['android', '9/Insufficient permissions', 'denied'],
  ['android', '2/Network error', 'unavailable'],
  ['ios', '1110/No speech detected', 'nothing'],
  ['ios', undefined, 'unavailable'],
])('on %s the error %s is "%s"', async (os, message, kind) => {
  const { onEnd } = await listenOn(os);
  emit('onSpeechError', { error: { message } });
  expect(onEnd.mock.calls).toEqual([[{ kind }]]);
});

test('cancelling frees the microphone and says no more', async () => {
  const { cancel, onPartial, onEnd } = await listenOn('android');
  cancel();
  emit('onSpeechResults', { value: ['late'] });
  jest.advanceTimersByTime(60_000);
  expect(Voice.destroySpeech).toHaveBeenCalled();
  expect(onPartial).not.toHaveBeenCalled();
  expect(onEnd).not.toHaveBeenCalled();
});

test('cancelling while permission is asked never opens the microphone', async () => {
  const { cancel } = await listenOn('android');
  cancel();
  Voice.startSpeech.mockClear();
  startListening({ onPartial: jest.fn(), onEnd: jest.fn() }).cancel();
  await jest.advanceTimersByTimeAsync(0);
  expect(Voice.startSpeech).not.toHaveBeenCalled();
});
