import { execFileSync } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { type AddressInfo, connect } from 'node:net';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { pipeline } from 'node:stream';
import { createServer } from 'node:tls';
import { describe, expect, it, onTestFinished } from 'vitest';
import {
  boundPair,
  carrierForTest,
  eventually,
  peerForTest,
} from '../support/smppCarrier';

const THROTTLED = 0x58;
const THREE_PARTS = 'a'.repeat(400);

describe('the link to the carrier', () => {
  it('gives up on a text when the peer is killed mid-send, then rebinds', async () => {
    const { peer, send, carrier, handlers, ready } = await boundPair();
    let killed = Promise.resolve();
    peer.onSubmit = part =>
      part.header[5] === 2 ? (killed = peer.kill()) : part.answer();
    expect(await send(THREE_PARTS)).toEqual({ result: 'unknown' });
    expect(carrier.isReady()).toBe(false);
    expect(await send('while down')).toEqual({ result: 'unavailable' });

    await killed;
    await peer.start();
    await ready();
    expect(handlers.onReady).toHaveBeenCalledTimes(2);
    expect(await send('afterwards')).toMatchObject({ result: 'accepted' });
    expect(peer.submissions.slice(2).map(part => part.text)).toEqual([
      'afterwards',
    ]);
  });

  it('times out a submission that is never answered', async () => {
    const { peer, send } = await boundPair('timeout=2');
    peer.onSubmit = () => {};
    expect(await send('Hello')).toEqual({ result: 'unknown' });
  });

  it('keeps the link alive, and replaces one that has gone silent', async () => {
    const { peer, log } = await boundPair('keepalive=0.1&timeout=2');
    const [first] = peer.links;
    await eventually(() => expect(peer.commands).toContain('enquire_link'));
    peer.answersKeepAlives = false;
    await eventually(() => expect(peer.links[0]).toBeGreaterThan(first));
    expect(log()).toContain('enquire_link timed out');
  });

  it('rebinds after the carrier unbinds, and unbinds when it stops', async () => {
    const { peer, carrier, handlers } = await boundPair();
    expect(await peer.request('unbind')).toBe(0);
    await eventually(() => expect(handlers.onReady).toHaveBeenCalledTimes(2));
    await carrier.stop();
    await eventually(() =>
      expect(peer.commands.slice(-2)).toEqual(['unbind', 'closed']),
    );
  });

  it('says why a bind is refused, without the password', async () => {
    const peer = await peerForTest();
    const { carrier, log } = carrierForTest(
      `smpp://store:hunter2@127.0.0.1:${peer.port}`,
    );
    await eventually(() => expect(log()).toContain('ESME_RINVPASWD'));
    expect(carrier.isReady()).toBe(false);
    expect(log()).not.toContain('hunter2');
  });
});

describe('throttling', () => {
  it('hands back a text whose first part is throttled, and says when to go on', async () => {
    const { peer, send, carrier, handlers } = await boundPair();
    peer.onSubmit = part => part.answer({ status: THROTTLED });
    expect(await send('Hello')).toEqual({ result: 'unavailable' });
    expect(carrier.isReady()).toBe(false);
    await eventually(() => expect(handlers.onReady).toHaveBeenCalledTimes(2));
  });

  it.each([THROTTLED, 0x14])(
    'repeats only the later part that got status %i',
    async status => {
      const { peer, send } = await boundPair();
      peer.onSubmit = part =>
        part.answer({ status: part.carrierId === 'peer_2' ? status : 0 });
      expect(await send(THREE_PARTS)).toEqual({
        result: 'accepted',
        carrierIds: ['peer_1', 'peer_3', 'peer_4'],
      });
      expect(peer.submissions.map(part => part.header[5])).toEqual([
        1, 2, 2, 3,
      ]);
    },
  );

  it('has no more unanswered submissions than the window', async () => {
    const { peer, send } = await boundPair('window=2&rate=1000');
    peer.onSubmit = () => {};
    const sends = ['1', '2', '3'].map(send);
    await eventually(() => expect(peer.submissions).toHaveLength(2));
    await peer.request('enquire_link');
    expect(peer.submissions).toHaveLength(2);
    peer.onSubmit = part => part.answer();
    peer.submissions.forEach(part => part.answer());
    expect(await Promise.all(sends)).toMatchObject(
      Array(3).fill({ result: 'accepted' }),
    );
  });

  it('sends no faster than the rate', async () => {
    const { send } = await boundPair('rate=5');
    const start = performance.now();
    await send(THREE_PARTS);
    expect(performance.now() - start).toBeGreaterThan(390);
  });
});

describe('TLS', () => {
  /** The peer behind a TLS front, whose self-signed certificate is for `name`. */
  async function securePeer(name: string) {
    const folder = mkdtempSync(join(tmpdir(), 'smpp-tls-'));
    const [key, cert] = ['key.pem', 'cert.pem'].map(file => join(folder, file));
    const request = `req -x509 -newkey rsa:2048 -nodes -days 2 -subj /CN=carrier -addext subjectAltName=${name}`;
    execFileSync(
      'openssl',
      [...request.split(' '), '-keyout', key, '-out', cert],
      { stdio: 'ignore' },
    );
    const peer = await peerForTest();
    const front = createServer(
      { key: readFileSync(key), cert: readFileSync(cert) },
      socket =>
        pipeline(socket, connect(peer.port, '127.0.0.1'), socket, () => {}),
    ).listen(0, '127.0.0.1');
    await once(front, 'listening');
    onTestFinished(() => {
      front.close();
      rmSync(folder, { recursive: true });
    });
    const { port } = front.address() as AddressInfo;
    return { peer, cert, url: `s${peer.url.replace(/\d+$/, String(port))}` };
  }

  it('carries texts when the certificate is trusted', async () => {
    const { peer, url, cert } = await securePeer('IP:127.0.0.1');
    const { send, ready } = carrierForTest(`${url}?ca=${cert}`);
    await ready();
    await send('Hello');
    expect(peer.submissions).toMatchObject([{ text: 'Hello' }]);
  });

  it('never gives the password to an untrusted certificate', async () => {
    const { peer, url } = await securePeer('IP:127.0.0.1');
    const { log } = carrierForTest(url);
    await eventually(() => expect(log()).toMatch(/self.signed certificate/));
    expect(peer.commands).not.toContain('bind_transceiver');
  });

  it("never gives the password to another host's certificate", async () => {
    const { peer, url, cert } = await securePeer('DNS:other.example');
    const { log } = carrierForTest(`${url}?ca=${cert}`);
    await eventually(() => expect(log()).toContain('does not match'));
    expect(peer.commands).not.toContain('bind_transceiver');
  });
});
