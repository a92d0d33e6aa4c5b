import type { Message } from '../../../core/api/inbox';
import type { OutgoingText } from '../../types/inbox';
import { postMessage } from '../api/messages';
import { dropText, markRefused, useOutbox } from './outbox';
import { keepSending } from './queueSender';

interface Outcomes {
  onTaken: (message: Message) => void;
  onRefused: (text: OutgoingText) => void;
}

/** Posts each customer's texts in order, until the returned function is called. */
export function keepSendingTexts({ onTaken, onRefused }: Outcomes): () => void {
  return keepSending<OutgoingText>({
    name: 'outbox',
    subscribe: useOutbox.subscribe,
    laneOf: text => text.customerId,
    next: skipped =>
      useOutbox
        .getState()
        .texts.find(
          ({ error, customerId }) => error === null && !skipped.has(customerId),
        ),
    async send(text) {
      const { id, customerId, body, writtenAt } = text;
      const message = await postMessage({ id, customerId, body, writtenAt });
      onTaken(message);
      await dropText(id);
      if (message.status === 'failed') {
        onRefused(text);
      }
    },
    async giveUp(text, refusal) {
      await markRefused(text.id, refusal.message);
      onRefused(text);
    },
  });
}
