import fs from 'node:fs';

/** Big work stops this far from a full disk, which leaves the rest for texts. */
export const RESERVED_BYTES = 200e6;
/** With less than this, any write may fail. */
export const FULL_BYTES = 1e6;

export function freeBytesIn(folder: string): number {
  const { bavail, bsize } = fs.statfsSync(folder);
  return bavail * bsize;
}

/** Waits until a file, or a folder's list of names, is on the disk. */
export function syncToDisk(path: string): void {
  const descriptor = fs.openSync(path, 'r');
  try {
    fs.fsyncSync(descriptor);
  } finally {
    fs.closeSync(descriptor);
  }
}
