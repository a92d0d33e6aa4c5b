import express, { type RequestHandler } from 'express';
import { MAX_IMPORT_BYTES, MAX_JSON_BYTES } from '../../../core/limits';
import { tooLarge } from './errorAnswers';

/** Express takes in the whole of a body before it says that it is too long. */
function within(limit: number, reader: typeof express.raw): RequestHandler {
  const read = reader({ limit, type: () => true });
  return (request, response, next) =>
    Number(request.headers['content-length']) > limit
      ? next(tooLarge(limit))
      : read(request, response, next);
}

export const readJson = within(MAX_JSON_BYTES, express.json);
export const readBytes = within(MAX_IMPORT_BYTES, express.raw);
