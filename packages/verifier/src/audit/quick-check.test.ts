import { readFileSync } from 'node:fs';
import { ExportedRecord } from '@pollwitness/core/api/records';
import { ChainRecord } from '@pollwitness/core/record/chain';
import * as v from 'valibot';
import { expect, test } from 'vitest';
import { quickCheck } from './quick-check';

const Line = v.partial(ExportedRecord, ['receivedAt']);
const example = readFileSync(new URL('../../../core/src/record/example.json', import.meta.url), 'utf8');
const records = (JSON.parse(example).records as unknown[]).map((record) => v.parse(ChainRecord, record));
const [{ payload: report }] = records as [ChainRecord];
const { v: version, id, publicKey } = report;
const action = {
  v: version,
  type: 'clear',
  id,
  publicKey,
  target: 'a'.repeat(64),
  reason: 'x',
  at: '2027-01-16T15:05:00Z',
};
const lines = [report, action].map((payload) => ({ ...records[0], payload, receivedAt: action.at }));

const manyParties = (length: number) => Object.fromEntries(Array.from({ length }, (_, at) => [`P${at}`, 1]));
const ODD = [
  undefined,
  null,
  true,
  '',
  'unavailable',
  -1,
  0,
  1,
  1.5,
  6.521,
  91,
  181,
  9_999_999,
  1e7,
  2 ** 53,
  [],
  [1],
  {},
];
const VALUES = [
  ...ODD,
  manyParties(100),
  manyParties(101),
  ...lines.flatMap((line) => [...Object.values(line), ...Object.values(line.payload)]),
];
const NEW_NAMES = ['extra', 'no party', '', 'constructor', 'prototype', '__proto__', 'toString'];

/** Every way to put one of the values in one place, or under a new name. */
function* changesOf(value: unknown): Generator {
  yield* VALUES;
  if (typeof value !== 'object' || value === null) return;
  for (const name of NEW_NAMES) yield { ...value, [name]: 1 };
  for (const [name, member] of Object.entries(value)) {
    for (const changed of changesOf(member)) yield { ...value, [name]: changed };
  }
}

test('it agrees with valibot on every single change to a report or an action', () => {
  const isLine = quickCheck(Line);
  const changed = lines
    .flatMap((line) => [...changesOf(line)])
    .map((line) => JSON.parse(JSON.stringify(line) ?? '0'));
  expect(changed.filter((line) => isLine(line) !== v.is(Line, line))).toEqual([]);
  expect(changed.filter(isLine).length).toBeGreaterThan(100);
  expect(changed.filter((line) => !isLine(line)).length).toBeGreaterThan(1000);
});

test('a schema that it does not know is refused, not passed', () => {
  expect(() => quickCheck(v.object({ at: v.pipe(v.string(), v.email()) }))).toThrow('email');
});
