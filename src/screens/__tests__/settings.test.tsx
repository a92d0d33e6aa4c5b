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

test('the phone’s time wheels show and return the store’s clock', async () => {
  const { admin } = await newStore({ timezone: 'America/Los_Angeles' });
  await openApp(admin, 'store-hours');
  await press('Monday opens: 9:00 AM');

  const wheels = screen.getByLabelText('Monday opens');
  expect(wheels.props.timeZoneOffsetInMinutes).toBe(-8 * 60);
  expect(wheels.props.date).toEqual(new Date('2027-01-06T09:00-08:00'));
  fireEvent(wheels, 'dateChange', new Date('2027-01-06T17:30-08:00'));
  await press('Set');
  await press('Save');

  await screen.findByText('Store hours saved');
  const { data } = await admin.api.get('/store-hours');
  expect(data.hours[1]).toEqual({ open: '17:30', close: '19:00' });
});
