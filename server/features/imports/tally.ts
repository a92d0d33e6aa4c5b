import { isDeepStrictEqual } from 'node:util';
import type { ImportReport } from '../../../core/api/imports';
import { groupDigits } from '../../../core/money';
import type { Unreadable } from './file/row';
import { listed, quoted } from './problems';

const LINES_NAMED = 5;
const MAX_NOTICES = 50;

/** A column's unreadable cells, and why the first could not be read. */
type BadColumn = { reason: string; lines: number[]; cells: Set<string> };

function onLines(all: Iterable<number>, sentence: string): string {
  const lines = [...all].sort((a, b) => a - b);
  const label = lines.length > 1 ? 'Lines' : 'Line';
  return `${label} ${listed(lines, LINES_NAMED)}: ${sentence}`;
}

function badColumn([column, found]: [string, BadColumn]): string {
  const { reason, lines } = found;
  const [first, ...others] = found.cells;
  const cells = lines[1] ? `${groupDigits(lines.length)} cells` : '1 cell';
  const also = others.length > 0 ? ` Also: ${listed(others)}.` : '';
  const sentence = `${column} has ${cells} that could not be read. ${first} ${reason}${also}`;
  return onLines(lines, sentence);
}

/** What an import has done so far. */
export class Tally {
  readonly counts = { created: 0, updated: 0, unchanged: 0 };
  /** Notices about the file as a whole. */
  readonly remarks: string[] = [];
  /** The ids of the file's vehicles. */
  readonly vehicles = new Set<string>();
  readonly rejectedVins: string[] = [];
  private readonly rejected: ImportReport['rejected'] = [];
  /** The lines that each sentence is about. */
  private readonly notices = new Map<string, Set<number>>();
  private readonly unreadable = new Map<string, BadColumn>();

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
      this.notices.set(sentence, new Set());
    }
    this.notices.get(sentence)?.add(line);
  }

  leaveEmpty(line: number, { column, cell, reason }: Unreadable): void {
    if (!this.unreadable.has(column)) {
      this.unreadable.set(column, { reason, lines: [], cells: new Set() });
    }
    this.unreadable.get(column)!.lines.push(line);
    this.unreadable.get(column)!.cells.add(quoted(cell));
  }

  report(): ImportReport {
    const notices = [...this.notices].map(([said, at]) => onLines(at, said));
    const columns = [...this.unreadable].map(badColumn);
    return {
      ...this.counts,
      rejected: this.rejected.toSorted((a, b) => a.line - b.line),
      notices: [...columns, ...notices, ...this.remarks],
    };
  }
}
