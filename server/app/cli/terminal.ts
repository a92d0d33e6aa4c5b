import type { Terminal } from '../../platform/operation';

const CLEAR_LINE = '\r\x1b[K';

/** Results go to standard output and progress to standard error. */
export const terminal: Terminal = {
  print(line) {
    if (process.stderr.isTTY) {
      process.stderr.write(CLEAR_LINE);
    }
    process.stdout.write(`${line}\n`);
  },
  progress(line) {
    process.stderr.write(
      process.stderr.isTTY ? CLEAR_LINE + line : `${line}\n`,
    );
  },
};
