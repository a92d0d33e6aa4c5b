import { isDeepStrictEqual } from 'node:util';
import { uniq } from 'es-toolkit';
import type { ImportReport, Rejection } from '../../../core/api/imports';
import { groupDigits } from '../../../core/money';
import type { Unreadable } from './file/row';
import { listed, quoted } from './problems';

const LINES_NAMED = 5;
const MAX_NOTICES = 50;

function linesLabel(all: number[]): string {
  const lines = uniq(all).sort((a, b) => a - b);
  return `${lines.length > 1 ? 'Lines' : 'Line'} ${listed(lines, LINES_NAMED)}`;
}

/** What a batch, or the whole import, has done so far. */
export class Tally {
  readonly counts = { created: 0, updated: 0, unchanged: 0 };
  /** Notices about the file as a whole. */
  readonly remarks: string[] = [];
  /** The ids of the file's vehicles. */
  readonly vehicles = new Set<string>();
  readonly rejectedVins: string[] = [];
  conversationsChanged = false;
  private readonly rejected: Rejection[] = [];
  private readonly notices = new Map<string, number[]>();
  private readonly unreadable = new Map<
    string,
    { reason: string; lines: number[]; cells: Set<string> }
  >();

  get changes(): number {
    return this.counts.created + this.counts.updated;
  }

  /** Counts a record, and says whether it needs writing. */
  compare(before: object | undefined, after: object): boolean {
    const changed = !isDeepStrictEqual(before, after);
    this.counts[before ? (changed ? 'updated' : 'unchanged') : 'created'] += 1;
    return changed;
  }

  reject(line: number, reason: string): void {
    this.rejected.push({ line, reason });
  }

  /** Lines with the same sentence share one notice. */
  notice(line: number, sentence: string): void {
    if (!this.notices.has(sentence) && this.notices.size < MAX_NOTICES) {
      this.notices.set(sentence, []);
    }
    this.notices.get(sentence)?.push(line);
  }

  leaveEmpty(line: number, { column, cell, reason }: Unreadable): void {
    if (!this.unreadable.has(column)) {
      this.unreadable.set(column, { reason, lines: [], cells: new Set() });
    }
    this.unreadable.get(column)!.lines.push(line);
    this.unreadable.get(column)!.cells.add(quoted(cell));
  }

  add(batch: Tally): void {
    for (const outcome of ['created', 'updated', 'unchanged'] as const) {
      this.counts[outcome] += batch.counts[outcome];
    }
    this.conversationsChanged ||= batch.conversationsChanged;
    batch.vehicles.forEach(id => this.vehicles.add(id));
    this.rejected.push(...batch.rejected);
    batch.notices.forEach((lines, sentence) =>
      lines.forEach(line => this.notice(line, sentence)),
    );
  }

  report(): ImportReport {
    const columns = [...this.unreadable].map(([column, found]) => {
      const [first, ...others] = found.cells;
      const count = found.lines.length;
      const cells = count > 1 ? `${groupDigits(count)} cells` : '1 cell';
      const also = others.length > 0 ? ` Also: ${listed(others)}.` : '';
      return `${linesLabel(
        found.lines,
      )}: ${column} has ${cells} that could not be read. ${first} ${
        found.reason
      }${also}`;
    });
    const notices = [...this.notices].map(
      ([sentence, lines]) => `${linesLabel(lines)}: ${sentence}`,
    );
    return {
      ...this.counts,
      rejected: this.rejected.toSorted((a, b) => a.line - b.line),
      notices: [...columns, ...notices, ...this.remarks],
    };
  }
}
