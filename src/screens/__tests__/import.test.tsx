import { fireEvent, screen } from '@testing-library/react-native';
import { openApp } from '../../testing/app';
import { newStore } from '../../testing/server';

test('the phone tells a manager where to import', async () => {
  const { manager } = await newStore();
  await openApp(manager, 'settings');
  fireEvent.press(await screen.findByRole('button', { name: /^Import/ }));
  expect(
    await screen.findByText(/open http:\/\/\S+:\d+\/app\/import and sign in/),
  ).toBeTruthy();
});
