import type { Logger } from 'pino';
import smpp, { type Pdu } from 'smpp';
import type { Carrier, CarrierHandlers } from './carrier';
import { createDeliveryQueue } from './deliveryQueue';
import { openSmppLink, type SmppLink } from './smppLink';
import { isAboutOurText, toReceipt } from './smppReceipts';
import { createSmppSender, THROTTLE_PAUSE_MS } from './smppSender';
import { readSmppUrl } from './smppSettings';
import { toIncomingText } from './smppText';

const { ESME_ROK: TAKEN, ESME_RX_T_APPN: TRY_AGAIN_LATER } = smpp.errors;

const FIRST_REBIND_MS = 500;
const SLOWEST_REBIND_MS = 30_000;
/** With the one receipt, few enough to leave database connections for staff. */
const TEXTS_AT_ONCE = 3;

/** A carrier reached over SMPP 3.4. Throws if the URL cannot be used. */
export function createSmppCarrier(url: string, log: Logger): Carrier {
  const settings = readSmppUrl(url);
  // By sender, so that a STOP and the START after it keep their order.
  const texts = createDeliveryQueue(TEXTS_AT_ONCE);
  // Apart, so that a burst of them never delays a customer's text.
  const receipts = createDeliveryQueue(1);
  let handlers: CarrierHandlers | undefined;
  let link: SmppLink | undefined;
  let isBound = false;
  let rebindMs = FIRST_REBIND_MS;
  let rebinding: NodeJS.Timeout | undefined;
  let throttlePause: NodeJS.Timeout | undefined;

  const isReady = (): boolean => Boolean(handlers && isBound && !throttlePause);

  function announceIfReady(): void {
    if (isReady()) {
      handlers?.onReady();
    }
  }

  const sendOver = createSmppSender(settings, () => {
    log.warn('The carrier asked to slow down');
    clearTimeout(throttlePause);
    throttlePause = setTimeout(() => {
      throttlePause = undefined;
      announceIfReady();
    }, THROTTLE_PAUSE_MS);
  });

  function connect(): void {
    link = openSmppLink(settings, {
      onBound() {
        log.info('Bound to the carrier');
        isBound = true;
        rebindMs = FIRST_REBIND_MS;
        announceIfReady();
      },
      onDelivery,
      onClosed(reason) {
        isBound = false;
        if (handlers) {
          log.warn(`No link to the carrier: ${reason}`);
          rebinding = setTimeout(connect, rebindMs);
          rebindMs = Math.min(rebindMs * 2, SLOWEST_REBIND_MS);
        }
      },
    });
  }

  async function onDelivery(pdu: Pdu): Promise<number> {
    const receiver = handlers;
    if (!receiver) {
      return TRY_AGAIN_LATER;
    }
    try {
      await handOver(pdu, receiver);
      return TAKEN;
    } catch {
      // The error may quote the text, so reporting it is left to the handler.
      log.warn('Asked the carrier to repeat a delivery that was not stored');
      return TRY_AGAIN_LATER;
    }
  }

  async function handOver(pdu: Pdu, receiver: CarrierHandlers): Promise<void> {
    if (!isAboutOurText(pdu)) {
      const text = toIncomingText(pdu);
      return texts.add(text.from, () => receiver.onText(text));
    }
    const receipt = toReceipt(pdu);
    return receipt
      ? receipts.add(receipt.carrierId, () => receiver.onReceipt(receipt))
      : log.warn('Ignored a receipt that names no message');
  }

  return {
    start(given) {
      handlers = given;
      connect();
    },
    isReady,
    send: async text =>
      link && isReady() ? sendOver(link, text) : { result: 'unavailable' },
    async stop() {
      handlers = undefined;
      clearTimeout(rebinding);
      clearTimeout(throttlePause);
      // What is being stored is acknowledged first, or it would come twice.
      await Promise.all([texts.settled(), receipts.settled()]);
      await new Promise(setImmediate);
      await link?.unbind();
    },
  };
}
