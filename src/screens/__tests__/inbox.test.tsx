import notifee, { EventType } from '@notifee/react-native';
import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { onSocketEvent } from '../../services/live/socket';
import { signOut } from '../../services/session/account';
import { openApp, reportNetwork } from '../../testing/app';
import { newStore } from '../../testing/server';

const button = name => screen.findByRole('button', { name });
const press = async name => fireEvent.press(await button(name));
const [[deliverAlertEvent]] = jest.mocked(notifee.onForegroundEvent).mock.calls;

const alertedNames = () =>
  jest.mocked(notifee.displayNotification).mock.calls.map(([a]) => a.title);

async function openLive(person, path) {
  const connected = new Promise(resolve => {
    const stop = onSocketEvent(() => resolve(stop()));
  });
  await openApp(person, path);
  await connected;
}

beforeEach(() => jest.mocked(notifee.displayNotification).mockClear());

test('a waiting row opens its thread, and a reply empties the segment', async () => {
  const store = await newStore();
  const dana = await store.addCustomer();
  await store.receiveText(dana.phone, 'Is it still there?');
  await openLive(store.rep, 'inbox');

  fireEvent.press(await screen.findByText('Dana Whitfield'));
  await screen.findByText('10:00 AM');
  fireEvent.changeText(screen.getByLabelText('Message'), 'Yes, {first_name}');
  const send = await button('Send');
  await waitFor(() => expect(send).toBeEnabled());
  fireEvent.press(send);
  fireEvent.press(send);
  await screen.findByText('Delivered');
  expect(screen.getAllByText('Yes, Dana')).toHaveLength(1);

  await press('Back');
  await screen.findByText('Nobody is waiting');
  await button('Replied 1');
});

test('offline, a text shows as queued and leaves on reconnection', async () => {
  const store = await newStore();
  const dana = await store.addCustomer();
  await openLive(store.rep, `conversations/${dana.id}`);
  await screen.findByText('No texts yet');
  reportNetwork(false);
  fireEvent.changeText(screen.getByLabelText('Message'), 'Hello');
  await screen.findByText(/^5 .*1 segment$/);
  await press('Send');
  await screen.findByText('Queued');
  reportNetwork(true);
  expect(await screen.findByText('Delivered')).toBeOnTheScreen();
});

test("alerts are for the user's own and unassigned customers, unless being read", async () => {
  const store = await newStore();
  const dana = await store.addCustomer();
  const owen = await store.addCustomer({ name: 'Owen Baptiste' });
  const assignedUserId = store.otherRep.id;
  const hana = await store.addCustomer({ name: 'Hana Sato', assignedUserId });
  await openLive(store.rep, `conversations/${dana.id}`);

  for (const from of [dana.phone, hana.phone, '+13125550148', owen.phone]) {
    await store.receiveText(from, 'Hello?');
  }
  await waitFor(() =>
    expect(alertedNames()).toEqual(['(312) 555-0148', 'Owen Baptiste']),
  );

  const [notification] = jest.mocked(notifee.displayNotification).mock.lastCall;
  await deliverAlertEvent({ type: EventType.PRESS, detail: { notification } });
  await screen.findByRole('heading', { name: 'Owen Baptiste' });
  await waitFor(() =>
    expect(notifee.cancelNotification).toHaveBeenCalledWith(owen.id),
  );

  jest.mocked(notifee.cancelAllNotifications).mockClear();
  await signOut();
  await waitFor(() =>
    expect(notifee.cancelAllNotifications).toHaveBeenCalled(),
  );
});

test('a new snippet shows in the list, and leaving a changed one asks first', async () => {
  await openApp((await newStore()).rep, 'snippets');
  await press('New snippet');
  fireEvent.changeText(await screen.findByLabelText('Title'), 'Greeting');
  fireEvent.changeText(screen.getByLabelText('Text'), 'Hi {first_name}');
  await press('Save');

  fireEvent.press(await screen.findByText('Greeting'));
  fireEvent.changeText(await screen.findByLabelText('Title'), 'Welcome');
  await screen.findByDisplayValue('Welcome');
  await press('Back');
  expect(await screen.findByText('Discard your changes?')).toBeOnTheScreen();
});
