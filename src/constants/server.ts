import { Platform } from 'react-native';

declare const process: { env: { WORKLIST_SERVER_URL?: string } };

/** The server's origin, if the build names one. Otherwise the app asks. */
export const BUILT_IN_SERVER: string | undefined =
  process.env.WORKLIST_SERVER_URL;

/** Android's emulator reaches the computer that it runs on at 10.0.2.2. */
const localHost = Platform.OS === 'android' ? '10.0.2.2' : 'localhost';

/** What the address field starts with: in a debug build, the local demo. */
export const SUGGESTED_SERVER: string = __DEV__
  ? `http://${localHost}:4000`
  : '';
