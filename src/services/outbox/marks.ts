import { v4 as newId } from 'uuid';
import { useShallow } from 'zustand/react/shallow';
import type { DoneRequest } from '../../../core/api/worklist';
import { DAY } from '../../../core/time';
import type { DoneChange } from '../../../core/worklist/changes';
import type { QueuedMark } from '../../types/outbox';
import type { ApiError } from '../api/apiError';
import { http } from '../api/http';
import {
  atTheBack,
  dropItem,
  itemsOfType,
  keepSending,
  saveItem,
  useOutbox,
} from './outbox';

export function useMarks(): QueuedMark[] {
  return useOutbox(useShallow(items => itemsOfType('mark', items)));
}

export function sentMarks(): QueuedMark[] {
  return itemsOfType('mark').filter(({ status }) => status === 'sent');
}

export function queueChange(change: DoneChange): Promise<void> {
  return saveItem({ ...change, ...atTheBack(), type: 'mark', id: newId() });
}

export function keepSendingMarks(
  onResponse: (mark: QueuedMark, refusal?: ApiError) => void,
): () => void {
  return keepSending('mark', {
    async send(mark) {
      const data: DoneRequest = { leadIds: mark.leadIds };
      await http.request({
        method: mark.kind === 'done' ? 'put' : 'delete',
        url: `/worklist/${mark.date}/done/${mark.customerId}`,
        data,
      });
      const dayOld = sentMarks().filter(
        ({ at }) => Date.parse(mark.at) - Date.parse(at) > DAY,
      );
      await saveItem({ ...mark, status: 'sent' });
      await Promise.all(dayOld.map(({ id }) => dropItem(id)));
      onResponse(mark);
    },
    async onRefusal(mark, refusal) {
      await dropItem(mark.id);
      onResponse(mark, refusal);
    },
  });
}
