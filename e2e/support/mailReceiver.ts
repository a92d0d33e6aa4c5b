import { once } from 'node:events';
import type { AddressInfo } from 'node:net';
import { text } from 'node:stream/consumers';
import { SMTPServer } from 'smtp-server';

/** A mail server on loopback that keeps the sign-in codes and nudges that it is sent. */
export class MailReceiver {
  readonly codes: { to: string; code: string }[] = [];
  readonly nudges: { to: string; mail: string }[] = [];
  private port = 0;
  private server?: SMTPServer;

  get url() {
    return `smtp://127.0.0.1:${this.port}`;
  }

  /** Starts it; after a `stop`, on the port that it had. */
  async start() {
    this.server = new SMTPServer({
      disabledCommands: ['AUTH', 'STARTTLS'],
      disableReverseLookup: true,
      closeTimeout: 100,
      onData: async (stream, { envelope }, done) => {
        const [to, mail] = [envelope.rcptTo[0].address, await text(stream)];
        const code = / is (\d{6})\./.exec(mail)?.[1];
        if (code) {
          this.codes.push({ to, code });
        } else {
          this.nudges.push({ to, mail });
        }
        done();
      },
    });
    // A sender that is killed resets its connection.
    this.server.on('error', () => {});
    const listener = this.server.listen(this.port, '127.0.0.1');
    await once(listener, 'listening');
    this.port = (listener.address() as AddressInfo).port;
    return this;
  }

  async stop() {
    const { server } = this;
    this.server = undefined;
    await new Promise<void>(done => (server ? server.close(done) : done()));
  }
}
