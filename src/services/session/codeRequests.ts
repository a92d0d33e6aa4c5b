import { create } from 'zustand';
import { RESEND_WAIT_SECONDS } from '../../../core/signIn';
import { SECOND } from '../../../core/time';
import { requestCode } from './account';

/** By email, the moment from which the server will send another code. */
export const useResendTimes = create<Record<string, number | undefined>>(
  () => ({}),
);

/**
 * Inside the wait the server sends nothing and the last code stands, so going
 * back and forth between the screens must not restart the countdown.
 */
export async function sendCode(email: string): Promise<void> {
  if ((useResendTimes.getState()[email] ?? 0) <= Date.now()) {
    await requestCode(email);
    useResendTimes.setState({
      [email]: Date.now() + RESEND_WAIT_SECONDS * SECOND,
    });
  }
}

/** Once a code is spent, the next sign-in must ask for another, however soon. */
export function forgetSentCode(email: string): void {
  useResendTimes.setState({ [email]: undefined });
}
