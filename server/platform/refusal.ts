type Fields = Record<string, string>;

/** A "no" whose message is fit to show, on a screen or in a terminal. */
export class Refusal extends Error {
  constructor(
    readonly status: number,
    readonly code: string,
    message: string,
    readonly fields?: Fields,
  ) {
    super(message);
  }
}

/** The same for a missing record as for one that the user may not know of. */
export function notFound(): Refusal {
  return new Refusal(404, 'not_found', 'Not found');
}

export function found<Row>(row: Row | null | undefined): Row {
  if (row === null || row === undefined) {
    throw notFound();
  }
  return row;
}

export function forbidden(): Refusal {
  return new Refusal(403, 'forbidden', 'Your role does not allow this.');
}

export function conflict(code: string, message: string): Refusal {
  return new Refusal(409, code, message);
}

export function invalid(fields: Fields, code = 'invalid'): Refusal {
  return new Refusal(422, code, Object.values(fields)[0], fields);
}
