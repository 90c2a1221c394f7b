import { UserError } from '../user-error';
import { foldName, matchHeader, type Columns, type Header } from './columns';
import type { Cells, Grid } from './grid';
import {
  MAX_COLUMNS,
  MAX_HEADER_ROW,
  MAX_ROW_LENGTH,
  MAX_ROWS,
  MAX_TABLES,
  MAX_TEXT_BYTES,
  moreThan,
  tooLarge,
} from './limits';
import { gridsOf } from './open';
import { quoted, rowError, type Row } from './row';

export interface FileRow<K extends string> extends Row<K> {
  /** The named columns that were not asked for, such as one for each party. */
  others(): [name: string, cell: string][];
}

/** The file has no row with the required column names. */
export class NotTheTable extends UserError {}

interface Table<K extends string> {
  readonly grid: Grid;
  readonly headerAt: number;
  readonly names: Cells;
  readonly header: Header<K>;
}

const found = ({ header }: Table<string>): number => header.places.filter(([, at]) => at >= 0).length;

/** The first row with every required name or, failing that, the one that comes nearest. */
function findHeader<K extends string>(grid: Grid, columns: Columns<K>): Table<K> | undefined {
  let nearest: Table<K> | undefined;
  for (const [headerAt, names] of grid.head.slice(0, MAX_HEADER_ROW).entries()) {
    const table = { grid, headerAt, names, header: matchHeader(names, columns) };
    if (found(table) > 0 && table.header.missing.length === 0) return table;
    if (found(table) > (nearest ? found(nearest) : 0)) nearest = table;
  }
  return nearest;
}

/** Text holds one table. A workbook may hold one on each sheet, such as a sheet for each state. */
async function findTables<K extends string>(file: string, columns: Columns<K>): Promise<Table<K>[]> {
  const tables: Table<K>[] = [];
  let nearest: Table<K> | undefined;
  let seen = 0;
  for (const grid of await gridsOf(file)) {
    if (++seen > MAX_TABLES) throw new UserError(`${file} has ${moreThan(MAX_TABLES, 'tables')}.`);
    const table = findHeader(grid, columns);
    if (table === undefined) continue;
    if (table.header.missing.length > 0) {
      if (nearest === undefined || found(table) > found(nearest)) nearest = table;
    } else if (grid.delimiter === undefined) tables.push(table);
    else return [table];
  }
  if (tables.length > 0) return tables;

  const { missing } = nearest?.header ?? matchHeader([], columns);
  const has = nearest ? ` Its columns are ${quoted(nearest.names.join(', '))}.` : '';
  const lacks = missing.length > 0 ? `no column named ${missing.join(', ')}` : 'none of the expected columns';
  throw new NotTheTable(`${file} has ${lacks}.${has}`);
}

/** Of all a file's tables together. A workbook's cells can share one text, so its bytes do not bound `characters`. */
interface Taken {
  rows: number;
  characters: number;
}

function* rowsOf<K extends string>(file: string, table: Table<K>, soFar: Taken): Generator<FileRow<K>> {
  const { grid, headerAt, names, header } = table;
  if (header.doubled !== undefined) {
    throw new UserError(`${file} has two columns named ${quoted(header.doubled)}. Remove or rename one.`);
  }
  const taken = new Set(header.places.map(([, at]) => at));
  const otherPlaces = [...names.keys()].filter((at) => !taken.has(at) && names[at]?.trim());
  if (otherPlaces.length + found(table) > MAX_COLUMNS)
    throw new UserError(`${file} has ${moreThan(MAX_COLUMNS, 'columns')}.`);
  const keyPlace = Math.max(...taken);
  const keyName = foldName(names[keyPlace] ?? '');
  const repeatsHeader = (cells: Cells): boolean =>
    cells[keyPlace]?.length === names[keyPlace]?.length &&
    foldName(cells[keyPlace] ?? '') === keyName &&
    matchesNames(cells, names);

  let next = 0;
  for (const raw of grid.rows()) {
    const index = next++;
    const where = (): string => `${file}, ${grid.nameRow(index)}`;
    const length = raw.reduce((sum, cell) => sum + cell.length, 0);
    if (length > MAX_ROW_LENGTH)
      throw rowError({ where }, `it has ${moreThan(MAX_ROW_LENGTH, 'characters')}.`);
    if (index > headerAt && ++soFar.rows > MAX_ROWS)
      throw new UserError(`${file} has ${moreThan(MAX_ROWS, 'rows')}.`);
    soFar.characters += length;
    if (soFar.characters > MAX_TEXT_BYTES) throw new UserError(tooLarge(file, MAX_TEXT_BYTES));
    if (index <= headerAt || raw.every(isBlank) || repeatsHeader(raw)) continue;

    const cells = {} as Record<K, string>;
    for (const [key, at] of header.places) cells[key] = at < 0 ? '' : (raw[at] ?? '').trim();
    const row: FileRow<K> = {
      cells,
      where,
      others: () => otherPlaces.map((at) => [(names[at] ?? '').trim(), (raw[at] ?? '').trim()]),
    };
    if (
      grid.delimiter !== undefined &&
      raw.length > names.length &&
      !raw.slice(names.length).every(isBlank)
    ) {
      throw rowError(
        row,
        `it has ${raw.length} values for ${names.length} columns. Put a value that contains ${quoted(grid.delimiter)} in quotation marks.`,
      );
    }
    yield row;
  }
}

const isBlank = (cell: string): boolean => cell.trim() === '';

const matchesNames = (cells: Cells, names: Cells): boolean =>
  names.every((name, at) => foldName(name) === foldName(cells[at] ?? ''));

/**
 * The rows of a CSV, TSV, XLSX or JSON file, gzipped or not, by column. Title rows, empty rows and repeated
 * headers are left out. Rows are parsed as they are taken, so taking them can throw a `UserError` too.
 */
export async function readTable<K extends string>(
  file: string,
  columns: Columns<K>,
): Promise<Iterable<FileRow<K>>> {
  const tables = await findTables(file, columns);
  return (function* () {
    const soFar: Taken = { rows: 0, characters: 0 };
    for (const table of tables) yield* rowsOf(file, table, soFar);
  })();
}
