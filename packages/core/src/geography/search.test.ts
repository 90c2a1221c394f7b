import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { fromText } from '../crypto/bytes';
import { registerOf } from '../testing/packs';
import { fold, foldLines } from './fold';
import { codeInQuery, listSearch, searchRegister } from './search';
import { sortedByName } from './state-register';

test.each([
  ['Ọ̀ṣun', 'osun'],
  ['Ɗanbatta Ƙofar Ɓaure Ƴan', 'danbatta kofar baure yan'],
  ['Ṅnewi Ụmụ̀ahịa', 'nnewi umuahia'],
  ["ST. ANNE'S  P/S,\nII", 'st annes p s ii'],
  ['ST PETERâ€™S\u00a0– Jama’are', 'st peters jamaare'],
])('folds %s', (text, folded) => expect(fold(text)).toBe(folded));

test('many names fold as each one does', () => {
  const piece = fc.oneof(
    fc.string({ unit: 'grapheme', maxLength: 3 }),
    fc.constantFrom('Ọ̀', 'Ɗ', "'", 'â€™', ' ', '. ', 'PRY', '\u00a0'),
  );
  const name = fc.array(piece).map((pieces) => pieces.join(''));
  fc.assert(
    fc.property(fc.array(name, { minLength: 1 }), (names) => {
      const lines = foldLines(fromText(names.join('\n'))).split('\n');
      expect(lines.map((line) => line.trim())).toEqual(names.map(fold));
    }),
    { seed: 1, numRuns: 500 },
  );
});

test.each([
  ['024 18 11 094', '24-18-11-094'],
  ['24/18/11/94', '24-18-11-094'],
  ['PU: 24.18.11.094', '24-18-11-094'],
  ['241811094', '24-18-11-094'],
  ['0241811094', '24-18-11-094'],
  ['241801', '24-18-01'],
  ['2418011', null],
  ['24-18-', '24-18'],
  ['024 18 11 0', '24-18-11'],
  ['24 10', '24-10'],
  ['25/27 Yakowa', null],
  ['24 18 11 094 7', null],
  ['', null],
])('reads %j as the code %s', (query, code) => expect(codeInQuery(query)).toBe(code));

describe('a state', () => {
  const register = registerOf(
    [
      ['19-01-01-001', 'CENTRAL PRIMARY SCHOOL I'],
      ['19-01-01-002', 'CENTRAL PRY. SCH. II'],
      ['19-01-01-003', 'ZANGO P/S'],
      ['19-01-01-004', 'OPPOSITE PRISON GATE'],
      ['19-01-02-001', 'L.G.E.A. SCHOOL, ỌJÀ-ỌBA'],
      ['19-01-02-002', 'K/G SARKI'],
      ['19-02-01-001', "ST. ANNE'S MKT SQ"],
      ['19-02-01-094', 'UNG. DAN MUSA'],
    ],
    {
      '19': 'KANO',
      '19-01': 'ƊANBATTA',
      '19-01-01': 'GWARA',
      '19-01-02': 'SANSAN',
      '19-02': 'DALA',
      '19-02-01': 'YALWA',
    },
  );
  const units = (query: string, area = '19') =>
    searchRegister(register, area, query).units.map((at) => register.unitAt(at).code.slice(3));

  test.each([
    ['primary school', ['01-01-001', '01-01-002', '01-01-003']],
    ['PRY SCH', ['01-01-002', '01-01-001', '01-01-003']],
    ['p/s', ['01-01-001', '01-01-002', '01-01-003']],
    ['school central 2', ['01-01-002']],
    ['centr', ['01-01-001', '01-01-002']],
    ['oja oba', ['01-02-001']],
    ['lgea', ['01-02-001']],
    ['kofar gidan sarki', ['01-02-002']],
    ['saint annes market square', ['02-01-001']],
    ['unguwar danmusa', ['02-01-094']],
    ['sansan school', ['01-02-001']],
    ['dala 094', ['02-01-094']],
    ['primary hospital', []],
    ['  ,  ', []],
  ])('%j finds %j', (query, expected) => expect(units(query)).toEqual(expected));

  test('an abbreviation stands only for whole words', () => {
    expect(units('primary')).not.toContain('01-01-004');
    expect(units('pri').at(-1)).toBe('01-01-004');
  });

  test.each(['danbatta', 'Ɗanbatta', 'danbata'])(
    '%s finds the LGA in its own spelling, and not all its units',
    (query) => {
      expect(searchRegister(register, '19', query)).toMatchObject({
        areas: [{ name: 'ƊANBATTA' }],
        units: [],
      });
    },
  );

  test('keeps inside the area', () => {
    expect(units('school', '19-01-02')).toEqual(['01-02-001']);
    expect(searchRegister(register, '19-01', 'yalwa').areas).toEqual([]);
  });

  test('any text is a query, and finds a unit at most once', () => {
    fc.assert(
      fc.property(
        fc.oneof(fc.string({ unit: 'binary' }), fc.stringMatching(/^[a-z0-9 ./]{0,12}$/)),
        (query) => {
          codeInQuery(query);
          expect(new Set(units(query)).size).toBe(units(query).length);
        },
      ),
      { seed: 1, numRuns: 1000 },
    );
  });
});

test('a list is searched in any word order, whole words first', () => {
  const search = listSearch(
    ['Senate: Nigeria East', 'Senate: Niger East', 'Governor of Ọ̀ṣun', 'FCT'],
    String,
  );
  expect(search('niger senate')).toEqual(['Senate: Niger East', 'Senate: Nigeria East']);
  expect(search('osun')).toEqual(['Governor of Ọ̀ṣun']);
  expect(search('abuja')).toEqual(['FCT']);
  expect(search('kano')).toEqual([]);
});

test('places are listed by their plain letters, and numbered ones by their numbers', () => {
  const names = ['Dala', 'Ɗanbatta', 'Doguwa', 'WARD 2', 'Ward 10'];
  expect(sortedByName([...names].reverse().map((name) => ({ name }))).map(({ name }) => name)).toEqual(names);
});
