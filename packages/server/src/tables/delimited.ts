import Papa from 'papaparse';
import { UserError } from '../user-error';
import type { Cells, Grid } from './grid';
import { MAX_HEADER_ROW, MAX_ROW_LENGTH, moreThan } from './limits';

const DELIMITERS = [',', '\t', ';', '|'];

/** Room for the longest row with its delimiters and quotation marks. */
const LONGEST_LINE = 3 * MAX_ROW_LENGTH;

/** A carriage return that ends a piece of text is left, since its line feed may begin the next. */
const LINE_END = /\r\n|\r(?!$)/g;

function parse(text: string, delimiter: string, more: boolean): Papa.ParseResult<string[]> {
  return new Papa.Parser({ delimiter, newline: '\n' }).parse(text, 0, more) as Papa.ParseResult<string[]>;
}

function* rowsOf(file: string, pieces: Iterable<string>, delimiter: string): Generator<Cells> {
  let rowsRead = 0;
  let rest = '';
  const refusal = (row: number, cause: string): UserError =>
    new UserError(`${file}, row ${rowsRead + row + 1}: ${cause}`);

  const take = (piece: string, more: boolean): Cells[] => {
    const text = (rest + piece).replace(LINE_END, '\n');
    const { data, errors, meta } = parse(text, delimiter, more);
    // The unfinished last row is parsed again with the next piece, so its errors do not count yet.
    const badRow = errors.find(({ row = 0 }) => !more || row < data.length)?.row;
    if (badRow !== undefined) {
      throw refusal(badRow, 'a value starts with a quotation mark but does not end with one.');
    }
    rest = text.slice(meta.cursor);
    if (more && rest.length > LONGEST_LINE) {
      throw refusal(
        data.length,
        `it has ${moreThan(MAX_ROW_LENGTH, 'characters')}. Is a quotation mark left open?`,
      );
    }
    rowsRead += data.length;
    return data;
  };

  for (const piece of pieces) yield* take(piece, true);
  yield* take('', false);
}

/** The text split at each usual delimiter. The one that yields the expected column names is the file's. */
export function* delimitedGrids(file: string, text: () => Iterable<string>): Generator<Grid> {
  const [start = ''] = text();
  const lines = start.split(/\r\n?|\n/, MAX_HEADER_ROW).join('\n');
  for (const delimiter of DELIMITERS) {
    yield {
      head: parse(lines, delimiter, false).data,
      rows: () => rowsOf(file, text(), delimiter),
      nameRow: (index) => `row ${index + 1}`,
      delimiter,
    };
  }
}
