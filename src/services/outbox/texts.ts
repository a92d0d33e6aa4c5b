import { pick } from 'es-toolkit';
import { v4 as newId } from 'uuid';
import { useShallow } from 'zustand/react/shallow';
import type { Message } from '../../../core/api/inbox';
import { DAY, toIso } from '../../../core/time';
import { threadStrings } from '../../constants/strings/inbox';
import type { OutgoingText } from '../../types/outbox';
import { hasStatus } from '../api/apiError';
import { postMessage, withdrawMessage } from '../api/messages';
import { serverNow } from '../session/clock';
import {
  atTheBack,
  dropItem,
  itemsOfType,
  keepSending,
  saveItem,
  useOutbox,
} from './outbox';

const UNSEEN_REPLY = 'unseen_reply';

export function useOutgoingTexts(): OutgoingText[] {
  return useOutbox(
    useShallow(items =>
      itemsOfType('text', items).filter(text => !text.cancelled),
    ),
  );
}

const WRITTEN = ['customerId', 'name', 'body', 'lastSeenId'] as const;
type Written = Pick<OutgoingText, (typeof WRITTEN)[number]>;

/** Also queues a refused text again, as if it were written now. */
export function queueText({
  id = newId(),
  ...written
}: Written & { id?: string }): Promise<void> {
  return saveItem({
    ...pick(written, WRITTEN),
    ...atTheBack(),
    type: 'text',
    id,
    writtenAt: toIso(serverNow()),
    error: null,
  });
}

export function cancelQueuedText(text: OutgoingText): Promise<void> {
  return saveItem({ ...text, status: 'queued', body: '', cancelled: true });
}

/** True if the user cancelled it while its request was on the way. */
function cancelledMeanwhile({ id }: OutgoingText): boolean {
  return itemsOfType('text').some(text => text.id === id && text.cancelled);
}

interface Outcomes {
  /** The server has the text, in this state. */
  onTaken: (message: Message) => void;
  onNotSent: (text: OutgoingText) => void;
  onCancelledTooLate: (text: OutgoingText) => void;
}

export function keepSendingTexts(outcomes: Outcomes): () => void {
  async function holdBack(
    text: OutgoingText,
    error: string,
    needsConfirming: boolean,
  ): Promise<void> {
    if (!cancelledMeanwhile(text)) {
      await saveItem({ ...text, status: 'refused', error, needsConfirming });
      outcomes.onNotSent(text);
    }
  }

  async function post(text: OutgoingText): Promise<void> {
    if (serverNow() - Date.parse(text.writtenAt) > DAY) {
      return holdBack(text, threadStrings.overADayOld, true);
    }
    const message = await postMessage(
      pick(text, ['id', 'customerId', 'body', 'lastSeenId', 'writtenAt']),
    );
    outcomes.onTaken(message);
    if (!cancelledMeanwhile(text)) {
      await dropItem(text.id);
    }
    if (message.status === 'failed') {
      outcomes.onNotSent(text);
    }
  }

  async function cancel({ id, customerId }: OutgoingText): Promise<void> {
    const message = await withdrawMessage(id, customerId);
    if (message) {
      outcomes.onTaken(message);
    }
    await dropItem(id);
  }

  return keepSending('text', {
    send: text => (text.cancelled ? cancel(text) : post(text)),
    async onRefusal(text, refusal) {
      if (!text.cancelled) {
        return holdBack(text, refusal.message, refusal.code === UNSEEN_REPLY);
      }
      await dropItem(text.id);
      if (hasStatus(refusal, 409)) {
        outcomes.onCancelledTooLate(text);
      }
    },
  });
}
