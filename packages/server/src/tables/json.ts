import { UserError } from '../user-error';
import type { Grid } from './grid';
import { MAX_CELLS, MAX_COLUMNS, MAX_JSON_VALUES, moreThan } from './limits';
import { quoted } from './row';

type Item = Readonly<Record<string, unknown>>;

const isItem = (value: unknown): value is Item =>
  typeof value === 'object' && value !== null && !Array.isArray(value);

/** Counts, without building them, the values at any depth: each follows a comma or an opening bracket. */
function hasTooManyValues(text: string): boolean {
  if (text.length <= MAX_JSON_VALUES) return false;
  let values = 0;
  let isQuoted = false;
  for (let at = 0; at < text.length && values <= MAX_JSON_VALUES; at++) {
    const character = text[at];
    if (character === '"') isQuoted = !isQuoted;
    else if (isQuoted) at += Number(character === '\\');
    else if (character === ',' || character === '[' || character === '{') values++;
  }
  return values > MAX_JSON_VALUES;
}

function parseLine(line: string): unknown {
  if (!line.startsWith('{')) throw new SyntaxError(`each line must be an object, and one is ${quoted(line)}`);
  return JSON.parse(line);
}

/** One JSON value, or an object on each line. */
function parse(file: string, text: string): unknown {
  if (hasTooManyValues(text))
    throw new UserError(`${file} has ${moreThan(MAX_JSON_VALUES, 'values')}. Split it, or save it as CSV.`);
  const oneALine = /^\{.*\}[ \t]*[\r\n]+\{/.test(text);
  try {
    return oneALine ? Array.from(text.matchAll(/\S.*/g), ([line]) => parseLine(line)) : JSON.parse(text);
  } catch (cause) {
    throw new UserError(`${file} is not valid JSON: ${String(cause).replace(/\s+/g, ' ').slice(13, 150)}`);
  }
}

function textOf(value: unknown): string {
  if (typeof value === 'string') return value;
  if (typeof value === 'number' || typeof value === 'boolean') return `${value}`;
  return Array.isArray(value) ? value.filter((part) => typeof part !== 'object').join(' ') : '';
}

/** Members of a nested object become columns such as `location.latitude`. Deeper ones are left out. */
function gridOfItems(file: string, items: readonly Item[]): Grid {
  const columns = new Map<string, (item: Item) => unknown>();
  function addColumn(name: string, read: (item: Item) => unknown): void {
    if (columns.set(name, read).size > MAX_COLUMNS)
      throw new UserError(`${file} has ${moreThan(MAX_COLUMNS, 'different member names')}.`);
  }
  for (const item of items) {
    for (const key in item) {
      const value = item[key];
      if (isItem(value)) {
        for (const inner in value)
          addColumn(`${key}.${inner}`, ({ [key]: nested }) => (isItem(nested) ? nested[inner] : null));
      } else if (!columns.has(key)) addColumn(key, (other) => other[key]);
    }
  }
  const names = [...columns.keys()];
  const readers = [...columns.values()];
  return {
    head: [names],
    *rows() {
      if (items.length * names.length > MAX_CELLS)
        throw new UserError(
          `${file} spans ${moreThan(MAX_CELLS, 'cells')}: its items times their member names.`,
        );
      yield names;
      for (const item of items) yield readers.map((read) => textOf(read(item)));
    },
    nameRow: (index) => `item ${index}`,
  };
}

/** A list of objects, or each such list that is a member of the outer object. */
export function* jsonGrids(file: string, text: string): Generator<Grid> {
  const value = parse(file, text);
  for (const list of isItem(value) ? Object.values(value) : [value])
    if (Array.isArray(list) && list.every(isItem)) yield gridOfItems(file, list);
}
