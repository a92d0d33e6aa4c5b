import { useState } from 'react';
import { CODE_LENGTH } from '../../../core/signIn';
import { signInStrings } from '../../constants/strings/signIn';
import {
  describeError,
  hasStatus,
  isUnreachable,
} from '../../services/api/apiError';
import { signInByCode } from '../../services/session/account';
import {
  forgetCodeRequest,
  sendCode,
  useCodeRequest,
} from '../../services/session/codeRequests';
import { codeDigits } from '../../utils/codeDigits';

interface CodeForm {
  code: string;
  status: 'typing' | 'checking' | 'resending';
  severalMails: boolean;
  error?: string;
  /** The server did not check the digits, so they are kept for another try. */
  canRetry: boolean;
  type: (entered: string) => void;
  retry: () => void;
  resend: () => void;
}

export function useCodeEntry(email: string): CodeForm {
  const [code, setCode] = useState('');
  const [status, setStatus] = useState<CodeForm['status']>('typing');
  const [error, setError] = useState<string>();
  const { retryKey, severalMails = false } = useCodeRequest() ?? {};

  async function attempt(
    during: CodeForm['status'],
    step: () => Promise<void>,
  ): Promise<void> {
    setStatus(during);
    setError(undefined);
    try {
      await step();
    } catch (failure) {
      setError(
        isUnreachable(failure) ? signInStrings.offline : describeError(failure),
      );
      if (hasStatus(failure, 422) || hasStatus(failure, 401)) {
        setCode('');
      }
    }
    setStatus('typing');
  }

  const check = (digits: string) =>
    attempt('checking', async () => {
      await signInByCode(email, digits, retryKey);
      await forgetCodeRequest();
    });

  const busy = status !== 'typing';

  return {
    code,
    status,
    severalMails,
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
      }),
  };
}
