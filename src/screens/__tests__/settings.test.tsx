import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { atTheBack, saveItem, useOutbox } from '../../services/outbox/outbox';
import { openApp } from '../../testing/app';
import { newStore } from '../../testing/server';

async function press(name) {
  fireEvent.press(await screen.findByRole('button', { name }));
}

test('sign-out warns first when something is unsent', async () => {
  const { rep } = await newStore();
  await openApp(rep, 'settings');
  for (const id of ['a', 'b']) {
    await saveItem({ ...atTheBack(), id, type: 'text', status: 'refused' });
  }

  await press('Sign out');
  await screen.findByText('2 items have not been sent');
  await press('Stay signed in');
  expect(useOutbox.getState()).toHaveLength(2);

  await press('Sign out');
  await press('Sign out anyway');
  await screen.findByLabelText('Work email');
  await waitFor(() => expect(rep.api.get('/me')).rejects.toThrow('401'));
});

test('a change of role shows with no restart', async () => {
  const { rep, admin } = await newStore();
  await openApp(rep, 'settings');
  await screen.findByText('Salesperson');
  expect(screen.queryByText('Staff')).toBeNull();

  await admin.api.patch(`/staff/${rep.id}`, { role: 'admin' });
  await press(/^Staff/);
  await screen.findByText('Sam Carter (you)');
});
