import AsyncStorage from '@react-native-async-storage/async-storage';
import { v4 as newId } from 'uuid';
import { create } from 'zustand';
import { CODE_LIFETIME_MINUTES, type CodeLimit } from '../../../core/signIn';
import { MINUTE, SECOND } from '../../../core/time';
import { reportError } from '../device/crashReports';
import { requestCode } from './account';

interface CodeRequestState {
  email: string;
  askedAt: number;
  /** Why the server made no new code, if it made none. */
  limit: CodeLimit | null;
  resendAt: number;
  /** There may be an older mail, whose code no longer works. */
  severalMails: boolean;
  /** Lets the right code be tried again when its response is lost. */
  retryKey: string;
}

/** Saved, since a phone may close the app while its owner reads the mail. */
const RECORD = 'code-request';

/** The latest request for a code, for as long as Code entry is open. */
export const useCodeRequest = create<CodeRequestState | null>(() => null);

export async function sendCode(email: string): Promise<void> {
  const { limit, waitSeconds } = await requestCode(email);
  const askedAt = Date.now();
  const earlier = useCodeRequest.getState();
  const request = {
    email,
    askedAt,
    limit,
    resendAt: askedAt + waitSeconds * SECOND,
    severalMails: earlier?.email === email && limit !== 'locked',
    retryKey: earlier?.retryKey ?? newId(),
  };
  await AsyncStorage.setItem(RECORD, JSON.stringify(request)).catch(
    reportError,
  );
  useCodeRequest.setState(request, true);
}

export async function forgetCodeRequest(): Promise<void> {
  useCodeRequest.setState(null, true);
  await AsyncStorage.removeItem(RECORD).catch(reportError);
}

/** The request that was open when the app closed, if its code can still work. */
export async function restoreCodeRequest(): Promise<CodeRequestState | null> {
  const saved = await AsyncStorage.getItem(RECORD).catch(reportError);
  const request: CodeRequestState | null = saved ? JSON.parse(saved) : null;
  const oldest = Date.now() - CODE_LIFETIME_MINUTES * MINUTE;
  if (request && request.askedAt > oldest) {
    useCodeRequest.setState(request, true);
  } else {
    await forgetCodeRequest();
  }
  return useCodeRequest.getState();
}
