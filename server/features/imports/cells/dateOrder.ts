import { quoted } from '../problems';
import { dateText, fullYear, YEAR_LAST } from './dates';

/**
 * Weighs a whole file's dates, to say whether 01/02/2027 may be read month
 * first, as a US store means it.
 */
export class DateOrder {
  private dayFirstProof: string | null = null;
  private looksAmerican = false;
  private dotted = false;
  /** How much nearer to today the dates fall when read day first. */
  private dayFirstLead = 0;

  constructor(private readonly now: number) {}

  see(cell: string, line: number): void {
    const parts = dateText(cell).match(YEAR_LAST);
    if (!parts) {
      return;
    }
    const [, first, separator, second, year, clock] = parts;
    const [a, b] = [Number(first), Number(second)];
    if (a > 12) {
      if (a <= 31 && b <= 12) {
        this.dayFirstProof ??= `line ${line} has the day first (${quoted(
          cell,
        )})`;
      }
    } else if (b > 12) {
      this.looksAmerican = true;
    } else if (separator === '.') {
      this.dotted = true;
    } else if (first.length + second.length < 4 || /[ap]\.?m/.test(clock)) {
      this.looksAmerican = true;
    } else {
      const distance = (month: number, day: number): number =>
        Math.abs(Date.UTC(fullYear(year), month - 1, day) - this.now);
      this.dayFirstLead += distance(a, b) - distance(b, a);
    }
  }

  /** Why not, to follow the word "since". */
  doubt(): string | null {
    const suspect = this.dotted || this.dayFirstLead > 0;
    return (
      this.dayFirstProof ??
      (suspect && !this.looksAmerican
        ? "the file's dates may have the day first"
        : null)
    );
  }
}
