import { once } from 'node:events';
import { createRequire } from 'node:module';
import { setImmediate } from 'node:timers/promises';
import { Worker } from 'node:worker_threads';
import { Unzip, UnzipInflate } from 'fflate';
import { MAX_WORKBOOK_BYTES } from '../../../../core/limits';
import { SECOND, toIso } from '../../../../core/time';
import { Refusal } from '../../../platform/refusal';
import { badFile, overLimit } from '../problems';
import { HEAD_LINES, type FileRecord, type Sheet } from './records';

type Cell = string | number | boolean | Date | null;

const PACKED_AT_ONCE = 4096;

const tooLarge = (): Refusal =>
  overLimit(`${MAX_WORKBOOK_BYTES / 1e6} MB unpacked`, 'Save it as CSV.');

/** Counts what comes out, since an archive can understate its own size. */
async function refuseOversize(bytes: Buffer): Promise<void> {
  let [stated, unpacked] = [0, 0];
  const archive = new Unzip(part => {
    stated += part.originalSize ?? 0;
    part.ondata = (_error, data) => (unpacked += data?.length ?? 0);
    part.start();
  });
  archive.register(UnzipInflate);
  for (let at = 0; at < bytes.length; at += PACKED_AT_ONCE) {
    archive.push(bytes.subarray(at, at + PACKED_AT_ONCE));
    if (Math.max(stated, unpacked) > MAX_WORKBOOK_BYTES) {
      throw tooLarge();
    }
    await setImmediate();
  }
}

/** The library blocks for seconds, so it gets a thread, with a cap on memory. */
const READER = `
  const { parentPort, workerData: { library, bytes } } = require('node:worker_threads');
  require(library)(Buffer.from(bytes)).then(sheets => parentPort.postMessage(sheets));`;

async function readWorkbook(bytes: Buffer): Promise<{ data: Cell[][] }[]> {
  const { resolve } = createRequire(import.meta.url);
  try {
    await refuseOversize(bytes);
    const thread = new Worker(READER, {
      eval: true,
      workerData: { library: resolve('read-excel-file/node'), bytes },
      resourceLimits: { maxOldGenerationSizeMb: 1024 },
    });
    return (await once(thread, 'message'))[0];
  } catch (error) {
    const { code } = error as NodeJS.ErrnoException;
    throw error instanceof Refusal || code === 'ERR_WORKER_OUT_OF_MEMORY'
      ? tooLarge()
      : badFile(
          'This is a damaged Excel workbook, or another packed document. Save the table as CSV or .xlsx, and import that.',
        );
  }
}

/** A workbook's times have no zone, and its plain dates are at midnight. */
function cellText(cell: Cell): string {
  if (!(cell instanceof Date) || isNaN(+cell)) {
    return String(cell ?? '');
  }
  const time = toIso(Math.round(+cell / SECOND) * SECOND);
  return time.replace(/(T00:00:00)?.000Z/, '');
}

function* recordsOf(rows: Cell[][]): Generator<FileRecord> {
  for (const [at, cells] of rows.entries()) {
    yield { line: at + 1, cells: cells.map(cellText) };
  }
}

export async function workbookSheets(bytes: Buffer): Promise<Sheet[]> {
  return (await readWorkbook(bytes)).map(({ data }) => ({
    head: [...recordsOf(data.slice(0, HEAD_LINES))],
    records: () => recordsOf(data),
  }));
}
