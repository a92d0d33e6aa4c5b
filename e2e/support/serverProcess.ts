import assert from 'node:assert/strict';
import { type ChildProcess, execFile, spawn } from 'node:child_process';
import { once } from 'node:events';
import { createInterface } from 'node:readline';
import { promisify } from 'node:util';

/** The heap is capped, so that any test fails if the program hoards memory. */
const PROGRAM = ['--max-old-space-size=256', 'dist/worklist.mjs'];

/** The built `worklist serve`, which can be ended and started again. */
export class ServerProcess {
  /** All that it printed, through kills and restarts. */
  readonly log: string[] = [];
  /** New at each start, and unset while it is down. */
  url?: string;
  private child?: ChildProcess;
  private exitCode: Promise<number | null> = Promise.resolve(null);

  constructor(private readonly env: NodeJS.ProcessEnv) {}

  async start() {
    const child = spawn(process.execPath, [...PROGRAM, 'serve'], {
      env: this.env,
      stdio: ['ignore', 'pipe', 'pipe'],
    });
    this.child = child;
    this.exitCode = once(child, 'close').then(([code]) => {
      this.url = undefined;
      return code;
    });
    createInterface(child.stderr).on('line', line => this.log.push(line));
    this.url = await new Promise<string>((resolve, reject) => {
      createInterface(child.stdout).on('line', line => {
        this.log.push(line);
        if (line.endsWith('"msg":"Listening"}')) {
          resolve(new URL(JSON.parse(line).url).origin);
        }
      });
      this.exitCode.then(() =>
        reject(
          new Error(`It did not start:\n${this.log.slice(-20).join('\n')}`),
        ),
      );
    });
  }

  get pid() {
    return this.child?.pid;
  }

  /** Resolves to the exit code, which is null if the signal killed it. */
  end(signal: 'SIGKILL' | 'SIGTERM') {
    this.url = undefined;
    this.child?.kill(signal);
    return this.exitCode;
  }

  /** Runs an operator's command with the same settings. */
  command(...args: string[]) {
    return promisify(execFile)(process.execPath, [...PROGRAM, ...args], {
      env: this.env,
    });
  }

  /** Runs a command that must fail, and resolves to the reason that it gave. */
  async refusalOf(...args: string[]): Promise<string> {
    const { code, stdout, stderr } = await this.command(...args).catch(
      failure => failure,
    );
    assert.deepEqual({ code, stdout }, { code: 1, stdout: '' }, stderr);
    return stderr.trim();
  }

  hasLogged(words: string) {
    return this.log.some(line => line.includes(words));
  }
}
