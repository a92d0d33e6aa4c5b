import type { z } from 'zod';
import { invalid } from '../refusal';

/** Half of a surrogate pair, or what bytes that were not UTF-8 decode to. */
const BROKEN_CHARACTER = /[\p{Surrogate}\ufffd]/u;

interface Problem {
  path: PropertyKey[];
  message: string;
}

function brokenText(value: unknown, path: string[] = []): Problem[] {
  if (typeof value === 'string' && BROKEN_CHARACTER.test(value)) {
    return [{ path, message: 'Retype the character that shows as \ufffd.' }];
  }
  return typeof value === 'object' && value
    ? Object.entries(value).flatMap(([key, part]) =>
        brokenText(part, [...path, key]),
      )
    : [];
}

/** The parsed input, or a 422 with the first problem of each field. */
export function validated<Value>(
  schema: z.ZodType<Value>,
  input: unknown,
): Value {
  const parsed = schema.safeParse(input);
  const problems = parsed.error?.issues ?? brokenText(parsed.data);
  if (parsed.success && problems.length === 0) {
    return parsed.data;
  }
  const fields: Record<string, string> = {};
  for (const { path, message } of problems) {
    fields[path.join('.') || 'body'] ??= message;
  }
  throw invalid(fields);
}
