import { MAX_IMPORT_BYTES } from '../../../core/limits';
import { groupDigits } from '../../../core/money';

export const importStrings = {
  title: 'Import',
  kinds: {
    customers: 'Customers',
    inventory: 'Inventory',
    values: 'Book values',
  },
  whatToImport: 'Import a file',
  advice: {
    customers: 'A report from your CRM, with a phone or an email for each row.',
    inventory:
      'Your inventory feed, with a VIN or a stock number for each row.',
    values: 'A year, make, model and value for each row.',
  },
  formats:
    'Choose a CSV or .xlsx file, just as it was exported. You check it before anything changes.',
  chooseFile: 'Choose file',
  anotherFile: 'Choose another file',
  onComputer: 'Import from a computer',
  whereToImport: (address: string): string =>
    `In a browser, open ${address}/app/import and sign in.`,
  tooLarge: `The file is over the limit of ${
    MAX_IMPORT_BYTES / 1e6
  } MB. Split it and import each part.`,
  columns: (read: number, all: number): string =>
    `${read} of ${all} columns read`,
  columnsAdvice:
    'Choose a column to change what it is read as. The store remembers your choices once you import.',
  noValues: 'Empty at the top of the file',
  notRead: 'Not read',
  readAs: (column: string): string => `Read “${column}” as`,
  check: 'Check file',
  changeColumns: 'Change columns',
  import: 'Import',
  checking: 'Checking',
  importing: 'Importing',
  preview: 'What would happen',
  previewNote: 'Nothing has changed yet.',
  imported: 'Imported',
  created: 'New',
  updated: 'Updated',
  unchanged: 'Unchanged',
  notices: 'Worth knowing',
  rejected: (count: number): string =>
    `${groupDigits(count)} ${count === 1 ? 'row' : 'rows'} left out`,
  rejection: (line: number, reason: string): string =>
    `Line ${line}: ${reason}`,
  moreRejected: 'Show more',
  cutOff: 'The import may not have finished. Import again: nothing is doubled.',
};
