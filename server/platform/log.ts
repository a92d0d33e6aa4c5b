import { pino, type DestinationStream, type Logger } from 'pino';
import { isDiskFull } from './db/errors';

export type { Logger };

interface LoggedError {
  type: string;
  code?: string;
  reason?: string;
  frames: string[];
  cause?: LoggedError;
}

/**
 * An error's message can quote a query's values or a recipient, so only its
 * type, code and stack frames are logged.
 */
function withoutMessage(thrown: unknown): LoggedError {
  if (!(thrown instanceof Error)) {
    return { type: typeof thrown, frames: [] };
  }
  const { stack = '', message, cause } = thrown;
  return {
    type: thrown.constructor.name,
    code: 'code' in thrown ? String(thrown.code) : undefined,
    reason: isDiskFull(thrown) ? 'The disk is full' : undefined,
    frames: stack
      .replace(message, '')
      .split('\n')
      .filter(line => line.startsWith('    at '))
      .map(line => line.trim()),
    cause: cause ? withoutMessage(cause) : undefined,
  };
}

/** Log an error as `log.error({ err }, 'What failed')`, always with words. */
export function createLogger(destination: DestinationStream): Logger {
  return pino(
    { base: null, serializers: { err: withoutMessage } },
    destination,
  );
}
