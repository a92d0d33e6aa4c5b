import AsyncStorage from '@react-native-async-storage/async-storage';
import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { readSecret } from '../../services/device/secrets';
import { atTheBack, saveItem, useOutbox } from '../../services/outbox/outbox';
import { refreshAccount } from '../../services/session/account';
import { currentSession } from '../../services/session/session';
import { openApp } from '../../testing/app';
import { codeFor, newStore } from '../../testing/server';

async function signInByCode(email) {
  fireEvent.changeText(await screen.findByLabelText('Work email'), email);
  fireEvent.press(screen.getByRole('button', { name: 'Send code' }));
  const boxes = await screen.findByLabelText('6-digit code');
  await waitFor(async () => expect(await codeFor(email)).not.toBeNull());
  fireEvent.changeText(boxes, await codeFor(email));
}

test('signing in opens Today, with the token in the keychain alone', async () => {
  const { rep } = await newStore();
  await openApp();
  await signInByCode(rep.email);

  expect(await screen.findByRole('tab', { name: 'Today' })).toBeSelected();
  const { token } = JSON.parse(await readSecret('session'));
  const stored = await AsyncStorage.multiGet(await AsyncStorage.getAllKeys());
  expect(JSON.stringify(stored)).toContain(rep.email);
  expect(JSON.stringify(stored)).not.toContain(token);
});

test('a link opened while signed out continues after sign-in', async () => {
  const { rep } = await newStore();
  await openApp(undefined, 'settings');
  await signInByCode(rep.email);
  expect(await screen.findByRole('tab', { name: 'Settings' })).toBeSelected();
});

test('deactivation returns to Sign-in at once and wipes the phone', async () => {
  const { rep, admin } = await newStore();
  await openApp(rep);
  await admin.api.patch(`/staff/${rep.id}`, { active: false });

  await screen.findByText('You have been signed out.');
  await waitFor(async () =>
    expect(await AsyncStorage.getAllKeys()).toEqual([]),
  );
  expect(await readSecret('session')).toBeNull();
});

test('an expired session returns to Sign-in, and keeps only unsent texts', async () => {
  const { rep } = await newStore();
  await openApp(rep);
  await saveItem({ ...atTheBack(), id: 'a', type: 'text', status: 'refused' });
  // To the server, an expired session that it has dropped is an unknown token.
  currentSession().token = 'dropped';
  await refreshAccount();

  await screen.findByText(/^Your session has expired/);
  await waitFor(async () =>
    expect(await AsyncStorage.getAllKeys()).toEqual([
      `kept/${rep.id}/outbox/a`,
    ]),
  );
  await signInByCode(rep.email);
  await screen.findByRole('tab', { name: 'Today' });
  expect(useOutbox.getState()).toHaveLength(1);
});
