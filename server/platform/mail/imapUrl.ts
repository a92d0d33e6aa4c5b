import { unescape } from 'node:querystring';
import { id } from '../../../core/api/common';

export interface MailboxSettings {
  host: string;
  port: number;
  /** Only a server on this machine may be spoken to in the clear. */
  tls: 'direct' | 'upgrade' | 'none';
  user: string;
  password: string;
  folder: string;
  storeId: string | undefined;
}

const LOOPBACK = /^(localhost|127(\.\d+){3}|::1)$/i;

/** One URL of `IMAP_URL`, or undefined if it is not one. */
export function readImapUrl(text: string): MailboxSettings | undefined {
  const url = URL.canParse(text) ? new URL(text) : undefined;
  if (!url?.username || !url.password || !/^imaps?:$/.test(url.protocol)) {
    return undefined;
  }
  const { store, ...unknownOptions } = Object.fromEntries(url.searchParams);
  const storeId = id.optional().safeParse(store);
  if (!storeId.success || Object.keys(unknownOptions).length > 0 || url.hash) {
    return undefined;
  }
  const host = url.hostname.replace(/^\[|\]$/g, '');
  const direct = url.protocol === 'imaps:';
  const otherwise = LOOPBACK.test(host) ? 'none' : 'upgrade';
  return {
    host,
    port: Number(url.port || (direct ? 993 : 143)),
    tls: direct ? 'direct' : otherwise,
    user: unescape(url.username),
    password: unescape(url.password),
    folder: unescape(url.pathname.replace(/^\/|\/$/g, '')) || 'INBOX',
    storeId: storeId.data,
  };
}
