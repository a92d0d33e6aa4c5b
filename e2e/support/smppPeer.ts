import { type ChildProcess, spawn, spawnSync } from 'node:child_process';
import { once } from 'node:events';
import { createInterface } from 'node:readline';
import { fileURLToPath } from 'node:url';

const SCRIPT = fileURLToPath(new URL('smppPeer.pl', import.meta.url));
const SYSTEM_ID = 'store';
const PASSWORD = 'p@ss/w0d';
const WRONG_PASSWORD = 0x0e;

/** A PDU as the Perl peer read it. */
interface Seen {
  command: string;
  link: number;
  seq: number;
  status: number;
  /** All after the PDU's header, in hexadecimal. */
  body: string;
  port: number;
  system_id: string;
  password: string;
  interface_version: number;
  source_addr: string;
  destination_addr: string;
  data_coding: number;
  registered_delivery: number;
  header: number[];
  text: string;
}

export interface Submission extends Seen {
  /** The id that accepting it gives, unless `answer` is told another. */
  carrierId: string;
  answer(response?: { status?: number; carrierId?: string }): void;
}

export interface Delivery {
  from: string;
  to: string;
  text: string;
  /** SMPP's `data_coding`: GSM unless given. */
  coding?: number;
  /** Raw bytes before the text. With `hasHeader`, they begin with a UDH. */
  bytes?: number[];
  hasHeader?: boolean;
  inPayload?: boolean;
  /** More fields and TLVs, by their SMPP names. */
  fields?: Record<string, string | number>;
}

/** A carrier's SMPP server in a process of its own. */
export class SmppPeer {
  /** Every segment that arrived, through kills and restarts. */
  readonly submissions: Submission[] = [];
  /** The names of the PDUs that arrived. */
  readonly commands: string[] = [];
  /** Each `deliver_sm_resp` that arrived. */
  readonly acknowledgements: Seen[] = [];
  /** The connections that are bound now, oldest first. */
  links: number[] = [];
  port = 0;
  answersKeepAlives = true;
  /** Perl's name for what `data_coding` 0 means. Set it before `start`. */
  alphabet = 'gsm0338';
  /** Decides what happens to each segment. Accepts it unless replaced. */
  onSubmit = (submission: Submission): void => submission.answer();

  private process?: ChildProcess;
  private sequence = 0;
  private readonly awaited = new Map<
    number,
    { link: number; resolve(status: number | 'lost'): void }
  >();

  get url(): string {
    const credentials = `${SYSTEM_ID}:${encodeURIComponent(PASSWORD)}`;
    return `smpp://${credentials}@127.0.0.1:${this.port}`;
  }

  /** Starts it; after a `kill`, on the port that it had. */
  async start(): Promise<this> {
    if (spawnSync('perl', ['-MNet::SMPP', '-e1']).status !== 0) {
      throw new Error(
        "These tests need Perl's Net::SMPP: apt-get install libnet-smpp-perl",
      );
    }
    const child = spawn('perl', [SCRIPT, String(this.port), this.alphabet], {
      stdio: ['pipe', 'pipe', 'inherit'],
    });
    this.process = child;
    // An order can be on its way when the peer is killed.
    child.stdin.on('error', () => {});
    const lines = createInterface(child.stdout);
    lines.on('line', line => this.see(JSON.parse(line)));
    await Promise.race([once(lines, 'line'), once(child, 'close')]);
    if (child.exitCode !== null) {
      throw new Error('The SMPP peer did not start');
    }
    return this;
  }

  async kill(): Promise<void> {
    const child = this.process;
    this.process = undefined;
    if (child?.kill('SIGKILL')) {
      await once(child, 'close');
    }
    this.links.forEach(link => this.forget(link));
  }

  /** Resolves to the status of the acknowledgement; 0 means it was taken. */
  deliver(delivery: Delivery, link = this.links.at(-1)) {
    return this.ask(
      link,
      'deliver_sm',
      {
        source_addr: delivery.from.replace('+', ''),
        destination_addr: delivery.to.replace('+', ''),
        esm_class: delivery.hasHeader ? 0x40 : 0,
        data_coding: delivery.coding ?? 0,
        ...delivery.fields,
      },
      {
        field: delivery.inPayload ? 'message_payload' : 'short_message',
        bytes: delivery.bytes ?? [],
        text: delivery.text,
      },
    );
  }

  /** Sends a receipt in the text form of SMPP 3.4, appendix B. */
  sendReceipt(submission: Submission, stat = 'DELIVRD', id?: string) {
    return this.deliver({
      from: submission.destination_addr,
      to: submission.source_addr,
      coding: 1,
      fields: { esm_class: 0x04 },
      text:
        `id:${id ?? submission.carrierId} sub:001 dlvrd:001 ` +
        `submit date:2701060900 done date:2701060901 stat:${stat} err:000 text:`,
    });
  }

  /** Drops the newest connection without a word. */
  hangUp(): void {
    this.order({ link: this.links.at(-1), command: 'hang_up' });
  }

  request(command: 'enquire_link' | 'unbind') {
    return this.ask(this.links.at(-1), command, {});
  }

  private ask(
    link: number | undefined,
    command: string,
    fields: object,
    content?: object,
  ): Promise<number | 'lost'> {
    return new Promise(resolve => {
      if (link === undefined || !this.links.includes(link)) {
        return resolve('lost');
      }
      const seq = ++this.sequence;
      this.awaited.set(seq, { link, resolve });
      this.order({ link, command, fields: { ...fields, seq }, content });
    });
  }

  private see(seen: Seen): void {
    this.commands.push(seen.command);
    switch (seen.command) {
      case 'listening':
        this.port = seen.port;
        return;
      case 'closed':
        return this.forget(seen.link);
      case 'bind_transceiver':
        return this.bind(seen);
      case 'submit_sm':
        return this.take(seen);
      case 'enquire_link':
        return this.answersKeepAlives ? this.respond(seen) : undefined;
      case 'unbind':
        return this.respond(seen);
      default:
        if (seen.command === 'deliver_sm_resp') {
          this.acknowledgements.push(seen);
        }
        this.awaited.get(seen.seq)?.resolve(seen.status);
        this.awaited.delete(seen.seq);
    }
  }

  private bind(seen: Seen): void {
    const isKnown =
      seen.system_id === SYSTEM_ID &&
      seen.password === PASSWORD &&
      seen.interface_version === 0x34;
    this.respond(seen, { status: isKnown ? 0 : WRONG_PASSWORD });
    if (isKnown) {
      this.links.push(seen.link);
    }
  }

  private take(seen: Seen): void {
    const submission: Submission = {
      ...seen,
      carrierId: `peer_${this.submissions.length + 1}`,
      answer: ({ status = 0, carrierId = submission.carrierId } = {}) =>
        this.respond(seen, { status, message_id: carrierId }),
    };
    this.submissions.push(submission);
    this.onSubmit(submission);
  }

  private forget(link: number): void {
    this.links = this.links.filter(other => other !== link);
    for (const [seq, request] of this.awaited) {
      if (request.link === link) {
        request.resolve('lost');
        this.awaited.delete(seq);
      }
    }
  }

  private respond({ link, command, seq }: Seen, fields = {}): void {
    this.order({
      link,
      command: `${command}_resp`,
      fields: { ...fields, seq },
    });
  }

  private order(order: object): void {
    this.process?.stdin?.write(`${JSON.stringify(order)}\n`);
  }
}
