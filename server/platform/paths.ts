import { createRequire } from 'node:module';
import { dirname, join } from 'node:path';

const ROOT = dirname(createRequire(import.meta.url).resolve('#package'));

/** A file of this package, from the source and from the built bundle alike. */
export function packagePath(relative: string): string {
  return join(ROOT, relative);
}
