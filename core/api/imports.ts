import { z } from 'zod';

export const importKind = z.enum(['customers', 'inventory', 'values']);
export type ImportKind = z.infer<typeof importKind>;

/** By a column's name, the field that it is read as, or null to leave it out. */
const columnChoices = z.record(z.string().max(120), z.string().nullable());
export type ColumnChoices = z.infer<typeof columnChoices>;

function fromJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return text;
  }
}

export const importQuery = z.object({
  /** Reports what would happen, and changes nothing. */
  dryRun: z.stringbool('Use true or false.').default(false),
  columns: z
    .string()
    .describe(
      'JSON such as {"Cust Ph":"mobile","Gross":null}. The store remembers it, unless this is a dry run.',
    )
    .transform(fromJson)
    .pipe(columnChoices)
    .optional(),
});

/** The counts are of records: several rows for one customer count once. */
export const importReport = z.object({
  created: z.int(),
  updated: z.int(),
  unchanged: z.int(),
  rejected: z.array(z.object({ line: z.int(), reason: z.string() })),
  notices: z.array(z.string()),
});
export type ImportReport = z.infer<typeof importReport>;

export const fileColumns = z.object({
  columns: z.array(
    z.object({
      name: z.string(),
      /** Null when it is not read. */
      field: z.string().nullable(),
      /** Its first few. */
      values: z.array(z.string()),
    }),
  ),
  /** All that a column of this kind of file can be read as. */
  fields: z.array(z.object({ field: z.string(), name: z.string() })),
  /** Why the file cannot be imported until a column is changed. */
  problem: z.string().nullable(),
});
export type FileColumns = z.infer<typeof fileColumns>;
