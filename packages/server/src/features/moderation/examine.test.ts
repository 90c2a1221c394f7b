import { HOUR_MS } from '@pollwitness/core/time/lagos';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { startTestServer, type TestServer } from '../../testing/server';
import { examineAll, examineSome } from './examine';
import { countUnmarked, tagOf } from './marks';

let server: TestServer;

beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.close());

const file = async (unitCode: string, photo?: Buffer) =>
  (await server.observer()).file({ unitCode, figures: { LP: 10 } }, photo);

test('a tag is the first 48 bits of SHA-256, as in the marks already stored', () => {
  expect(tagOf('abc')).toBe(0xba7816bf8f01);
});

test('the job reads nothing until its rest is over', async () => {
  const { ctx } = server;
  await file('24-01-01-001');
  for (const [restUntil, left] of [
    [Date.now() + HOUR_MS, 1],
    [0, 0],
  ] as const) {
    await ctx.db
      .updateTable('marks_progress')
      .set({ rest_until: new Date(restUntil) })
      .execute();
    await examineSome(ctx);
    expect(await countUnmarked(ctx.db)).toBe(left);
  }
});

test('a signal covers reports of earlier chunks, and follows a repeat at a unit that it has', async () => {
  const { ctx } = server;
  const signals = () => ctx.db.selectFrom('signals').select(['subject', 'seq', 'units', 'votes']).execute();
  const { photo, payload } = await file('24-01-01-002');
  await file('24-01-01-002', photo);
  await examineAll(ctx);
  expect(await signals()).toEqual([]);

  for (const votes of [30, 40]) {
    const { seq } = await file('24-01-01-003', photo);
    await examineAll(ctx);
    expect(await signals()).toEqual([{ subject: payload.photoSha256, seq, units: 2, votes }]);
  }
});
