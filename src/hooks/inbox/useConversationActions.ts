import { useQueryClient } from '@tanstack/react-query';
import type { Conversation } from '../../../core/api/inbox';
import { commonStrings } from '../../constants/strings/common';
import { inboxStrings, threadStrings } from '../../constants/strings/inbox';
import { describeError } from '../../services/api/apiError';
import {
  changeConversation,
  dismissOptOut,
  optOut,
} from '../../services/api/conversations';
import { refetchAfresh } from '../../services/cache/inboxCache';
import { INBOX_KEY } from '../../services/cache/inboxQueries';
import { askToConfirm } from '../../services/prompts/confirm';
import { raiseToast } from '../../services/prompts/toast';
import { usePersonName } from '../usePersonName';

interface ConversationActions {
  /** Takes the conversation as the user saw it, and resolves with whether it closed. */
  close: (
    conversation: Conversation,
    lastSeenId?: string | null,
  ) => Promise<boolean>;
  reassign: (conversation: Conversation, userId: string | null) => void;
  askToOptOut: (customerId: string, name: string) => void;
  askToDismiss: (customerId: string, wrongNumber: boolean) => void;
}

export function useConversationActions(): ConversationActions {
  const client = useQueryClient();
  const personName = usePersonName();

  async function succeeds(request: Promise<void>): Promise<boolean> {
    try {
      await request;
      return true;
    } catch (error) {
      raiseToast({ message: describeError(error), tone: 'red' });
      return false;
    } finally {
      void refetchAfresh(client, INBOX_KEY);
    }
  }

  return {
    async close(
      { id, name, lastMessageId, lastMessageAt },
      lastSeenId = lastMessageId ?? undefined,
    ) {
      const closed = await succeeds(
        changeConversation(id, { active: false, lastSeenId, lastMessageAt }),
      );
      if (closed) {
        raiseToast({
          message: inboxStrings.close.done(name),
          action: {
            label: commonStrings.undo,
            onPress: () => succeeds(changeConversation(id, { active: true })),
          },
        });
      }
      return closed;
    },
    async reassign({ id, name }, assignedUserId) {
      if (await succeeds(changeConversation(id, { assignedUserId }))) {
        const { done, undone } = inboxStrings.reassign;
        raiseToast({
          message: assignedUserId
            ? done(name, personName(assignedUserId))
            : undone(name),
        });
      }
    },
    async askToOptOut(customerId, name) {
      const { title, message, confirmLabel } = threadStrings.optOut;
      const question = { title: title(name), message, confirmLabel };
      if (await askToConfirm({ ...question, destructive: true })) {
        await succeeds(optOut(customerId));
      }
    },
    async askToDismiss(customerId, wrongNumber) {
      const { dismissQuestion, wrongNumberQuestion } = threadStrings.optOut;
      if (
        await askToConfirm(wrongNumber ? wrongNumberQuestion : dismissQuestion)
      ) {
        await succeeds(dismissOptOut(customerId, wrongNumber));
      }
    },
  };
}
