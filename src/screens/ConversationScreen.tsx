import type { ReactElement } from 'react';
import { BackHeader } from '../components/common/layout/BackHeader';
import { OfflineBanner } from '../components/common/layout/OfflineBanner';
import { Screen } from '../components/common/layout/Screen';
import { Composer } from '../components/conversation/Composer';
import { NoNumberNotice } from '../components/conversation/ComposerNotices';
import { ThreadHeader } from '../components/conversation/ThreadHeader';
import { ThreadList } from '../components/conversation/ThreadList';
import { threadStrings } from '../constants/strings/inbox';
import { useReading } from '../hooks/inbox/useReading';
import { useThread } from '../hooks/inbox/useThread';
import type { ScreenProps } from '../types/navigation';

export function ConversationScreen({
  route,
}: ScreenProps<'Conversation'>): ReactElement {
  const thread = useThread(route.params.customerId);
  const { customerId, head, known, notFound, query } = thread;
  useReading(customerId);
  return (
    <Screen
      header={
        <>
          {known ? (
            <ThreadHeader
              known={known}
              figures={head?.figures}
              lastSeenId={thread.lastInViewId}
            />
          ) : (
            <BackHeader title={threadStrings.title} />
          )}
          <OfflineBanner updatedAt={query.dataUpdatedAt} />
        </>
      }
      footer={
        !notFound &&
        (thread.reachable ? (
          <Composer thread={thread} />
        ) : (
          known && <NoNumberNotice {...known} />
        ))
      }
    >
      <ThreadList thread={thread} />
    </Screen>
  );
}
