import type { ImportReport, Rejection } from '../../../core/api/imports';
import { groupDigits } from '../../../core/money';

const LINES_NAMED = 5;
const MAX_NOTICES = 50;

export type Outcome = 'created' | 'updated' | 'unchanged';

/** What a batch, or the whole import, has done so far. */
export class Tally {
  readonly counts = { created: 0, updated: 0, unchanged: 0 };
  conversationsChanged = false;
  private readonly rejected: Rejection[] = [];
  private readonly notices = new Map<string, number[]>();

  get changes(): number {
    return this.counts.created + this.counts.updated;
  }

  count(outcome: Outcome): void {
    this.counts[outcome] += 1;
  }

  reject(line: number, reason: string): void {
    this.rejected.push({ line, reason });
  }

  /** Lines with the same sentence share one notice. */
  notice(line: number, sentence: string): void {
    const lines = this.notices.get(sentence);
    if (lines) {
      lines.push(line);
    } else if (this.notices.size < MAX_NOTICES) {
      this.notices.set(sentence, [line]);
    }
  }

  add(batch: Tally): void {
    for (const outcome of Object.keys(batch.counts) as Outcome[]) {
      this.counts[outcome] += batch.counts[outcome];
    }
    this.conversationsChanged ||= batch.conversationsChanged;
    batch.rejected.forEach(({ line, reason }) => this.reject(line, reason));
    batch.notices.forEach((lines, sentence) =>
      lines.forEach(line => this.notice(line, sentence)),
    );
  }

  report(fileNotices: string[]): ImportReport {
    const notices = [...this.notices].map(([sentence, all]) => {
      const lines = [...new Set(all)].sort((a, b) => a - b);
      const more = lines.length - LINES_NAMED;
      const named = lines.slice(0, LINES_NAMED).join(', ');
      const rest = more > 0 ? ` and ${groupDigits(more)} more` : '';
      const label = lines.length > 1 ? 'Lines' : 'Line';
      return `${label} ${named}${rest}: ${sentence}`;
    });
    return {
      ...this.counts,
      rejected: this.rejected.toSorted((a, b) => a.line - b.line),
      notices: [...notices, ...fileNotices],
    };
  }
}
