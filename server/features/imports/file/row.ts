import { DAY, toIso } from '../../../../core/time';
import { readTime, type DateRules, type FileTime } from '../cells/dates';
import { cleanCell, coded, type CellParser } from '../cells/text';
import { BadRow, quoted } from '../problems';
import type { Column, Header } from './header';

/** A cell that could not be read, and counts as empty. */
export interface Unreadable {
  column: string;
  cell: string;
  reason: string;
}

/** One row of a file, read by field. */
export class FileRow<Field extends string> {
  readonly unreadable: (Unreadable & { field: Field })[] = [];

  constructor(
    readonly line: number,
    private readonly cells: string[],
    private readonly header: Header<Field>,
    private readonly rules: DateRules & { now: number },
  ) {}

  columnsOf(field: Field): Column<Field>[] {
    return this.header.byField.get(field) ?? [];
  }

  cellAt(at: number): string {
    return this.cells[at] ? cleanCell(this.cells[at]) : '';
  }

  /** What the field's columns say, best first. */
  all<Value>(
    field: Field,
    parse: CellParser<Value>,
    columns = this.columnsOf(field),
  ): Value[] {
    const values: Value[] = [];
    for (const { at, name } of columns) {
      const cell = this.cellAt(at);
      try {
        const value = cell ? parse(cell, name) : undefined;
        if (value !== undefined) {
          values.push(value);
        }
      } catch (error) {
        if (!(error instanceof BadRow)) {
          throw error;
        }
        const reason = error.message;
        this.unreadable.push({ field, column: name, cell, reason });
      }
    }
    return values;
  }

  get<Value>(field: Field, parse: CellParser<Value>): Value | undefined {
    return this.all(field, parse)[0];
  }

  text(field: Field): string | undefined {
    return this.get(field, cell => cell);
  }

  /** Rejects the row, saying first why any of the fields could not be read. */
  reject(fields: Field[], reason: string): never {
    const faults = this.unreadable
      .filter(({ field }) => fields.includes(field))
      .map(each => `${each.column} ${quoted(each.cell)} ${each.reason} `);
    throw new BadRow(faults.join('') + reason);
  }

  /** `check` may find the time unfit for its field. */
  time(
    field: Field,
    clockField?: Field,
    check?: (time: FileTime) => string | false,
  ): number | undefined {
    const parse = coded((cell, header = '') => {
      const clockCell = clockField && this.text(clockField)?.slice(0, 100);
      const utc = /(utc|gmt)\b/i.test(header);
      const time = readTime(cell, this.rules, { clockCell, utc });
      const fault = check?.(time);
      if (fault) {
        throw new BadRow(fault);
      }
      return time.at;
    });
    // A lone "Appointment Time" column holds the date too.
    const lone = clockField && this.columnsOf(field).length === 0;
    return this.get(lone ? clockField : field, parse);
  }

  /** The ISO instant of something past, with a day's grace for other zones. */
  pastTime(field: Field, clockField?: Field): string | undefined {
    const at = this.time(
      field,
      clockField,
      time => time.at > this.rules.now + DAY && 'is in the future.',
    );
    return at === undefined ? undefined : toIso(at);
  }
}
