import type { ErrorRequestHandler } from 'express';
import type { ErrorBody } from '../../../core/api/common';
import { diskFull, isDiskFull } from '../db/errors';
import type { Logger } from '../log';
import { Refusal } from '../refusal';

interface ReadError {
  status?: number;
  type?: string;
  limit?: number;
}

function sizeLabel(bytes: number): string {
  return bytes < 1e6 ? `${bytes / 1e3} kB` : `${bytes / 1e6} MB`;
}

export function tooLarge(limit: number): Refusal {
  const message = `The request is over the limit of ${sizeLabel(limit)}.`;
  return new Refusal(413, 'too_large', message);
}

/** Express's own errors, whose messages can quote the request. */
function unreadable({ status, type, limit }: ReadError): Refusal | null {
  if (type === 'entity.too.large' && limit) {
    return tooLarge(limit);
  }
  if (type === 'entity.parse.failed') {
    return new Refusal(400, 'malformed', 'The body is not a JSON object.');
  }
  if (type === 'charset.unsupported' || type === 'encoding.unsupported') {
    return new Refusal(415, 'malformed', 'Send UTF-8, plain or gzipped.');
  }
  return status && status >= 400 && status < 500
    ? new Refusal(status, 'malformed', 'The request could not be read.')
    : null;
}

const FAULT = new Refusal(500, 'fault', 'Something went wrong. Try again.');

export function errorAnswers(log: Logger): ErrorRequestHandler {
  return (err, _request, response, _next) => {
    const refusal = err instanceof Refusal ? err : unreadable(err);
    if (!refusal) {
      log.error({ err }, 'A request failed');
    }
    const { status, code, message, fields } =
      refusal ?? (isDiskFull(err) ? diskFull() : FAULT);
    const body: ErrorBody = { error: { code, message, fields } };
    response.status(status).json(body);
  };
}
