import fs from 'node:fs';
import path from 'node:path';
import { randomToken } from '../../platform/tokens';

/** The secret kept in a data folder, made on first use. */
export function folderSecret(folder: string): string {
  const file = path.join(folder, 'auth-secret');
  if (!fs.statSync(file, { throwIfNoEntry: false })?.size) {
    fs.writeFileSync(file, randomToken(), { mode: 0o600, flush: true });
  }
  return fs.readFileSync(file, 'utf8');
}
