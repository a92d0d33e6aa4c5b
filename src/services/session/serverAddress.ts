import AsyncStorage from '@react-native-async-storage/async-storage';
import { create } from 'zustand';
import { BUILT_IN_SERVER } from '../../constants/server';
import { forgetAllSecrets } from '../device/secrets';
import { inTurn } from './userStorage';

const RECORD = 'server';

/** The server's origin. Undefined until the person has given one. */
export const useServerAddress = create<string | undefined>(
  () => BUILT_IN_SERVER,
);

/** Nothing that one server gave us may be shown as another's, or sent to it. */
function wipeDevice(): Promise<void> {
  return inTurn(async () => {
    await forgetAllSecrets();
    await AsyncStorage.multiRemove(await AsyncStorage.getAllKeys());
  });
}

export async function restoreServerAddress(): Promise<void> {
  const saved = (await AsyncStorage.getItem(RECORD)) ?? undefined;
  if (saved && BUILT_IN_SERVER && saved !== BUILT_IN_SERVER) {
    await wipeDevice();
  }
  useServerAddress.setState(BUILT_IN_SERVER ?? saved, true);
}

/**
 * Only a change wipes the device. Whatever is on it before the first address
 * was left by a build that named its server, and waits for the same user.
 */
export async function saveServerAddress(origin: string): Promise<void> {
  if (useServerAddress.getState()) {
    await wipeDevice();
  }
  await AsyncStorage.setItem(RECORD, origin);
  useServerAddress.setState(origin, true);
}
