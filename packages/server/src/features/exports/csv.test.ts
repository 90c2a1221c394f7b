import { stringify } from 'csv-stringify/sync';
import fc from 'fast-check';
import { expect, it } from 'vitest';
import { csvLine } from './csv';

it('quotes text, disarms formulas, and leaves numbers and blanks bare', () => {
  expect(csvLine(['a "b", c', '', null, 0, -0.12, '-1', '=A1'])).toBe(
    `"a ""b"", c","",,0,-0.12,"'-1","'=A1"\r\n`,
  );
});

it('writes any row as csv-stringify does', () => {
  const awkward = fc.string({
    unit: fc.constantFrom(...'=+-@\t\r\n"\',;$& a＝＋－＠Ọ'.split('')),
    maxLength: 5,
  });
  const cell = fc.oneof(awkward, fc.string({ unit: 'binary' }), fc.integer(), fc.double(), fc.constant(null));
  const options = { record_delimiter: 'windows', quoted_string: true, escape_formulas: true };
  fc.assert(
    fc.property(fc.array(cell, { minLength: 1 }), (row) => {
      expect(csvLine(row)).toBe(stringify([row], options));
    }),
    { numRuns: 1000 },
  );
});
