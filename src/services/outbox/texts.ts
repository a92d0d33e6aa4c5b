import { v4 as newId } from 'uuid';
import { useShallow } from 'zustand/react/shallow';
import type { Message } from '../../../core/api/inbox';
import { toIso } from '../../../core/time';
import type { OutgoingText } from '../../types/outbox';
import { postMessage } from '../api/messages';
import { serverNow } from '../session/clock';
import {
  atTheBack,
  dropItem,
  itemsOfType,
  keepSending,
  saveItem,
  useOutbox,
} from './outbox';

export function useOutgoingTexts(): OutgoingText[] {
  return useOutbox(useShallow(items => itemsOfType('text', items)));
}

type Written = Pick<OutgoingText, 'customerId' | 'name' | 'body'>;

export function queueText(written: Written): Promise<void> {
  return saveItem({
    ...written,
    ...atTheBack(),
    type: 'text',
    id: newId(),
    writtenAt: toIso(serverNow()),
    error: null,
  });
}

export function requeueText(refused: OutgoingText): Promise<void> {
  return saveItem({ ...refused, ...atTheBack(), error: null });
}

interface Outcomes {
  onTaken: (message: Message) => void;
  onRefused: (text: OutgoingText) => void;
}

export function keepSendingTexts({ onTaken, onRefused }: Outcomes): () => void {
  return keepSending('text', {
    async send(text) {
      const { id, customerId, body, writtenAt } = text;
      const message = await postMessage({ id, customerId, body, writtenAt });
      onTaken(message);
      await dropItem(id);
      if (message.status === 'failed') {
        onRefused(text);
      }
    },
    async onRefusal(text, refusal) {
      await saveItem({ ...text, status: 'refused', error: refusal.message });
      onRefused(text);
    },
  });
}
