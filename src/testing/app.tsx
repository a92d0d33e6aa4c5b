import NetInfo from '@react-native-community/netinfo';
import { act, cleanup, render, screen } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { App } from '../../App';
import { forgetLink } from '../services/device/links';
import { useConnection } from '../services/live/connection';
import { signInWith } from '../services/session/account';
import { endSession } from '../services/session/session';

afterEach(async () => {
  cleanup();
  await endSession('signedOut');
  forgetLink();
  useConnection.setState(useConnection.getInitialState());
});

/** Opens a worklist:// link, as a tap in another app would. */
export function openLink(path: string) {
  return act(() => Linking.openURL(`worklist://${path}`));
}

/** Tells the app that the phone has lost or found its network. */
export function reportNetwork(isConnected: boolean) {
  const [listener] = jest.mocked(NetInfo.addEventListener).mock.lastCall;
  act(() => listener({ isConnected }));
}

/** Renders the whole app: signed out, or as a person and on a link's screen. */
export async function openApp(person?: { token: string }, path?: string) {
  render(<App />);
  await screen.findByLabelText('Work email');
  if (path) {
    await openLink(path);
  }
  if (person) {
    await signInWith(person.token);
    // The dock is there, though hidden, under a linked screen too.
    await screen.findAllByText('Settings', { includeHiddenElements: true });
  }
}
