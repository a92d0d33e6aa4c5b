import pino from 'pino';
import { onTestFinished, vi } from 'vitest';
import type {
  DeliveryReceipt,
  IncomingText,
} from '../../server/platform/sms/carrier';
import { createSmppCarrier } from '../../server/platform/sms/smppCarrier';
import { SmppPeer } from './smppPeer';

export const STORE_NUMBER = '+13125550100';
export const CUSTOMER_NUMBER = '+14155550132';

export const eventually = <T>(check: () => T | Promise<T>) =>
  vi.waitFor(check, { timeout: 30_000, interval: 20 });

export async function peerForTest(more: Partial<SmppPeer> = {}) {
  const peer = await Object.assign(new SmppPeer(), more).start();
  onTestFinished(() => peer.kill());
  return peer;
}

/** Starts the server's SMPP carrier, and records all that it hands over. */
export function carrierForTest(url: string) {
  const logged: string[] = [];
  const log = pino({}, { write: line => logged.push(line) });
  const carrier = createSmppCarrier(url, log);
  const handlers = {
    onText: vi.fn(async (_text: IncomingText) => {}),
    onReceipt: vi.fn(async (_receipt: DeliveryReceipt) => {}),
    onConfirmed: vi.fn(async () => {}),
    onReady: vi.fn(),
  };
  carrier.start(handlers);
  onTestFinished(() => carrier.stop());
  return {
    carrier,
    handlers,
    log: () => logged.join(''),
    ready: () => vi.waitUntil(carrier.isReady, { timeout: 30_000 }),
    send: (body: string) =>
      carrier.send({ from: STORE_NUMBER, to: CUSTOMER_NUMBER, body }),
  };
}

export async function boundPair(
  options = 'rate=1000',
  more?: Partial<SmppPeer>,
) {
  const peer = await peerForTest(more);
  const ours = carrierForTest(`${peer.url}?${options}`);
  await ours.ready();
  return { peer, ...ours };
}
