import { once } from 'node:events';
import net, { type AddressInfo } from 'node:net';
import { onTestFinished } from 'vitest';

/** A relay to the test's own PostgreSQL, whose connections can be lost. */
export function flakyNetwork() {
  const sockets: net.Socket[] = [];
  let cutAt: string | undefined;
  const cut = () => sockets.splice(0).forEach(socket => socket.destroy());

  return {
    /** The URL that reaches the same database through the relay. */
    async reach(databaseUrl: string) {
      const url = new URL(databaseUrl);
      const port = Number(url.port);
      const relay = net.createServer({ allowHalfOpen: true }, client => {
        const database = net.connect(port, '127.0.0.1');
        client.on('data', sent => cutAt && sent.includes(cutAt) && cut());
        client.pipe(database).pipe(client);
        sockets.push(...[client, database].map(s => s.on('error', () => {})));
      });
      await once(relay.listen(0, '127.0.0.1'), 'listening');
      onTestFinished(() => {
        relay.close();
        cut();
      });
      url.port = String((relay.address() as AddressInfo).port);
      return url.href;
    },
    /** The connections that are open pass nothing more, and never close. */
    fallSilent: () => sockets.forEach(socket => socket.unpipe().pause()),
    /** Breaks every connection when a client sends these words. */
    cutAt: (words: string) => (cutAt = words),
  };
}
