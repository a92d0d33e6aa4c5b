import type { ReactElement } from 'react';
import { RESEND_WAIT_SECONDS } from '../../../core/signIn';
import { SECOND } from '../../../core/time';
import { signInStrings } from '../../constants/strings/signIn';
import { useNow } from '../../hooks/useNow';
import { useResendTimes } from '../../services/session/codeRequests';
import { Button } from '../common/buttons/Button';
import { AppText } from '../common/text/AppText';

interface ResendControlProps {
  email: string;
  busy: boolean;
  onResend: () => void;
}

/** Counts down to a moment, not by ticks, which stop while the mail app is open. */
export function ResendControl({
  email,
  busy,
  onResend,
}: ResendControlProps): ReactElement {
  const resendAt = useResendTimes(times => times[email] ?? 0);
  const left = Math.min(
    Math.ceil((resendAt - useNow(SECOND)) / SECOND),
    RESEND_WAIT_SECONDS,
  );
  return left > 0 ? (
    <AppText tone="muted">
      {signInStrings.resendIn}
      <AppText variant="figure" tone="muted">
        {`0:${String(left).padStart(2, '0')}`}
      </AppText>
    </AppText>
  ) : (
    <Button
      variant="link"
      label={signInStrings.resend}
      busy={busy}
      onPress={onResend}
    />
  );
}
