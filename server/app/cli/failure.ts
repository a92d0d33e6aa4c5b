import { getSystemErrorMap } from 'node:util';
import { diskFull, isDiskFull } from '../../platform/db/errors';

/** What went wrong, for the operator. Drizzle's own message is the whole query. */
export function failureMessage(error: unknown): string {
  if (error instanceof AggregateError) {
    return failureMessage(error.errors[0]);
  }
  if (!(error instanceof Error)) {
    return String(error);
  }
  if (isDiskFull(error)) {
    return diskFull().message;
  }
  const { cause, message, path, errno = 0 }: NodeJS.ErrnoException = error;
  const words = path && getSystemErrorMap().get(errno)?.[1];
  if (words) {
    return `Cannot use ${path}: ${words}.`;
  }
  return cause ? failureMessage(cause) : message;
}
