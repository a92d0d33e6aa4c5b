import { isIP } from 'node:net';
import smpp, { type Pdu, type PduFields } from 'smpp';
import type { SmppSettings } from './smppSettings';

const SMPP_3_4 = 0x34;
const UNBIND_WAIT_MS = 2000;

/** `unsent`: nothing was written. `lost`: it was, and no response came. */
export type SmppResponse = Pdu | 'unsent' | 'lost';

export interface SmppLink {
  request(command: string, fields?: PduFields): Promise<SmppResponse>;
  close(reason: string): void;
  unbind(): Promise<void>;
}

export interface LinkEvents {
  onBound(): void;
  /** Resolves to the status to answer with. Never rejects. */
  onDelivery(pdu: Pdu): Promise<number>;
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
  const { host, port, tls, ca, timeoutMs } = settings;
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
      system_type: settings.systemType,
      interface_version: SMPP_3_4,
    });
    if (isClosed || typeof response === 'string') {
      close('the bind was not answered');
    } else if (response.command_status) {
      close(`the bind was refused: ${statusName(response.command_status)}`);
    } else {
      keepAlive = setInterval(request, settings.keepAliveMs, 'enquire_link');
      events.onBound();
    }
  }

  async function respond(pdu: Pdu): Promise<void> {
    switch (pdu.command) {
      case 'deliver_sm':
      case 'data_sm':
        session.send(
          pdu.response({ command_status: await events.onDelivery(pdu) }),
        );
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

  return { request, close, unbind };
}
