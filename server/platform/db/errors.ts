import { Refusal } from '../refusal';

const UNIQUE_VIOLATION = '23505';
/** PostgreSQL's code, then the system's. */
const DISK_FULL = ['53100', 'ENOSPC', 'EDQUOT'];

/** Drizzle wraps the driver's error in one of its own. */
function detailsOf(error: unknown): Record<string, string> {
  const cause = error instanceof Error ? error.cause ?? error : undefined;
  return (cause ?? {}) as Record<string, string>;
}

/** The unique constraint that a failed statement broke, if it broke one. */
export function brokenConstraint(error: unknown): string | undefined {
  const { code, constraint } = detailsOf(error);
  return code === UNIQUE_VIOLATION ? constraint : undefined;
}

export function isDiskFull(error: unknown): boolean {
  return DISK_FULL.includes(detailsOf(error).code);
}

export function diskFull(status = 507): Refusal {
  const message = "The server's disk is full. Free some space, then try again.";
  return new Refusal(status, 'disk_full', message);
}

export function tooLittleRoom(missingBytes: number): Refusal {
  const megabytes = Math.ceil(missingBytes / 1e6).toLocaleString('en-US');
  const message = `The server's disk is nearly full. Free at least ${megabytes} MB, then try again.`;
  return new Refusal(507, 'disk_full', message);
}

export function databaseDown(): Refusal {
  return new Refusal(503, 'unavailable', 'The database is not answering.');
}
