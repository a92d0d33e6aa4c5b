import { readFile, stat } from 'node:fs/promises';
import { resolve } from 'node:path';
import { Argument } from 'commander';
import {
  importKind,
  type ImportKind,
  type ImportReport,
} from '../../../core/api/imports';
import { groupDigits } from '../../../core/money';
import type { CommandSet, Operation } from '../../platform/operation';
import { refuseOversize } from './file/decode';
import { importFile } from './importFile';
import { badFile } from './problems';

interface ImportArgs {
  kind: ImportKind;
  path: string;
  storeId: string;
  dryRun: boolean;
}

const PROGRESS_FROM_ROWS = 1000;

const NOUNS: Record<ImportKind, string> = {
  customers: 'Customers',
  inventory: 'Vehicles',
  values: 'Book values',
};

/** A pipe has no size to check, and a running server could not reach it. */
async function bytesAt(path: string): Promise<Buffer> {
  const stats = await stat(path);
  if (!stats.isFile()) {
    throw badFile(`${path} is not a file.`);
  }
  refuseOversize(stats.size);
  return readFile(path);
}

function reportLines(
  { created, updated, unchanged, rejected, notices }: ImportReport,
  { kind, dryRun }: ImportArgs,
): string[] {
  const counts = Object.entries({ created, updated, unchanged })
    .map(([outcome, count]) => `${groupDigits(count)} ${outcome}`)
    .join(', ');
  return [
    ...rejected.map(({ line, reason }) => `Line ${line} rejected: ${reason}`),
    ...notices,
    `${NOUNS[kind]}: ${counts}. Rows rejected: ${groupDigits(
      rejected.length,
    )}.`,
    ...(dryRun ? ['This was a dry run: nothing was changed.'] : []),
  ];
}

const importOperation: Operation<ImportArgs> = {
  name: 'import',
  async run({ terminal, ...services }, args) {
    const report = await importFile(services, {
      ...args,
      bytes: await bytesAt(args.path),
      onProgress(percent, rowCount) {
        if (rowCount >= PROGRESS_FROM_ROWS) {
          terminal.progress(`${percent}% of ${groupDigits(rowCount)} rows`);
        }
      },
    });
    terminal.print(reportLines(report, args).join('\n'));
  },
};

export const importCommands: CommandSet = {
  operations: [importOperation],
  define(program, perform) {
    program
      .command('import')
      .description('import a CSV, TSV or .xlsx file into a store')
      .addArgument(new Argument('<kind>').choices(importKind.options))
      .argument('<file>')
      .requiredOption('--store <id>', 'the id from "worklist store list"')
      .option('--dry-run', 'report what would happen, and change nothing')
      .action(
        (
          kind: ImportKind,
          file: string,
          options: { store: string; dryRun?: true },
        ) =>
          perform(importOperation, {
            kind,
            path: resolve(file),
            storeId: options.store,
            dryRun: options.dryRun ?? false,
          }),
      );
  },
};
