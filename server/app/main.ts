#!/usr/bin/env node
import { Command } from 'commander';
import { description, version } from '../../package.json';
import { commandSets } from './cli/commandSets';
import { failureMessage } from './cli/failure';
import { perform } from './cli/perform';
import { readSettings } from './settings';

// Everything that this program writes holds customers' records.
process.umask(0o077);

const program = new Command('worklist')
  .description(description)
  .version(version)
  .showHelpAfterError();

program
  .command('serve')
  .description('run the server and the web app')
  .action(async () => {
    const { serve } = await import('./cli/serve');
    await serve(readSettings(process.env));
  });

program
  .command('demo')
  .description('try the product on this machine, with two sample stores')
  .option('--reset', 'discard your changes and start from fresh samples')
  .action(async ({ reset = false }: { reset?: boolean }) => {
    const { demo } = await import('./cli/demo');
    // A real store's other settings have no bearing on the demo.
    const { DATA_DIR, PORT } = process.env;
    await demo(readSettings({ DATA_DIR, PORT }), reset);
  });

for (const set of commandSets) {
  set.define(program, perform);
}

program.parseAsync().catch((error: unknown) => {
  process.stderr.write(`${failureMessage(error)}\n`);
  process.exitCode = 1;
});
