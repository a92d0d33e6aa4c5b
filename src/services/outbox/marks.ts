import { v4 as newId } from 'uuid';
import { useShallow } from 'zustand/react/shallow';
import type { DoneRequest, UndoRequest } from '../../../core/api/worklist';
import { DAY } from '../../../core/time';
import type { DoneChange } from '../../../core/worklist/changes';
import type { QueuedMark } from '../../types/outbox';
import { http } from '../api/http';
import {
  atTheBack,
  dropItem,
  itemsOfType,
  keepSending,
  saveItem,
  useOutbox,
} from './outbox';

/** A refused mark stays, with the reason, until its user has read that. */
export type Mark = QueuedMark & {
  refusal?: { status: number; message: string };
};

export function marksWith(...statuses: Mark['status'][]): Mark[] {
  return itemsOfType('mark').filter(({ status }) => statuses.includes(status));
}

export function useMarks(...statuses: Mark['status'][]): Mark[] {
  return useOutbox(useShallow(() => marksWith(...statuses)));
}

/** Resolves, with the mark's id in the queue, once it is on the device. */
export async function queueChange(change: DoneChange): Promise<string> {
  const id = newId();
  await saveItem({ ...change, ...atTheBack(), type: 'mark', id });
  return id;
}

function request(mark: Mark): Promise<unknown> {
  const { customerId, at } = mark;
  switch (mark.kind) {
    case 'done': {
      const { markId, leadIds, appointmentIds, outcome, followUp } = mark;
      const data: DoneRequest = {
        markId,
        at,
        leadIds,
        appointmentIds,
        outcome,
        followUp,
      };
      return http.put(`/worklist/${mark.date}/done/${customerId}`, data);
    }
    case 'undo': {
      const data: UndoRequest = { markId: mark.markId, leadIds: mark.leadIds };
      return http.delete(`/worklist/${mark.date}/done/${customerId}`, { data });
    }
    case 'followUp': {
      const path = `/customers/${customerId}/follow-up`;
      const { followUp } = mark.plan;
      return followUp ? http.put(path, followUp) : http.delete(path);
    }
    case 'appointment':
      return http.patch(`/appointments/${mark.appointmentId}`, {
        status: mark.appointmentStatus,
      });
  }
}

interface Listener {
  /** The mark counts as queued until this resolves. */
  onTaken: (mark: Mark) => Promise<void>;
  onRefused: () => void;
}

export function keepSendingMarks({ onTaken, onRefused }: Listener): () => void {
  return keepSending('mark', {
    async send(mark) {
      await request(mark);
      await onTaken(mark);
      const dayOld = marksWith('sent').filter(
        ({ at }) => Date.parse(mark.at) - Date.parse(at) > DAY,
      );
      await saveItem({ ...mark, status: 'sent' });
      await Promise.all(dayOld.map(({ id }) => dropItem(id)));
    },
    async onRefusal(mark, { status, message }) {
      const refused: Mark = {
        ...mark,
        status: 'refused',
        refusal: { status, message },
      };
      await saveItem(refused);
      onRefused();
    },
  });
}
