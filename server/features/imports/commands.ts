import { readFile, stat } from 'node:fs/promises';
import { resolve } from 'node:path';
import { Argument } from 'commander';
import { groupDigits } from '../../../core/money';
import type { CommandSet, Operation } from '../../platform/operation';
import { refuseOversize } from './file/decode';
import { importFile } from './importFile';
import { importLeads } from './leads/importLeads';
import { badFile } from './problems';

const NOUNS = {
  customers: 'Customers',
  inventory: 'Vehicles',
  values: 'Book values',
  leads: 'Leads',
};

interface ImportArgs {
  kind: keyof typeof NOUNS;
  path: string;
  storeId: string;
  dryRun?: boolean;
}

const PROGRESS_FROM_ROWS = 1000;

const importOperation: Operation<ImportArgs> = {
  name: 'import',
  async run({ terminal, ...services }, { kind, path, ...args }) {
    // A pipe has no size to check, and a running server could not reach it.
    const stats = await stat(path);
    if (!stats.isFile()) {
      throw badFile(`${path} is not a file.`);
    }
    refuseOversize(stats.size);
    const request = { ...args, bytes: await readFile(path) };
    function onProgress(percent: number, rowCount: number): void {
      if (rowCount >= PROGRESS_FROM_ROWS) {
        terminal.progress(`${percent}% of ${groupDigits(rowCount)} rows`);
      }
    }
    const { rejected, notices, ...counts } = await (kind === 'leads'
      ? importLeads(services, request)
      : importFile(services, { ...request, kind, onProgress }));
    const row = kind === 'leads' ? 'Prospect' : 'Line';
    const totals = Object.entries(counts)
      .map(([outcome, count]) => `${groupDigits(count)} ${outcome}`)
      .join(', ');
    const refused = groupDigits(rejected.length);
    const lines = [
      ...rejected.map(each => `${row} ${each.line} rejected: ${each.reason}`),
      ...notices,
      `${NOUNS[kind]}: ${totals}. Rows rejected: ${refused}.`,
      ...(args.dryRun ? ['This was a dry run: nothing was changed.'] : []),
    ];
    terminal.print(lines.join('\n'));
  },
};

export const importCommands: CommandSet = {
  operations: [importOperation],
  define(program, perform) {
    program
      .command('import')
      .description('import a CSV, TSV or .xlsx file, or leads as ADF or .eml')
      .addArgument(new Argument('<kind>').choices(Object.keys(NOUNS)))
      .argument('<file>')
      .requiredOption('--store <id>', 'the id from "worklist store list"')
      .option('--dry-run', 'report what would happen, and change nothing')
      .action((kind, file, { store: storeId, dryRun }) => {
        const path = resolve(file);
        return perform(importOperation, { kind, path, storeId, dryRun });
      });
  },
};
