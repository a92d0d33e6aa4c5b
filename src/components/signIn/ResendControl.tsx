import type { ReactElement } from 'react';
import { RESEND_WAIT_SECONDS } from '../../../core/signIn';
import { SECOND } from '../../../core/time';
import { signInStrings } from '../../constants/strings/signIn';
import { useNow } from '../../hooks/useNow';
import { useCodeRequest } from '../../services/session/codeRequests';
import { Button } from '../common/buttons/Button';
import { AppText } from '../common/text/AppText';

interface ResendControlProps {
  busy: boolean;
  onResend: () => void;
}

/** Reads the time left from the clock, since timers stop while the mail app is open. */
export function ResendControl({
  busy,
  onResend,
}: ResendControlProps): ReactElement {
  // An administrator can lift the longer waits, so those leave the button on.
  const resendAt = useCodeRequest(request =>
    request && (request.limit ?? 'too_soon') === 'too_soon'
      ? request.resendAt
      : 0,
  );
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
