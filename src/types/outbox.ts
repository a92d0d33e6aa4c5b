import type { DoneChange } from '../../core/worklist/changes';

interface Queued {
  id: string;
  customerId: string;
  /** Its place in the queue: a clock can run backwards. */
  place: number;
  /** Only a queued item is sent. */
  status: 'queued' | 'refused' | 'sent';
}

/** A text that is saved on the device and that the server has not taken. */
export interface OutgoingText extends Queued {
  type: 'text';
  /** The customer's, to say whose text failed while another screen is open. */
  name: string;
  body: string;
  writtenAt: string;
  /** Why the server refused it. */
  error: string | null;
}

/** A Done or an Undo. A sent one stays, to lie over rows fetched before it. */
export type QueuedMark = Queued & DoneChange & { type: 'mark' };

export type OutboxItem = OutgoingText | QueuedMark;
