import { rmSync, readdirSync, mkdirSync } from 'node:fs';
import { build } from 'esbuild';
import { require as requireTs } from 'tsx/cjs/api';

mkdirSync('dist', { recursive: true });
for (const file of readdirSync('dist').filter(name => name.endsWith('.mjs'))) {
  rmSync(`dist/${file}`);
}

// Split, so that a command loads only the libraries that it uses.
await build({
  entryPoints: { worklist: 'server/app/main.ts' },
  outdir: 'dist',
  outExtension: { '.js': '.mjs' },
  bundle: true,
  splitting: true,
  format: 'esm',
  platform: 'node',
  target: 'node20',
  packages: 'external',
});

const { emptyDatabaseArchive } = requireTs(
  '../server/platform/db/emptyDatabase.ts',
  import.meta.url,
);
await emptyDatabaseArchive();
