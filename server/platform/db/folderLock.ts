/**
 * Two processes with one embedded database open lose each other's writes. So
 * the owner listens on a socket in the data folder: while that answers, the
 * folder is taken, and after a crash it is free at once. A process raises its
 * own socket before its last look for others, so two can never both see none.
 */
import { randomBytes, randomInt } from 'node:crypto';
import { once } from 'node:events';
import fs from 'node:fs';
import net from 'node:net';
import os from 'node:os';
import path from 'node:path';
import { setTimeout } from 'node:timers/promises';

const SOCKET_NAME = /^owner-\w+\.sock$/;

export interface FolderLock {
  /** Until this is called, other processes wait for the lock. */
  welcome(onVisitor: (socket: net.Socket) => void): void;
  release(): void;
}

/** Either the lock, or a connection to an owner that welcomes visitors. */
export type FolderAccess = { lock: FolderLock } | { owner: net.Socket };

/** A socket's path is cut at about 100 bytes, so go through a short link. */
async function viaShortPath<Result>(
  folder: string,
  work: (shortFolder: string) => Promise<Result>,
): Promise<Result> {
  const scratch = fs.mkdtempSync(path.join(os.tmpdir(), 'wl-'));
  try {
    fs.symlinkSync(folder, path.join(scratch, 'd'));
    return await work(path.join(scratch, 'd'));
  } finally {
    fs.rmSync(scratch, { recursive: true });
  }
}

async function findRival(
  folder: string,
  ownName: string,
): Promise<net.Socket | null> {
  for (const name of fs.readdirSync(folder)) {
    if (SOCKET_NAME.test(name) && name !== ownName) {
      const socket = net.connect(path.join(folder, name));
      try {
        await once(socket, 'connect');
        return socket.on('error', () => undefined);
      } catch (error) {
        const { code } = error as NodeJS.ErrnoException;
        if (code === 'EAGAIN' || code === 'ECONNRESET') {
          return socket;
        }
        if (code !== 'ECONNREFUSED' && code !== 'ENOENT') {
          throw error;
        }
        fs.rmSync(path.join(folder, name), { force: true });
      }
    }
  }
  return null;
}

async function raiseSocket(
  shortFolder: string,
  folder: string,
  name: string,
): Promise<FolderLock> {
  let onVisitor: ((socket: net.Socket) => void) | undefined;
  const server = net.createServer(socket => {
    socket.on('error', () => undefined);
    if (onVisitor) {
      socket.write('\n');
      onVisitor(socket);
    } else {
      socket.destroy();
    }
  });
  await once(server.listen(path.join(shortFolder, name)), 'listening');
  fs.chmodSync(path.join(folder, name), 0o600);
  return {
    welcome: handler => (onVisitor = handler),
    release() {
      fs.rmSync(path.join(folder, name), { force: true });
      server.close();
    },
  };
}

function isWelcomed(socket: net.Socket): Promise<boolean> {
  return new Promise(resolve => {
    socket.once('data', () => resolve(true));
    socket.once('close', () => resolve(false));
    if (socket.destroyed) {
      resolve(false);
    }
  });
}

export async function lockFolder(folder: string): Promise<FolderAccess> {
  fs.mkdirSync(folder, { recursive: true, mode: 0o700 });
  for (;;) {
    const name = `owner-${randomBytes(6).toString('hex')}.sock`;
    const access = await viaShortPath(
      folder,
      async (short): Promise<FolderAccess> => {
        const lock = await raiseSocket(short, folder, name);
        const rival = await findRival(short, name).catch(error => {
          lock.release();
          throw error;
        });
        if (!rival) {
          return { lock };
        }
        lock.release();
        return { owner: rival };
      },
    );
    if ('lock' in access || (await isWelcomed(access.owner))) {
      return access;
    }
    await setTimeout(randomInt(50, 250));
  }
}
