import type { ReactElement } from 'react';
import { INBOX_SCOPES } from '../../../core/terms';
import { inboxStrings } from '../../constants/strings/inbox';
import type { Inbox } from '../../hooks/inbox/useInbox';
import { Chip } from '../common/buttons/Chip';
import { ChipRow } from '../common/buttons/ChipRow';
import { OfflineBanner } from '../common/layout/OfflineBanner';
import { SegmentSwitch } from './SegmentSwitch';

export function InboxFilters({ inbox }: { inbox: Inbox }): ReactElement {
  const { view, counts, show, updatedAt } = inbox;
  return (
    <>
      <OfflineBanner updatedAt={updatedAt} />
      <SegmentSwitch inbox={inbox} />
      <ChipRow>
        {INBOX_SCOPES.map(scope => (
          <Chip
            key={scope}
            label={inboxStrings.scopes[scope]}
            selected={scope === view.scope}
            count={
              scope === 'store' ? undefined : counts?.[view.segment][scope]
            }
            onPress={() => show({ scope })}
          />
        ))}
      </ChipRow>
    </>
  );
}
