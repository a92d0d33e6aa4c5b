import { execFileSync, spawnSync } from 'node:child_process';
import fs from 'node:fs';
import path from 'node:path';
import type { TestContext } from 'vitest';
import { freeBytesIn } from '../../server/platform/db/disk';
import { scratchFolder } from './scratch';

/** A file system of the test's own. Skips the test where none can be made. */
export function smallDisk(context: TestContext, megabytes: number) {
  const folder = scratchFolder();
  const size = `size=${megabytes}m`;
  const { status } = spawnSync('mount', [
    '-t',
    'tmpfs',
    '-o',
    size,
    'tmpfs',
    folder,
  ]);
  context.skip(status !== 0, 'Mounting a small tmpfs needs root on Linux');
  context.onTestFinished(() => {
    execFileSync('umount', ['--lazy', folder]);
  });
  const filler = path.join(folder, 'filler');
  return {
    folder,
    /** Fills the disk until only this much is left. */
    leave(bytes: number) {
      const taken = fs.statSync(filler, { throwIfNoEntry: false })?.size ?? 0;
      const length = taken + freeBytesIn(folder) - bytes;
      execFileSync('fallocate', ['--length', String(length), filler]);
    },
    empty: () => fs.rmSync(filler),
  };
}
