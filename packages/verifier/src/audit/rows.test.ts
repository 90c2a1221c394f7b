import { expect, test } from 'vitest';
import { RowIndex, Rows } from './rows';

test('an index finds the first row with each value, as a Map would, across pages and growth', () => {
  const rows = new Rows(20);
  const index = new RowIndex(rows, [4, 20]);
  const first = new Map<string, number>();
  // They differ in their last bytes only, and a third of them repeat.
  const values = Array.from({ length: 60_000 }, (_, at) => `${(at * 7919) % 40_000}`.padStart(16));
  const wereNew = values.map((value, at) => {
    if (!first.has(value)) first.set(value, at + 1);
    const row = rows.add();
    row.writeUInt32BE(at);
    row.write(value, 4);
    return index.add(rows.size);
  });
  expect(wereNew).toEqual(values.map((_, at) => at < 40_000));
  expect(values.map((value) => index.find(Buffer.from(value)))).toEqual(values.map((one) => first.get(one)));
  expect(values.every((_, at) => rows.at(at + 1).readUInt32BE() === at)).toBe(true);
  expect(index.find(Buffer.alloc(16, 1))).toBeNull();
});

test('there is no row before the first or after the last', () => {
  const rows = new Rows(1);
  rows.add();
  for (const row of [0, 2]) expect(() => rows.at(row)).toThrow(RangeError);
});
