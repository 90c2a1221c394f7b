import fc from 'fast-check';
import { stringify } from 'safe-stable-stringify';
import { expect, it } from 'vitest';
import { canonicalJson } from './canonical';

it('writes the same whether or not the keys came sorted', () => {
  fc.assert(
    fc.property(fc.json(), (text) => {
      const sorted = stringify([JSON.parse(text)]);
      expect([canonicalJson([JSON.parse(text)]), canonicalJson(JSON.parse(sorted))]).toEqual([
        sorted,
        sorted,
      ]);
    }),
    { seed: 1, numRuns: 500 },
  );
});

it('sorts parties named by numbers as text, which an object does not', () => {
  expect(canonicalJson(JSON.parse('{"figures":{"10":1,"9":2,"A":3}}'))).toBe(
    '{"figures":{"10":1,"9":2,"A":3}}',
  );
});
