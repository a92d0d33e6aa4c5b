import { readFileSync } from 'node:fs';
import { unescape } from 'node:querystring';
import { z } from 'zod';

const positive = z.coerce.number().positive();

/** The values that SMPP 3.4 defines, in sections 5.2.5 and 5.2.6. */
const oneOf = (codes: number[]) =>
  z
    .enum(codes.map(String))
    .default('1')
    .transform(code => Number(code));
const ton = oneOf([0, 1, 2, 3, 4, 5, 6]);
const npi = oneOf([0, 1, 3, 4, 6, 8, 9, 10, 14, 18]);
const alphabet = z.enum(['gsm', 'ascii', 'latin1']);

export type Alphabet = z.infer<typeof alphabet>;

const optionsSchema = z.strictObject({
  system_type: z.string().default(''),
  /** Segments a second. */
  rate: positive.default(10),
  /** How many submissions may await an answer at once. */
  window: positive.int().default(4),
  /** Both in seconds. */
  timeout: positive.max(300).default(20),
  keepalive: positive.max(3600).default(30),
  ca: z.string().optional(),
  /** What `data_coding` 0 means to this carrier. */
  alphabet: alphabet.default('gsm'),
  /** Type of number and numbering plan, for the store's and the customer's. */
  source_ton: ton,
  source_npi: npi,
  dest_ton: ton,
  dest_npi: npi,
});

export interface SmppSettings
  extends Omit<z.infer<typeof optionsSchema>, 'ca'> {
  host: string;
  port: number;
  tls: boolean;
  /** Trusted in place of the system's authorities. */
  ca: Buffer | undefined;
  systemId: string;
  password: string;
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
    ...options,
    host: url.hostname.replace(/^\[|\]$/g, ''),
    port: Number(url.port || (tls ? 3550 : 2775)),
    tls,
    ca: options.ca ? readFileSync(options.ca) : undefined,
    systemId: unescape(url.username),
    password: unescape(url.password),
  };
}
