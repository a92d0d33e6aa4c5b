import { hash, randomBytes } from 'node:crypto';

export function randomToken(): string {
  return randomBytes(32).toString('base64url');
}

/** A token has 256 random bits, so a plain hash cannot be reversed. */
export function hashToken(token: string): string {
  return hash('sha256', token, 'base64url');
}
