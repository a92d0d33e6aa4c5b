import { useRef, useState } from 'react';
import { CODE_LENGTH } from '../../../core/signIn';
import { signInStrings } from '../../constants/strings/signIn';
import {
  describeError,
  hasStatus,
  isUnreachable,
} from '../../services/api/apiError';
import { signInWith, verifyCode } from '../../services/session/account';
import { forgetSentCode, sendCode } from '../../services/session/codeRequests';
import { codeDigits } from '../../utils/codeDigits';

interface CodeEntry {
  code: string;
  status: 'typing' | 'checking' | 'resending' | 'resent';
  error?: string;
  /** The digits were not judged, so they are kept for another try. */
  canRetry: boolean;
  type: (entered: string) => void;
  retry: () => void;
  resend: () => void;
}

export function useCodeEntry(email: string): CodeEntry {
  const [code, setCode] = useState('');
  const [status, setStatus] = useState<CodeEntry['status']>('typing');
  const [error, setError] = useState<string>();
  // A code works once, so its token is kept if the step after it fails.
  const token = useRef<string | null>(null);

  async function attempt(
    during: CodeEntry['status'],
    step: () => Promise<void>,
  ): Promise<void> {
    setStatus(during);
    setError(undefined);
    try {
      await step();
    } catch (failure) {
      setStatus('typing');
      setError(
        isUnreachable(failure) ? signInStrings.offline : describeError(failure),
      );
      if (hasStatus(failure, 422) || hasStatus(failure, 401)) {
        token.current = null;
        setCode('');
      }
    }
  }

  const check = (digits: string) =>
    attempt('checking', async () => {
      token.current ??= await verifyCode(email, digits);
      forgetSentCode(email);
      await signInWith(token.current);
    });

  const busy = status === 'checking' || status === 'resending';

  return {
    code,
    status,
    error,
    canRetry: !busy && code.length === CODE_LENGTH,
    type(entered) {
      const digits = codeDigits(entered, code);
      if (!busy && digits !== code) {
        setCode(digits);
        setError(undefined);
        if (digits.length === CODE_LENGTH) {
          void check(digits);
        }
      }
    },
    retry: () => check(code),
    resend: () =>
      attempt('resending', async () => {
        await sendCode(email);
        setCode('');
        setStatus('resent');
      }),
  };
}
