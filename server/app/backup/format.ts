/**
 * A backup is gzipped JSON lines: a header, batches of rows with parents
 * first, and an end mark. Rows name their columns, so either engine reads them.
 */
import assert from 'node:assert';
import fs from 'node:fs';
import { pipeline } from 'node:stream';
import { createGunzip } from 'node:zlib';
import { z } from 'zod';
import { invalid } from '../../platform/refusal';

export const FORMAT = 'worklist-backup';
/** A batch ends with the row that takes it past this many characters. */
export const BATCH_LENGTH = 500_000;
const MAX_LINE_LENGTH = 16_000_000;

const backupLine = z.union([
  z.object({ format: z.literal(FORMAT), schemaVersion: z.number() }),
  z.object({
    table: z.string(),
    rows: z.array(z.record(z.string(), z.unknown())).min(1),
  }),
  z.object({ end: z.literal(true) }),
]);
type BackupLine = z.infer<typeof backupLine>;

/** Not readline, which has no longest line and reads a thousand lines ahead. */
async function* linesOf(text: AsyncIterable<string>): AsyncGenerator<string> {
  let unended = '';
  for await (const chunk of text) {
    const lines = chunk.split('\n');
    lines[0] = unended + lines[0];
    unended = lines.pop()!;
    yield* lines;
    assert(unended.length <= MAX_LINE_LENGTH);
  }
}

/** The file's lines. It fails on reaching a fault, a missing end mark included. */
export async function* readBackup(file: string): AsyncGenerator<BackupLine> {
  const source = (await fs.promises.open(file)).createReadStream();
  const text = pipeline(source, createGunzip(), () => undefined);
  let last: BackupLine | undefined;
  try {
    for await (const json of linesOf(text.setEncoding('utf8'))) {
      const line = backupLine.parse(JSON.parse(json));
      assert(last || 'format' in line);
      last = line;
      yield line;
    }
    assert(last && 'end' in last);
  } catch {
    throw invalid({ file: `${file} is not a whole Worklist backup.` });
  } finally {
    source.destroy();
  }
}

/** Whether the file begins as a backup does, whole or not. */
export async function isBackup(file: string): Promise<boolean> {
  const lines = readBackup(file);
  try {
    return !(await lines.next()).done;
  } catch {
    return false;
  } finally {
    await lines.return(null);
  }
}
