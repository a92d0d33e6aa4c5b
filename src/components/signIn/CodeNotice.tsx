import type { ReactElement } from 'react';
import { CODE_SENT_MESSAGE } from '../../../core/signIn';
import { SECOND } from '../../../core/time';
import { signInStrings as strings } from '../../constants/strings/signIn';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useNow } from '../../hooks/useNow';
import { useCodeRequest } from '../../services/session/codeRequests';
import { AppText } from '../common/text/AppText';

/** Says that a code was sent, or else why none was and how long the wait is. */
export function CodeNotice(): ReactElement {
  const { limit, resendAt = 0 } = useCodeRequest() ?? {};
  const wait = resendAt - useNow(SECOND);
  const notSent = limit
    ? wait > 0
      ? strings.notSent[limit](wait)
      : strings.waitOver
    : undefined;
  useAnnouncement(notSent);
  return (
    <AppText aria-live="polite" tone={notSent ? 'amber' : 'muted'}>
      {notSent ?? CODE_SENT_MESSAGE}
    </AppText>
  );
}
