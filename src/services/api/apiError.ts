import { commonStrings } from '../../constants/strings/common';

/** What every failed request rejects with. Its message is fit to show. */
export class ApiError extends Error {
  name = 'ApiError';

  constructor(
    /** 0 when no answer came. */
    readonly status: number,
    readonly code: string,
    message: string,
    readonly fields: Record<string, string> = {},
  ) {
    super(message);
  }

  /** No usable answer came, so the request may or may not have been acted on. */
  get unreachable(): boolean {
    return this.status === 0;
  }
}

export function isUnreachable(error: unknown): boolean {
  return error instanceof ApiError && error.unreachable;
}

export function hasStatus(error: unknown, status: number): error is ApiError {
  return error instanceof ApiError && error.status === status;
}

/** Words for the user about any failure. */
export function describeError(error: unknown): string {
  return error instanceof ApiError
    ? error.message
    : commonStrings.errors.unexpected;
}
