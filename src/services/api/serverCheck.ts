import axios from 'axios';
import type { ErrorBody } from '../../../core/api/common';
import { SECOND } from '../../../core/time';

/** What is at an address. Our server is known by how it refuses a stranger. */
export function findServer(
  origin: string,
): Promise<'ours' | 'notOurs' | 'unreachable'> {
  return axios
    .get<Partial<ErrorBody> | null>(`${origin}/me`, {
      timeout: 15 * SECOND,
      validateStatus: status => status < 500,
    })
    .then(
      ({ data }) =>
        data?.error?.code === 'session_expired' ? 'ours' : 'notOurs',
      () => 'unreachable',
    );
}
