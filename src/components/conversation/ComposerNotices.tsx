import Moon from 'lucide-react-native/icons/moon';
import PencilLine from 'lucide-react-native/icons/pencil-line';
import type { ReactElement } from 'react';
import { holdUntil, releaseLabel } from '../../../core/hours';
import { MINUTE } from '../../../core/time';
import { composerStrings, inboxStrings } from '../../constants/strings/inbox';
import { useSession } from '../../context/SessionContext';
import { useNow } from '../../hooks/useNow';
import { usePersonName } from '../../hooks/usePersonName';
import { useTypists } from '../../services/live/typing';
import { NoticeLine } from './NoticeLine';

export function ComposerNotices({
  customerId,
}: {
  customerId: string;
}): ReactElement {
  const { dealership } = useSession();
  const personName = usePersonName();
  const typistId = useTypists(typists => typists[customerId]);
  const now = useNow(MINUTE);
  const opensAt = holdUntil(dealership, now);
  return (
    <>
      {typistId && (
        <NoticeLine
          icon={PencilLine}
          tone="blue"
          message={inboxStrings.isReplying(personName(typistId))}
        />
      )}
      {opensAt !== null && (
        <NoticeLine
          icon={Moon}
          tone="amber"
          message={composerStrings.willHold(
            releaseLabel(opensAt, now, dealership.timezone),
          )}
        />
      )}
    </>
  );
}
