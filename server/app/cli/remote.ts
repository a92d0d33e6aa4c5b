/** Operator commands sent to the server that owns the embedded database. */
import type { Socket } from 'node:net';
import { createInterface } from 'node:readline';
import type {
  Operation,
  OperationContext,
  Terminal,
} from '../../platform/operation';
import { conflict } from '../../platform/refusal';
import { failureMessage } from './failure';

type Frame = { print: string } | { progress: string } | { end: string | null };

export async function askOwner(
  owner: Socket,
  name: string,
  args: unknown,
  terminal: Terminal,
): Promise<void> {
  owner.write(`${JSON.stringify({ name, args })}\n`);
  let failure: string | null = 'The server stopped before it had finished.';
  for await (const line of createInterface(owner)) {
    const frame: Frame = JSON.parse(line);
    if ('print' in frame) {
      terminal.print(frame.print);
    } else if ('progress' in frame) {
      terminal.progress(frame.progress);
    } else {
      failure = frame.end;
    }
  }
  if (failure !== null) {
    throw conflict('failed', failure);
  }
}

export async function answerVisitor(
  visitor: Socket,
  operations: Operation<never>[],
  services: Omit<OperationContext, 'terminal'>,
): Promise<void> {
  const send = (frame: Frame): void => {
    visitor.write(`${JSON.stringify(frame)}\n`);
  };
  const terminal: Terminal = {
    print: print => send({ print }),
    progress: progress => send({ progress }),
  };
  // The reader passes on the socket's errors, also after the loop has ended.
  const lines = createInterface(visitor).on('error', () => undefined);
  try {
    for await (const line of lines) {
      const { name, args } = JSON.parse(line);
      const operation = operations.find(each => each.name === name);
      if (!operation) {
        throw conflict('unknown', 'The running server is of another release.');
      }
      await operation.run({ ...services, terminal }, args as never);
      send({ end: null });
      break;
    }
  } catch (error) {
    send({ end: failureMessage(error) });
  }
  visitor.end();
}
