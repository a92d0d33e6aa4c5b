import { randomUUID } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import type { Logger } from 'pino';
import smpp, { type Pdu } from 'smpp';
import type { Carrier, CarrierHandlers } from './carrier';
import { coalesced } from './coalesced';
import { createDeliveryQueue } from './deliveryQueue';
import { openSmppLink, type SmppLink } from './smppLink';
import { isReceipt, toReceipt } from './smppReceipts';
import { createSmppSender, PAUSE_MS } from './smppSender';
import { readSmppUrl } from './smppSettings';
import { toIncomingText } from './smppText';

const { ESME_ROK: TAKEN, ESME_RX_T_APPN: TRY_AGAIN_LATER } = smpp.errors;

const FIRST_REBIND_MS = 500;
const SLOWEST_REBIND_MS = 30_000;
const LAST_CONFIRMATION_MS = 2000;
/** With the one receipt, few enough to leave database connections for staff. */
const TEXTS_AT_ONCE = 3;

interface Connection {
  id: string;
  link: SmppLink;
  /** Deliveries whose acknowledgement the carrier may not have read yet. */
  acknowledged: string[];
  confirm(): Promise<void>;
}

/** A carrier reached over SMPP 3.4. Throws if the URL cannot be used. */
export function createSmppCarrier(url: string, log: Logger): Carrier {
  const settings = readSmppUrl(url);
  // By sender, so that a STOP and the START after it keep their order.
  const texts = createDeliveryQueue(TEXTS_AT_ONCE);
  // Apart, so that a burst of them never delays a customer's text.
  const receipts = createDeliveryQueue(1);
  let handlers: CarrierHandlers;
  let current: Connection | undefined;
  let isRunning = false;
  let isBound = false;
  let rebindMs = FIRST_REBIND_MS;
  let rebinding: NodeJS.Timeout | undefined;
  let throttlePause: NodeJS.Timeout | undefined;
  let confirming = Promise.resolve();

  const isReady = (): boolean => isRunning && isBound && !throttlePause;

  function announceIfReady(): void {
    if (isReady()) {
      handlers.onReady();
    }
  }

  const sendOver = createSmppSender(settings, () => {
    log.warn('The carrier asked to slow down');
    clearTimeout(throttlePause);
    throttlePause = setTimeout(() => {
      throttlePause = undefined;
      announceIfReady();
    }, PAUSE_MS);
  });

  function connect(): void {
    const link = openSmppLink(settings, {
      onBound() {
        log.info('Bound to the carrier');
        isBound = true;
        rebindMs = FIRST_REBIND_MS;
        announceIfReady();
      },
      async onDelivery(pdu) {
        if (!isRunning) {
          return link.acknowledge(pdu, TRY_AGAIN_LATER);
        }
        try {
          await (isReceipt(pdu) ? takeReceipt : takeText)(connection, pdu);
        } catch {
          // The error may quote the text, so the handler reports it.
          log.warn(
            'Asked the carrier to repeat a delivery that was not stored',
          );
          link.acknowledge(pdu, TRY_AGAIN_LATER);
        }
      },
      onClosed(reason) {
        isBound = false;
        if (isRunning) {
          log.warn(`No link to the carrier: ${reason}`);
          rebinding = setTimeout(connect, rebindMs);
          rebindMs = Math.min(rebindMs * 2, SLOWEST_REBIND_MS);
        }
      },
    });
    const connection: Connection = {
      id: randomUUID(),
      link,
      acknowledged: [],
      confirm: coalesced(() => confirm(connection)),
    };
    current = connection;
  }

  /** A response to a later request shows that the carrier read all before it. */
  async function confirm({ link, acknowledged }: Connection): Promise<void> {
    const deliveryIds = acknowledged.splice(0);
    if (typeof (await link.request('enquire_link')) !== 'string') {
      await handlers.onConfirmed(deliveryIds);
    }
  }

  async function takeText(connection: Connection, pdu: Pdu): Promise<void> {
    const text = toIncomingText(pdu, settings.alphabet);
    const delivery = { id: randomUUID(), linkId: connection.id };
    await texts.add(text.from, () => handlers.onText(text, delivery));
    connection.link.acknowledge(pdu, TAKEN);
    connection.acknowledged.push(delivery.id);
    confirming = connection.confirm();
  }

  async function takeReceipt({ link }: Connection, pdu: Pdu): Promise<void> {
    const receipt = toReceipt(pdu);
    if (receipt) {
      await receipts.add(receipt.carrierId, () => handlers.onReceipt(receipt));
    } else {
      log.warn('Ignored a receipt that names no message');
    }
    link.acknowledge(pdu, TAKEN);
  }

  return {
    start(given) {
      handlers = given;
      isRunning = true;
      connect();
    },
    isLinked: () => isBound,
    isReady,
    send: async text =>
      current && isReady()
        ? sendOver(current.link, text)
        : { result: 'unavailable' },
    async stop() {
      isRunning = false;
      clearTimeout(rebinding);
      clearTimeout(throttlePause);
      // What is being stored is acknowledged first, so that it is not repeated.
      await Promise.all([texts.settled(), receipts.settled()]);
      await new Promise(setImmediate);
      await Promise.race([
        confirming,
        sleep(LAST_CONFIRMATION_MS, undefined, { ref: false }),
      ]);
      await current?.link.unbind();
      await confirming;
    },
  };
}
