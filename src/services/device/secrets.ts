import {
  ACCESSIBLE,
  getAllGenericPasswordServices,
  getGenericPassword,
  resetGenericPassword,
  setGenericPassword,
} from 'react-native-keychain';

export async function readSecret(name: string): Promise<string | null> {
  const found = await getGenericPassword({ service: name });
  return found ? found.password : null;
}

export async function saveSecret(name: string, value: string): Promise<void> {
  await setGenericPassword('worklist', value, {
    service: name,
    accessible: ACCESSIBLE.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY,
  });
}

export async function forgetSecret(name: string): Promise<void> {
  await resetGenericPassword({ service: name });
}

export async function forgetAllSecrets(): Promise<void> {
  for (const name of await getAllGenericPasswordServices()) {
    await forgetSecret(name);
  }
}
