import fc from 'fast-check';
import { expect, it } from 'vitest';
import { ancestorsOf, areaAt, levelOf, parentOf, parseCode, parseUnitCode } from './codes';

it.each([
  '24-18-11-094',
  '24/18/11/094',
  '024 18 11 094',
  '24-18-11-94',
  ' 24 / 18 / 11 / 0094 ',
  '24–18–11–094',
])('reads %j as one unit', (text) => {
  expect(parseUnitCode(text)).toBe('24-18-11-094');
});

it.each(['', '-', '24-', '240', '24-18-11-1094', '24-18-11-094-1', '24-00', '2a', '24.18'])(
  'does not take %j for a code',
  (text) => {
    expect(parseCode(text)).toBeNull();
  },
);

it('knows the levels', () => {
  expect(parseCode('5/3')).toBe('05-03');
  expect(parseUnitCode('5/3')).toBeNull();
  expect(ancestorsOf('25-03-04-001')).toEqual(['', '25', '25-03', '25-03-04']);
  expect(ancestorsOf('25-03-04-001').map(levelOf)).toEqual(['nation', 'state', 'lga', 'ward']);
  expect([parentOf('25'), parentOf('25-03'), areaAt('25-03-04-001', 'lga')]).toEqual(['', '25', '25-03']);
});

it('gives a standard code or nothing, whatever is typed', () => {
  const typed = fc.oneof(fc.string({ unit: 'binary' }), fc.stringMatching(/^[\d /-]{0,16}$/));
  fc.assert(
    fc.property(typed, (text) => {
      const code = parseCode(text);
      return code === null || (/^\d\d(-\d\d(-\d\d(-\d{3})?)?)?$/.test(code) && parseCode(code) === code);
    }),
    { seed: 1, numRuns: 5000 },
  );
});

it('reads a code with edits as the numbers that it then has, or not at all', () => {
  const piece = fc.constantFrom(
    '',
    '0',
    '00',
    '7',
    '999999',
    '-',
    '/',
    ' ',
    '–',
    '\n',
    '.',
    'e',
    '+',
    '٣',
    '３',
  );
  const edits = fc.array(fc.tuple(fc.nat(12), fc.nat(4), piece), { minLength: 1, maxLength: 3 });
  const levels = new Set<string | null>();
  fc.assert(
    fc.property(edits, (changes) => {
      const text = changes.reduce(
        (s, [at, cut, put]) => s.slice(0, at) + put + s.slice(at + cut),
        '24-18-11-094',
      );
      const code = parseCode(text);
      levels.add(code && levelOf(code));
      if (code === null) return;
      expect(text).toMatch(/^[\d\s/–-]+$/);
      expect(code.split('-').map(Number)).toEqual(text.match(/\d+/g)?.map(Number));
    }),
    { seed: 1, numRuns: 5000 },
  );
  expect(levels).toEqual(new Set([null, 'state', 'lga', 'ward', 'unit']));
});
