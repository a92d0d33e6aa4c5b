import axios, { type AxiosError, type AxiosResponse } from 'axios';
import type { ErrorBody } from '../../../core/api/common';
import { SECOND } from '../../../core/time';
import { commonStrings } from '../../constants/strings/common';
import { useConnection } from '../live/connection';
import { useServerAddress } from '../session/serverAddress';
import { currentToken, endSession } from '../session/session';
import { ApiError } from './apiError';

declare module 'axios' {
  interface AxiosRequestConfig {
    /** The session that was open when the request was made. */
    sessionToken?: string;
    sentAt?: number;
  }
}

const { errors } = commonStrings;
/** A proxy's statuses when the server behind it is down. */
const GATEWAY_STATUSES = [502, 503, 504];

/**
 * Every request goes through this, and fails with an `ApiError`. A response
 * that arrives after its session has ended fails as unreachable.
 */
export const http = axios.create({
  timeout: 15 * SECOND,
  transitional: { clarifyTimeoutError: true },
});

/** Finds out whether the server is up, and records it. */
export async function checkServer(): Promise<void> {
  const serverResponds = await axios
    .get('/healthz', {
      baseURL: useServerAddress.getState(),
      timeout: 5 * SECOND,
    })
    .then(
      () => true,
      // With a full disk the server still serves reads, and explains each refusal.
      failure => failure.response?.data?.error?.code === 'disk_full',
    );
  useConnection.setState({ serverResponds });
}

function dropIfLate(sessionToken: string | undefined): void {
  if (sessionToken !== currentToken()) {
    throw new ApiError(0, 'dropped', errors.unexpected);
  }
}

function accept(response: AxiosResponse): AxiosResponse {
  dropIfLate(response.config.sessionToken);
  useConnection.setState({ serverResponds: true });
  return response;
}

/** Android reports a time-out as a plain network error, so the clock decides. */
function timedOut({ code, config, response }: AxiosError): boolean {
  const { sentAt = Infinity, timeout } = config ?? {};
  const overdue = !response && Date.now() - sentAt >= (timeout || Infinity);
  return code === 'ETIMEDOUT' || overdue;
}

function refuse(failure: AxiosError<Partial<ErrorBody> | null>): never {
  const { response, config, code } = failure;
  if (code === 'ERR_CANCELED') {
    throw new ApiError(0, 'cancelled', errors.unexpected);
  }
  dropIfLate(config?.sessionToken);
  if (timedOut(failure)) {
    // One slow response does not mean that the server is down.
    void checkServer();
    throw new ApiError(0, 'timeout', errors.timeout);
  }
  const error = response?.data?.error;
  if (!response || (!error && GATEWAY_STATUSES.includes(response.status))) {
    useConnection.setState({ serverResponds: false });
    throw new ApiError(0, 'unreachable', errors.unreachable);
  }
  useConnection.setState({ serverResponds: true });
  if (response.status === 401) {
    void endSession(error?.code === 'session_ended' ? 'ended' : 'expired');
  }
  throw new ApiError(
    response.status,
    error?.code ?? 'unexpected',
    error?.message ?? errors.unexpected,
    error?.fields,
  );
}

// Synchronous, so that a request never picks up the next user's token.
http.interceptors.request.use(
  config => {
    config.baseURL = useServerAddress.getState();
    config.sentAt = Date.now();
    config.sessionToken = currentToken();
    if (config.sessionToken) {
      config.headers.setAuthorization(`Bearer ${config.sessionToken}`);
    }
    return config;
  },
  null,
  { synchronous: true },
);
http.interceptors.response.use(accept, refuse);
