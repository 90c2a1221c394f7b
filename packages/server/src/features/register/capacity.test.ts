import { afterAll, beforeAll, expect, test } from 'vitest';
import { startTestServer, type TestServer } from '../../testing/server';
import { importCandidateRows } from './import/candidates';
import { importElectionRows } from './import/elections';
import { importRegisterRows } from './import/register';

let server: TestServer;
beforeAll(async () => void (server = await startTestServer()));
afterAll(() => server.close());

const rows = <T>(count: number, row: (at: number) => T): T[] =>
  Array.from({ length: count }, (_, at) => row(at));
const race = (at: number, areas = '24') => ({
  id: `r${at}`,
  type: 'senate',
  date: '2099-01-16',
  title: 'T',
  areas,
});
const version = () => server.ctx.catalogue.current().version;

test("refuses units that would overfill their state's pack, even over two imports", async () => {
  const units = (lga: number) =>
    rows(2000, (at) => ({
      code: `24-${lga}-${1 + (at % 9)}-${1 + Math.floor(at / 9)}`,
      lga: 'L',
      ward: 'W',
      name: 'Ọ'.repeat(200),
    }));
  await importRegisterRows(server.ctx, units(50));
  const before = version();
  await expect(importRegisterRows(server.ctx, units(51))).rejects.toThrow(
    '2,000,000 bytes of units in state 24',
  );
  await server.ctx.catalogue.refresh();
  expect(version()).toBe(before);
});

test('refuses races that name too many areas', async () => {
  const areas = rows(4950, (at) => `24-${1 + (at % 99)}-${1 + Math.floor(at / 99)}`).join(' ');
  await expect(
    importElectionRows(
      server.ctx,
      rows(21, (at) => race(at, areas)),
    ),
  ).rejects.toThrow('row 21: the races name more than 100,000 area codes');
});

test('refuses ballots that would overfill a pack, or that a type would copy to too many races', async () => {
  await importElectionRows(
    server.ctx,
    rows(1501, (at) => race(at, at < 40 ? '25' : '26')),
  );
  const longNames = rows(4000, (at) => ({
    election: `r${at % 40}`,
    party: `P${Math.floor(at / 40)}`,
    name: `${at}`.padEnd(200, 'Ọ'),
  }));
  await expect(importCandidateRows(server.ctx, longNames)).rejects.toThrow(
    'bytes of races and ballots in state 25',
  );
  await expect(
    importCandidateRows(
      server.ctx,
      rows(100, (at) => ({ election: 'senate', party: `P${at}` })),
    ),
  ).rejects.toThrow('more than 150,000 places on ballots');
  const shared = rows(15, (at) => ({ election: 'senate', party: `P${at}`, name: 'N'.repeat(200) }));
  await expect(importCandidateRows(server.ctx, shared)).rejects.toThrow(
    "4,000,000 bytes of candidates' names",
  );
});
