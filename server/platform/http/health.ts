import { z } from 'zod';
import { SECOND } from '../../../core/time';
import type { Services } from '../context';
import { FULL_BYTES, RESERVED_BYTES } from '../db/disk';
import { diskFull } from '../db/errors';
import { publicRoute } from './route';

const FULL = 'The disk is full, so changes and texts cannot be saved';
const NEARLY_FULL = 'The disk is nearly full, so imports are refused';

function diskWarning({ database }: Services): string | undefined {
  const free = database.freeBytes();
  if (free < RESERVED_BYTES) {
    return free < FULL_BYTES ? FULL : NEARLY_FULL;
  }
  return undefined;
}

export const healthRoute = publicRoute(
  {
    method: 'get',
    path: '/healthz',
    summary: 'Answers 200 while the database does, and its disk is not full',
    response: z.object({ status: z.string(), warning: z.string().optional() }),
  },
  async ({ services }) => {
    await services.database.connect(db => db.rows('select 1'));
    const warning = diskWarning(services);
    if (warning === FULL) {
      throw diskFull(503);
    }
    return { status: 'ok', warning };
  },
);

/** Logs each change in the disk's state, until the timer is cleared. */
export function watchDisk(services: Services): NodeJS.Timeout {
  let logged: string | undefined;
  return setInterval(() => {
    const warning = diskWarning(services);
    if (warning !== logged) {
      logged = warning;
      services.log.warn(warning ?? 'The disk has room again');
    }
  }, SECOND);
}
