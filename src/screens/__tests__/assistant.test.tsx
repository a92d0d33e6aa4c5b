import { act, fireEvent, screen } from '@testing-library/react-native';
import {
  openMicrophoneSettings,
  startListening,
} from '../../services/device/speech';
import { openApp } from '../../testing/app';
import { newStore } from '../../testing/server';

jest.mock('../../services/device/speech', () => ({
  startListening: jest.fn(),
  openMicrophoneSettings: jest.fn(),
}));

/** Opens the tab and taps the microphone. */
async function listen() {
  const listening = { stop: jest.fn(), cancel: jest.fn() };
  jest.mocked(startListening).mockReturnValue(listening);
  const store = await newStore({ assistantEnabled: true });
  await store.addCustomer({ leads: [{}] });
  await openApp(store.rep, 'assistant');
  fireEvent.press(await screen.findByLabelText('Speak a question'));
  return { ...listening, ...jest.mocked(startListening).mock.lastCall[0] };
}

test('words show as they are heard, and are asked when the speaker stops', async () => {
  const speech = await listen();
  expect(screen.getByPlaceholderText('Listening…')).toBeOnTheScreen();
  act(() => speech.onPartial('who should'));
  expect(screen.getByDisplayValue('who should')).toBeOnTheScreen();
  fireEvent.press(screen.getByLabelText('Stop listening'));
  expect(speech.stop).toHaveBeenCalledTimes(1);
  act(() => speech.onEnd({ kind: 'heard', text: 'who should i work' }));
  expect(await screen.findByText('Dana Whitfield')).toBeOnTheScreen();
  expect(screen.getByLabelText('Speak a question')).toBeOnTheScreen();
});

test('a denied microphone says to type, with a link to Settings', async () => {
  const speech = await listen();
  act(() => speech.onEnd({ kind: 'denied' }));
  expect(screen.getByText('Microphone off — type instead')).toBeOnTheScreen();
  fireEvent.press(screen.getByRole('button', { name: 'Settings' }));
  expect(openMicrophoneSettings).toHaveBeenCalledTimes(1);

  fireEvent.changeText(screen.getByLabelText('Ask a question'), 'my leads');
  fireEvent.press(screen.getByLabelText('Ask'));
  expect(await screen.findByText('Dana Whitfield')).toBeOnTheScreen();
  expect(screen.queryByText('Microphone off — type instead')).toBeNull();
});

test.each([
  ['nothing', 'Nothing was heard. Try again, or type.'],
  ['unavailable', 'Speech is not available here — type instead'],
])('"%s" has its own message', async (kind, message) => {
  const speech = await listen();
  act(() => speech.onEnd({ kind }));
  expect(screen.getByText(message)).toBeOnTheScreen();
});

test('leaving the tab switches the microphone off', async () => {
  const speech = await listen();
  fireEvent.press(screen.getByRole('tab', { name: 'Today' }));
  await screen.findByTestId('worklist-open');
  expect(speech.cancel).toHaveBeenCalledTimes(1);
});
