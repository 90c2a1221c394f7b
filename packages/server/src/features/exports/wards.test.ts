import { WardUnits } from '@pollwitness/core/api/exports';
import * as v from 'valibot';
import { afterAll, beforeAll, expect, it } from 'vitest';
import { startTestServer, type TestServer } from '../../testing/server';
import { tallyNow } from '../races/tally-now';
import { publish, reportOf } from '../races/testing';
import { importRegisterRows } from '../register/import/register';

/** Two such wards do not fit in one page. */
const UNITS = 760;
const codesIn = (ward: string) =>
  Array.from({ length: UNITS }, (_, at) => `${ward}-${String(at + 1).padStart(3, '0')}`);
const codes = [...codesIn('24-03-01'), ...codesIn('24-03-02')];

let server: TestServer;

beforeAll(async () => {
  server = await startTestServer();
  const { ctx } = server;
  await importRegisterRows(
    ctx,
    codes.map((code) => ({ code, state: 'Lagos', lga: 'L', ward: 'W', name: code })),
  );
  await publish(ctx, [
    ...codes.map((unitCode) => reportOf(ctx, { unitCode, figures: { LP: 47, APC: 68, PDP: 0 } })),
    reportOf(ctx, { unitCode: '24-01-01-001', electionId: 'demo-senate-24' }),
  ]);
  await tallyNow(ctx);
});
afterAll(() => server.close());

async function wards(query = '') {
  const lines = (await server.app.inject(`/export/wards.jsonl${query}`)).body.split('\n').slice(0, -1);
  return lines.map((line) => v.parse(WardUnits, JSON.parse(line)));
}

it('gives each ward once and whole, with the last record that bore on it', async () => {
  const all = await wards();
  expect(all.map(({ electionId, area, seq, units }) => [electionId, area, seq, units.length])).toEqual([
    ['demo-presidential', '24-03-01', UNITS, UNITS],
    ['demo-presidential', '24-03-02', 2 * UNITS, UNITS],
    ['demo-senate-24', '24-01-01', 2 * UNITS + 1, 1],
  ]);
  expect(all[0]!.units[0]).toEqual({ code: '24-03-01-001', status: 'single', counted: 'APC=68 LP=47' });
});

it('goes on after a ward, or after a whole election', async () => {
  const areas = async (query: string) => (await wards(query)).map(({ area }) => area);
  expect(await areas('?afterElection=demo-presidential&afterWard=24-03-01')).toEqual([
    '24-03-02',
    '24-01-01',
  ]);
  expect(await areas('?afterElection=demo-presidential')).toEqual(['24-01-01']);
  expect(await areas('?afterElection=demo-senate-24&afterWard=24-01-01')).toEqual([]);
});
