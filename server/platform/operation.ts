import type { Command } from 'commander';
import type { Services } from './context';

/** The terminal that asked, which may belong to another process. */
export interface Terminal {
  print(line: string): void;
  /** A passing line, which the next one replaces. */
  progress(line: string): void;
}

export interface OperationContext extends Pick<Services, 'database' | 'clock'> {
  terminal: Terminal;
}

/**
 * An operator's command. It runs in whichever process owns the database, so
 * its arguments are plain JSON and its paths are absolute. It fails by
 * throwing a `Refusal`.
 */
export interface Operation<Args> {
  name: string;
  run(context: OperationContext, args: Args): Promise<void>;
}

export type Perform = <Args>(
  operation: Operation<Args>,
  args: Args,
) => Promise<void>;

/** A feature's commands: how they are typed, and what they run. */
export interface CommandSet {
  operations: Operation<never>[];
  define(program: Command, perform: Perform): void;
}
