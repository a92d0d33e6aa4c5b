import { readFileSync } from 'node:fs';
import { unescape } from 'node:querystring';
import { z } from 'zod';

const positive = z.coerce.number().positive();

const optionsSchema = z.strictObject({
  system_type: z.string().default(''),
  rate: positive.default(10),
  window: positive.int().default(4),
  timeout: positive.max(300).default(20),
  keepalive: positive.max(3600).default(30),
  ca: z.string().optional(),
});

export interface SmppSettings {
  host: string;
  port: number;
  tls: boolean;
  /** Trusted in place of the system's authorities. */
  ca: Buffer | undefined;
  systemId: string;
  password: string;
  systemType: string;
  segmentsPerSecond: number;
  /** How many submissions may await an answer at once. */
  window: number;
  timeoutMs: number;
  keepAliveMs: number;
}

/** Throws a message that never repeats the URL, which holds a password. */
export function readSmppUrl(text: string): SmppSettings {
  const url = URL.canParse(text) ? new URL(text) : undefined;
  if (!url?.hostname || !url.username || !/^s?smpp:$/.test(url.protocol)) {
    throw new Error(
      'SMPP_URL must look like smpp://id:password@host:port, or ssmpp:// for TLS',
    );
  }
  const parsed = optionsSchema.safeParse(Object.fromEntries(url.searchParams));
  if (!parsed.success) {
    throw new Error(`SMPP_URL: ${z.prettifyError(parsed.error)}`);
  }
  const options = parsed.data;
  const tls = url.protocol === 'ssmpp:';
  if (options.ca && !tls) {
    throw new Error('SMPP_URL: "ca" needs ssmpp://');
  }
  return {
    host: url.hostname.replace(/^\[|\]$/g, ''),
    port: Number(url.port || (tls ? 3550 : 2775)),
    tls,
    ca: options.ca ? readFileSync(options.ca) : undefined,
    systemId: unescape(url.username),
    password: unescape(url.password),
    systemType: options.system_type,
    segmentsPerSecond: options.rate,
    window: options.window,
    timeoutMs: options.timeout * 1000,
    keepAliveMs: options.keepalive * 1000,
  };
}
