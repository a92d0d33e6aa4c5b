import type { DoneRequest } from '../../../core/api/worklist';
import type { ApiError } from '../api/apiError';
import { http } from '../api/http';
import { keepSending } from './queueSender';
import {
  dropChange,
  recordSent,
  unsentChanges,
  useDoneQueue,
  type QueuedChange,
} from './worklistQueue';

/** Sends Done and Undo in the order made, until the returned function is called. */
export function keepSendingChanges(
  onAnswer: (change: QueuedChange, refusal?: ApiError) => void,
): () => void {
  return keepSending<QueuedChange>({
    name: 'done-queue',
    subscribe: useDoneQueue.subscribe,
    next: () => unsentChanges(useDoneQueue.getState())[0],
    async send(change) {
      const data: DoneRequest = { leadIds: change.leadIds };
      await http.request({
        method: change.kind === 'done' ? 'put' : 'delete',
        url: `/worklist/${change.date}/done/${change.customerId}`,
        data,
      });
      await recordSent(change);
      onAnswer(change);
    },
    async giveUp(change, refusal) {
      await dropChange(change);
      onAnswer(change, refusal);
    },
  });
}
