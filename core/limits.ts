/** The longest that each kind of text may be, in characters. */
export const MAX_LENGTH = {
  name: 100,
  email: 254,
  shortText: 120,
  note: 2000,
  message: 1600,
  snippetTitle: 40,
  snippetBody: 480,
  question: 500,
} as const;

export const MAX_JSON_BYTES = 100_000;
export const MAX_IMPORT_BYTES = 50_000_000;
export const MAX_IMPORT_ROWS = 200_000;
/** Empty ones too. A spreadsheet can save all 1,048,576 of its rows. */
export const MAX_IMPORT_LINES = 2_000_000;
export const MAX_IMPORT_COLUMNS = 1000;
export const MAX_DOLLARS = 9_999_999;
export const MAX_MILEAGE = 2_000_000;

export const MAX_CLOSED_DATES = 366;
export const MAX_MAIL_BYTES = 10_000_000;
export const MAX_ADF_BYTES = 1_000_000;
export const MAX_ADF_PROSPECTS = 100;
export const MAX_ADF_DEPTH = 100;
/** An Excel workbook, unpacked. */
export const MAX_WORKBOOK_BYTES = 200_000_000;
