import { MAX_FIGURE } from '@pollwitness/core/report/payload';
import { NO_FIGURES, readingOf } from '@pollwitness/core/tally/votes';
import { expect, test } from 'vitest';
import { MAX_PARTY_NAMES } from '../limits';
import { Readings } from './readings';

test('each reading comes back as it went in, across pages and at each width of number', () => {
  const figures = [null, 0, 1, 127, 128, 16_383, 16_384, 2 ** 21 - 1, 2 ** 21, MAX_FIGURE];
  const sheetOf = (n: number) =>
    Object.fromEntries(
      Array.from({ length: n % 101 }, (_, at) => [`P&${n % 7}.${at}`, figures[(n + at) % 10]!]),
    );
  const given = ['', NO_FIGURES, ...Array.from({ length: 8000 }, (_, n) => readingOf(sheetOf(n)))];
  const readings = new Readings();
  const addresses = given.map((reading) => readings.add(reading));
  expect(addresses.at(-1)).toBeGreaterThan(2 ** 20);
  expect(addresses.map((address) => readings.at(address))).toEqual(given);
});

test('parties without end are refused', () => {
  const readings = new Readings();
  for (let party = 0; party < MAX_PARTY_NAMES; party++) readings.add(`P${party}=1`);
  expect(readings.at(readings.add('P0=1'))).toBe('P0=1');
  expect(() => readings.add('NEW=1')).toThrow('different parties');
});
