import { pastTime, readTime, type DateRules } from '../cells/dates';
import { cleanCell, coded, type CellParser } from '../cells/text';
import { BadRow, quoted } from '../problems';
import type { Header } from './header';

/** Longer than any value, and short enough for any pattern. */
const MAX_CELL_LENGTH = 300;
/** Before cleaning, which takes away a fixed-width export's spaces. */
export const MAX_PADDED_LENGTH = 1000;

/** One row of a file, read by field. A cell that cannot be read rejects it. */
export class FileRow<Field extends string> {
  constructor(
    readonly line: number,
    private readonly cells: string[],
    private readonly header: Header<Field>,
    private readonly rules: DateRules & { now: number },
  ) {}

  hasColumn(field: Field): boolean {
    return this.header.positions.has(field);
  }

  text(field: Field): string {
    const raw = this.cells[this.header.positions.get(field) ?? -1] ?? '';
    const cell = raw && cleanCell(raw);
    if (raw.length > MAX_PADDED_LENGTH || cell.length > MAX_CELL_LENGTH) {
      throw new BadRow(
        `${this.nameOf(field)} ${quoted(cell)} is too long. Shorten it.`,
      );
    }
    return cell;
  }

  /** Undefined for an empty cell or a missing column. */
  get<Value>(field: Field, parse: CellParser<Value>): Value | undefined {
    const cell = this.text(field);
    try {
      return cell ? parse(cell) : undefined;
    } catch (error) {
      if (error instanceof BadRow) {
        error.message = `${this.nameOf(field)} ${quoted(cell)} ${
          error.message
        }`;
      }
      throw error;
    }
  }

  need<Value>(field: Field, parse: CellParser<Value>): Value {
    const value = this.get(field, parse);
    if (value === undefined) {
      throw new BadRow(`${this.nameOf(field)} is empty. Fill it in.`);
    }
    return value;
  }

  /** An instant with a time of day. */
  clockTime(field: Field, clockField: Field): number | undefined {
    const parse = coded(cell => {
      // A lone "Appointment Time" column holds the date too.
      const clock =
        this.text(clockField) === this.text(field) ? '' : this.text(clockField);
      const { at, hasClock } = readTime(cell, this.rules, clock);
      if (!hasClock) {
        throw new BadRow('has no time of day. Write it like 2027-01-05 14:30.');
      }
      return at;
    });
    return this.get(field, parse);
  }

  /** The ISO instant of something that has happened. */
  pastTime(field: Field, clockField?: Field): string | undefined {
    const clock = clockField && this.text(clockField);
    const parse = coded(cell =>
      pastTime(readTime(cell, this.rules, clock), this.rules.now),
    );
    return this.get(field, parse);
  }

  private nameOf(field: Field): string {
    return this.header.names[this.header.positions.get(field)!];
  }
}
