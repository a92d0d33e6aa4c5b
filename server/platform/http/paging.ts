import type { z } from 'zod';
import type { Page } from '../../../core/api/common';
import { invalid } from '../refusal';

/** A list that is never cut short. */
export function wholePage<Item>(items: Item[]): Page<Item> {
  return { items, total: items.length, nextCursor: null };
}

/** A page from up to `size + 1` rows: the extra one shows that more follow. */
export function keysetPage<Item>(
  rows: Item[],
  { size, total }: { size: number; total: number },
  keyOf: (last: Item) => unknown,
): Page<Item> {
  const items = rows.slice(0, size);
  const nextCursor =
    rows.length > size
      ? Buffer.from(JSON.stringify(keyOf(items[size - 1]))).toString(
          'base64url',
        )
      : null;
  return { items, total, nextCursor };
}

/** The key that `keysetPage` put in a cursor, or null for the first page. */
export function keyFromCursor<Key>(
  schema: z.ZodType<Key>,
  cursor: string | undefined,
): Key | null {
  if (!cursor) {
    return null;
  }
  try {
    return schema.parse(
      JSON.parse(Buffer.from(cursor, 'base64url').toString()),
    );
  } catch {
    throw invalid({ cursor: 'Use the nextCursor of the previous page.' });
  }
}
