/** A file at any of these limits is read in under 1 GB. The `limits` drill holds them to it. */
export const MAX_ROWS = 2_000_000;
export const MAX_COLUMNS = 500;
export const MAX_ROW_LENGTH = 64 * 1024;
export const MAX_TEXT_BYTES = 128 * 2 ** 20;

/** Workbooks and JSON are parsed whole. What that costs depends on their values far more than on their bytes. */
export const MAX_WORKBOOK_BYTES = 128 * 2 ** 20;
/** The reader copies a sheet's rows after each piece of its XML. Past half a million, it takes minutes. */
export const MAX_WORKBOOK_ROWS = 400_000;
export const MAX_JSON_BYTES = 64 * 2 ** 20;
export const MAX_JSON_VALUES = 3_000_000;
export const MAX_CELLS = 10_000_000;
/** Sheets of a workbook, or lists in a JSON object: enough for one a ward. */
export const MAX_TABLES = 10_000;

/** How far down the file the row of column names may be. */
export const MAX_HEADER_ROW = 50;

export const tooLarge = (file: string, limit: number): string =>
  `${file} holds more than ${limit / 2 ** 20} MB when unpacked. Split it, or save only the columns that are needed as CSV.`;

/** Such as "more than 2,000,000 rows". */
export const moreThan = (limit: number, things: string): string =>
  `more than ${limit.toLocaleString('en')} ${things}`;
