import AsyncStorage from '@react-native-async-storage/async-storage';
import {
  cleanupAsync,
  fireEvent,
  render,
  screen,
} from '@testing-library/react-native';
import { App } from '../../../App';
import { http } from '../../services/api/http';
import {
  forgetAllSecrets,
  readSecret,
  saveSecret,
} from '../../services/device/secrets';
import { itemsOfType } from '../../services/outbox/outbox';
import { signInWith } from '../../services/session/account';
import { useServerAddress } from '../../services/session/serverAddress';
import {
  currentSession,
  useSessionState,
} from '../../services/session/session';
import { openLink } from '../../testing/app';
import { newStore } from '../../testing/server';

// A build that names no server.
jest.mock('../../constants/server', () => ({ SUGGESTED_SERVER: '' }));

const ours = process.env.WORKLIST_SERVER_URL;
/** To the app this is another server, though the same one answers. */
const another = ours.includes('localhost')
  ? ours.replace('localhost', '127.0.0.1')
  : ours.replace('127.0.0.1', 'localhost');

async function press(name) {
  fireEvent.press(await screen.findByRole('button', { name }));
}

async function connect(address) {
  fireEvent.changeText(await screen.findByLabelText('Server address'), address);
  await press('Connect');
}

async function start() {
  await cleanupAsync();
  currentSession()?.cache.close();
  useSessionState.setState({ session: undefined });
  useServerAddress.setState(undefined, true);
  render(<App />);
}

beforeEach(async () => {
  await AsyncStorage.clear();
  await forgetAllSecrets();
});
afterEach(() => Object.assign(global, { __DEV__: true }));

test('the address is asked for once, checked and remembered', async () => {
  await start();
  await connect('sam@store.example');
  await screen.findByText(/^Enter an address like/);
  await connect(process.env.TEST_CONTROL_URL);
  await screen.findByText(/^This is not a Worklist server/);
  Object.assign(global, { __DEV__: false });
  await connect(ours);
  await screen.findByText(/^Use the secure address/);
  Object.assign(global, { __DEV__: true });

  await connect(` ${ours}/app/today `);
  await screen.findByLabelText('Work email');
  await start();
  await screen.findByLabelText('Work email');
  expect(screen.getByText(ours)).toBeOnTheScreen();
});

test('a link only fills the address in, and does not return after sign-in', async () => {
  const { rep } = await newStore();
  await openLink(`server?address=${ours}`);
  await start();
  expect(await screen.findByLabelText('Server address')).toHaveDisplayValue(
    ours,
  );
  expect(await AsyncStorage.getAllKeys()).toEqual([]);

  await press('Connect');
  await screen.findByLabelText('Work email');
  await signInWith(rep.token);
  expect(await screen.findByRole('tab', { name: 'Today' })).toBeSelected();
});

test('changing the server asks first, then signs out and wipes the phone', async () => {
  const { rep } = await newStore();
  await AsyncStorage.setItem('server', ours);
  await AsyncStorage.setItem('kept/colleague/outbox/1', '{}');
  await saveSecret(`device/${rep.email}`, 'key');
  await start();
  await screen.findByLabelText('Work email');
  await signInWith(rep.token);
  await screen.findByRole('tab', { name: 'Today' });

  await openLink(`server?address=${encodeURIComponent(another)}`);
  await press('Connect');
  await press('Cancel');
  expect(currentSession()).not.toBeNull();
  await press('Connect');
  await press('Change server');

  await screen.findByLabelText('Work email');
  await screen.findByText(another);
  expect(await AsyncStorage.getAllKeys()).toEqual(['server']);
  expect(await readSecret(`device/${rep.email}`)).toBeNull();
  expect(await readSecret('session')).toBeNull();
});

describe('a phone that ran 0.1.0', () => {
  async function savedByOldRelease() {
    const { rep } = await newStore();
    const { user, dealership } = (await rep.api.get('/me')).data;
    delete user.away;
    delete user.nudgesOff;
    delete dealership.closedDates;
    const text = { id: '1', customerId: 'dana', body: 'See you', error: 'No' };
    await AsyncStorage.multiSet([
      [
        `session/${rep.id}/account`,
        JSON.stringify({ user, dealership, sentryDsn: null, clockOffset: 0 }),
      ],
      [`kept/${rep.id}/outbox`, JSON.stringify({ texts: [text] })],
    ]);
    const session = { token: rep.token, userId: rep.id };
    await saveSecret('session', JSON.stringify(session));
  }

  test('keeps its session and unsent texts once it is given its address', async () => {
    await savedByOldRelease();
    await start();
    await connect(ours);
    await screen.findByRole('tab', { name: 'Today' });
    expect(itemsOfType('text')).toMatchObject([{ body: 'See you' }]);
  });

  test('opens offline, with the new settings at their defaults', async () => {
    await savedByOldRelease();
    await AsyncStorage.setItem('server', ours);
    const offline = http.interceptors.request.use(
      config => ({ ...config, signal: AbortSignal.abort() }),
      null,
      { synchronous: true },
    );
    await start();
    fireEvent.press(await screen.findByRole('tab', { name: /^Inbox/ }));
    await screen.findByText(/Lakeside Motors · Open/i);
    fireEvent.press(screen.getByRole('tab', { name: 'Settings' }));
    expect(
      await screen.findByRole('switch', { name: /^Nudges/ }),
    ).toBeChecked();
    expect(screen.getByRole('switch', { name: /^Away/ })).not.toBeChecked();
    expect(currentSession().account.dealership.closedDates).toBeUndefined();
    http.interceptors.request.eject(offline);
  });
});
