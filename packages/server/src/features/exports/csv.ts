/** Written by hand because csv-stringify spends more on the cells than an export spends on all else. */
export type CsvCell = string | number | null;
export type CsvRow = CsvCell[];

/** With the full-width forms, which some spreadsheets take for the plain ones. */
const FORMULA_STARTS = new Set('=+-@\t\r\uFF1D\uFF0B\uFF0D\uFF20');

/**
 * Text that a spreadsheet would run as a formula gets a leading apostrophe. All text is quoted, since a
 * spreadsheet that splits at semicolons would otherwise find a formula in the middle of a name.
 */
function textCell(text: string): string {
  const escaped = text.includes('"') ? text.replaceAll('"', '""') : text;
  return `${FORMULA_STARTS.has(text.charAt(0)) ? `"'` : '"'}${escaped}"`;
}

export const csvLine = (row: CsvRow): string =>
  `${row.map((cell) => (typeof cell === 'string' ? textCell(cell) : cell)).join(',')}\r\n`;
