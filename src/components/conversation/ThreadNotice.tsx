import MessageSquare from 'lucide-react-native/icons/message-square';
import type { ReactElement } from 'react';
import { threadStrings } from '../../constants/strings/inbox';
import type { Thread } from '../../hooks/inbox/useThread';
import { MessagePanel } from '../common/layout/MessagePanel';
import { QueryView } from '../common/layout/QueryView';

/** Loading, failed or empty. Unsent texts still show below it. */
export function ThreadNotice({ thread }: { thread: Thread }): ReactElement {
  const { query, bubbles, mayText } = thread;
  return (
    <QueryView query={query}>
      {() =>
        bubbles.length === 0 &&
        mayText && (
          <MessagePanel icon={MessageSquare} {...threadStrings.empty} />
        )
      }
    </QueryView>
  );
}
