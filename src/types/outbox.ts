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
  /** The last message that its writer saw. Texts saved by 0.1.0 have none. */
  lastSeenId?: string | null;
  /** Why it was refused. */
  error: string | null;
  /** Nothing is wrong with it, but its writer must choose to send it anyway. */
  needsConfirming?: boolean;
  /** It may have reached the server already, so the server must be told. */
  cancelled?: boolean;
}

/** A Done or an Undo. A sent one stays, to lie over rows fetched before it. */
export type QueuedMark = Queued & DoneChange & { type: 'mark' };

/** An appointment that was booked with no connection, or the Undo of one. */
export interface QueuedBooking extends Queued {
  type: 'booking';
  name: string;
  appointment: {
    id: string;
    startsAt: string;
    vehicleOfInterest: string;
    notes: string;
  };
  undo: boolean;
}

export type OutboxItem = OutgoingText | QueuedMark | QueuedBooking;
