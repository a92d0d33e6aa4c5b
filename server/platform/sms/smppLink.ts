import { isIP } from 'node:net';
import smpp, { type Pdu, type PduFields } from 'smpp';
import { SECOND } from '../../../core/time';
import type { SmppSettings } from './smppSettings';

const SMPP_3_4 = 0x34;
const STATUS_OFFSET = 8;
const UNBIND_WAIT_MS = 2000;

/** `unsent`: nothing was written. `lost`: it was, and no response came. */
export type SmppResponse = Pdu | 'unsent' | 'lost';

export interface SmppLink {
  request(command: string, fields?: PduFields): Promise<SmppResponse>;
  acknowledge(delivery: Pdu, status: number): void;
  close(reason: string): void;
  unbind(): Promise<void>;
}

interface LinkEvents {
  onBound(): void;
  /** The carrier repeats a delivery until it is acknowledged with status 0. */
  onDelivery(pdu: Pdu): void;
  /** Called exactly once, whether or not the link was ever bound. */
  onClosed(reason: string): void;
}

export function statusName(status: number): string {
  const known = Object.entries(smpp.errors).find(([, code]) => code === status);
  return known?.[0] ?? `0x${status.toString(16)}`;
}

/** One connection, from its bind to its end. Any silence ends it. */
export function openSmppLink(
  settings: SmppSettings,
  events: LinkEvents,
): SmppLink {
  const { host, port, tls, ca } = settings;
  const timeoutMs = settings.timeout * SECOND;
  const awaited = new Set<(response: SmppResponse) => void>();
  let isClosed = false;
  let keepAlive: NodeJS.Timeout | undefined;

  const connecting = setTimeout(close, timeoutMs, 'could not connect in time');
  const servername = isIP(host) ? undefined : host;
  const session = smpp.connect(
    { host, port, tls, ca, servername, noDelay: true },
    bind,
  );
  session.on('error', (error: Error) => close(error.message));
  session.on('close', () => close('the carrier hung up'));
  session.on('pdu', respond);

  async function bind(): Promise<void> {
    clearTimeout(connecting);
    const response = await request('bind_transceiver', {
      system_id: settings.systemId,
      password: settings.password,
      system_type: settings.system_type,
      interface_version: SMPP_3_4,
    });
    if (isClosed || typeof response === 'string') {
      close('the bind was not answered');
    } else if (response.command_status) {
      close(`the bind was refused: ${statusName(response.command_status)}`);
    } else {
      keepAlive = setInterval(
        request,
        settings.keepalive * SECOND,
        'enquire_link',
      );
      events.onBound();
    }
  }

  function respond(pdu: Pdu): void {
    switch (pdu.command) {
      case 'deliver_sm':
      case 'data_sm':
        events.onDelivery(pdu);
        break;
      case 'enquire_link':
      case 'unknown':
        session.send(pdu.response());
        break;
      case 'unbind':
        session.send(pdu.response());
        setImmediate(close, 'the carrier unbound');
        break;
    }
  }

  /**
   * The library drops the body of a refusal, but `deliver_sm_resp` always has its
   * `message_id` (SMPP 3.4, section 4.6.2). So the status is written in afterwards.
   */
  function acknowledge(delivery: Pdu, status: number): void {
    const bytes = delivery.response().toBuffer();
    bytes.writeUInt32BE(status, STATUS_OFFSET);
    if (session.socket.writable) {
      session.socket.write(bytes);
    }
  }

  function request(command: string, fields?: PduFields): Promise<SmppResponse> {
    return new Promise(resolve => {
      const timer = setTimeout(close, timeoutMs, `${command} timed out`);
      const settle = (result: SmppResponse): void => {
        clearTimeout(timer);
        awaited.delete(settle);
        resolve(result);
      };
      awaited.add(settle);
      if (isClosed || !session.send(new smpp.PDU(command, fields), settle)) {
        settle('unsent');
      }
    });
  }

  function close(reason: string): void {
    if (isClosed) {
      return;
    }
    isClosed = true;
    clearTimeout(connecting);
    clearInterval(keepAlive);
    session.destroy();
    events.onClosed(reason);
    awaited.forEach(settle => settle('lost'));
  }

  async function unbind(): Promise<void> {
    if (keepAlive) {
      const impatience = setTimeout(close, UNBIND_WAIT_MS, 'stopped');
      await request('unbind');
      clearTimeout(impatience);
    }
    close('stopped');
  }

  return { request, acknowledge, close, unbind };
}
