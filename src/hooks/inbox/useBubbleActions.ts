import { useQueryClient } from '@tanstack/react-query';
import type { Message } from '../../../core/api/inbox';
import { can } from '../../../core/permissions';
import { commonStrings } from '../../constants/strings/common';
import { threadStrings } from '../../constants/strings/inbox';
import { useSession } from '../../context/SessionContext';
import { describeError } from '../../services/api/apiError';
import { cancelMessage, retryMessage } from '../../services/api/messages';
import { applyMessage } from '../../services/cache/inboxCache';
import { setDraft } from '../../services/outbox/drafts';
import { dropItem } from '../../services/outbox/outbox';
import { requeueText } from '../../services/outbox/texts';
import { askToConfirm } from '../../services/prompts/confirm';
import { raiseToast } from '../../services/prompts/toast';
import type { Bubble } from '../../types/inbox';
import type { OutgoingText } from '../../types/outbox';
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

function afterAsking(
  question: typeof threadStrings.cancelQuestion,
  message: string,
  run: () => Promise<void>,
): () => Promise<unknown> {
  return async () =>
    (await askToConfirm({ ...question, message, destructive: true })) && run();
}

function refusedActions(text: OutgoingText, mayText: boolean): BubbleAction[] {
  const drop = () => dropItem(text.id);
  const remove = action(
    threadStrings.delete,
    afterAsking(threadStrings.deleteQuestion, text.body, drop),
  );
  const edit = action(threadStrings.edit, () => {
    setDraft(text.customerId, text.body);
    return drop();
  });
  const retry = action(commonStrings.retry, () => requeueText(text));
  return mayText ? [retry, edit, remove] : [remove];
}

/** Returns what the user may do to a text: the chips under its bubble. */
export function useBubbleActions(
  { mayText }: Thread,
  onEdit: (bubble: Bubble) => void,
): (bubble: Bubble) => BubbleAction[] {
  const client = useQueryClient();
  const { user } = useSession();
  const show = (message: Message) => applyMessage(client, message);

  return bubble => {
    const { id, body, status, authorUserId, unsent } = bubble;
    if (unsent) {
      // A queued one may have reached the server already.
      return status === 'failed' ? refusedActions(unsent, mayText) : [];
    }
    if (!can(user, 'changeText', authorUserId)) {
      return [];
    }
    if (status === 'held') {
      const cancel = () => cancelMessage(id).then(show);
      return [
        action(threadStrings.edit, () => onEdit(bubble)),
        action(
          commonStrings.cancel,
          afterAsking(threadStrings.cancelQuestion, body, cancel),
        ),
      ];
    }
    return status === 'failed' && mayText
      ? [action(commonStrings.retry, () => retryMessage(id).then(show))]
      : [];
  };
}
