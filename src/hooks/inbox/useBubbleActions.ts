import { useQueryClient } from '@tanstack/react-query';
import { compact } from 'es-toolkit';
import type { Message } from '../../../core/api/inbox';
import { can } from '../../../core/permissions';
import { commonStrings } from '../../constants/strings/common';
import { threadStrings } from '../../constants/strings/inbox';
import { useSession } from '../../context/SessionContext';
import { describeError } from '../../services/api/apiError';
import {
  cancelMessage,
  dismissFailure,
  retryMessage,
} from '../../services/api/messages';
import { applyMessage } from '../../services/cache/inboxCache';
import { setDraft } from '../../services/outbox/drafts';
import { dropItem } from '../../services/outbox/outbox';
import { cancelQueuedText, queueText } from '../../services/outbox/texts';
import { askToConfirm } from '../../services/prompts/confirm';
import { raiseToast } from '../../services/prompts/toast';
import type { Bubble } from '../../types/inbox';
import type { OutgoingText } from '../../types/outbox';
import { hasYetToLeave } from '../../utils/thread';
import type { Thread } from './useThread';

export interface BubbleAction {
  label: string;
  onPress: () => void;
}

function action(label: string, run: () => unknown): BubbleAction {
  return {
    label,
    async onPress() {
      try {
        await run();
      } catch (error) {
        raiseToast({ message: describeError(error), tone: 'red' });
      }
    },
  };
}

/** Asks first, quoting the text. */
function removal(
  label: string,
  question: typeof threadStrings.cancelQuestion,
  body: string,
  run: () => Promise<void>,
): BubbleAction {
  return action(
    label,
    async () =>
      (await askToConfirm({ ...question, message: body, destructive: true })) &&
      run(),
  );
}

const cancelling = (body: string, run: () => Promise<void>): BubbleAction =>
  removal(commonStrings.cancel, threadStrings.cancelQuestion, body, run);

function onDeviceActions(
  text: OutgoingText,
  { mayText, lastInViewId }: Thread,
): BubbleAction[] {
  if (text.status === 'queued') {
    return [cancelling(text.body, () => cancelQueuedText(text))];
  }
  const resend = action(
    text.needsConfirming ? threadStrings.sendAnyway : commonStrings.retry,
    () => queueText({ ...text, lastSeenId: lastInViewId }),
  );
  const edit = action(threadStrings.edit, () => {
    setDraft(text.customerId, text.body);
    return dropItem(text.id);
  });
  const remove = removal(
    threadStrings.delete,
    threadStrings.deleteQuestion,
    text.body,
    () => dropItem(text.id),
  );
  return mayText ? [resend, edit, remove] : [remove];
}

/** Returns what the user may do to a text: the chips under its bubble. */
export function useBubbleActions(
  thread: Thread,
  onEdit: (bubble: Bubble) => void,
): (bubble: Bubble) => BubbleAction[] {
  const client = useQueryClient();
  const { user } = useSession();
  const show = (message: Message) => applyMessage(client, message);

  async function retry(id: string): Promise<void> {
    try {
      show(await retryMessage(id, thread.lastInViewId));
    } catch (error) {
      // The cause may be a colleague's reply that is not in the thread yet.
      void thread.query.refetch();
      throw error;
    }
  }

  return bubble => {
    const { id, body, status, flagged, authorUserId, unsent } = bubble;
    if (unsent) {
      return onDeviceActions(unsent, thread);
    }
    if (!can(user, 'changeText', authorUserId)) {
      return [];
    }
    if (hasYetToLeave(bubble)) {
      return [
        action(threadStrings.edit, () => onEdit(bubble)),
        cancelling(body, () => cancelMessage(id).then(show)),
      ];
    }
    return compact([
      status === 'failed' &&
        thread.mayText &&
        action(commonStrings.retry, () => retry(id)),
      flagged &&
        action(threadStrings.dismiss, () => dismissFailure(id).then(show)),
    ]);
  };
}
