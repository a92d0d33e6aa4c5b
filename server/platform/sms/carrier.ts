/** The one interface between the store's texting and whatever carries it. */

export interface OutgoingText {
  /** The store's number, E.164. */
  from: string;
  /** The customer's number, E.164. */
  to: string;
  body: string;
}

export type SendOutcome =
  /** The carrier took every segment; one carrier id each, in order. */
  | { result: 'accepted'; carrierIds: string[] }
  /** The carrier said no. `reason` is fit to show to staff. */
  | { result: 'refused'; reason: string }
  /** The carrier cannot take this text now, and may later. */
  | { result: 'deferred'; reason: string }
  /** The carrier takes no texts now. It is safe to try again once it is ready. */
  | { result: 'unavailable' }
  /** Some or all of it may have gone. It must never be resent by itself. */
  | { result: 'unknown' };

/** Where one piece sits in a long text. Pieces arrive in any order. */
export interface PartPosition {
  reference: number;
  /** From 1. */
  index: number;
  total: number;
}

export interface IncomingText {
  /** As the carrier gave it, with or without a plus. */
  from: string;
  to: string;
  /**
   * Decoded. A piece of a long text may begin or end with half of a surrogate
   * pair, which joining the pieces makes whole. Empty for a picture message.
   */
  body: string;
  part?: PartPosition;
}

/** One arrival of a text, and the connection that it came over. */
export interface Delivery {
  id: string;
  linkId: string;
}

export interface DeliveryReceipt {
  carrierId: string;
  state: 'sent' | 'delivered' | 'failed';
  reason?: string;
  /**
   * Some carriers give an id in hexadecimal and its receipt in decimal, or the
   * reverse. These guesses count only for a text that went to the number `to`.
   */
  respelled?: { carrierIds: string[]; to: string };
}

/**
 * The carrier is acknowledged only once a handler's promise resolves. A
 * rejection asks it to deliver again later.
 */
export interface CarrierHandlers {
  /** A carrier that never repeats a text gives no `delivery`. */
  onText(text: IncomingText, delivery?: Delivery): Promise<void>;
  /** The carrier read these deliveries' acknowledgements. Never rejects. */
  onConfirmed(deliveryIds: string[]): Promise<void>;
  onReceipt(receipt: DeliveryReceipt): Promise<void>;
  /** The link came up, so queued texts can go. */
  onReady(): void;
}

export interface Carrier {
  start(handlers: CarrierHandlers): void;
  isLinked(): boolean;
  /** False while the link is down or the carrier has asked for a pause. */
  isReady(): boolean;
  /** Always settles, within a bounded time, and never rejects. */
  send(text: OutgoingText): Promise<SendOutcome>;
  stop(): Promise<void>;
}
