import { sql } from 'kysely';
import { afterAll, beforeAll, expect, it } from 'vitest';
import { startTestServer, type TestServer } from '../../testing/server';
import { publish, reportOf } from '../races/testing';
import { isDisputed, isWithheld } from './queries';

let server: TestServer;
beforeAll(async () => void (server = await startTestServer()));
afterAll(() => server.close());

it("looks a report's moderation up by its hashes, even on statistics from before any moderation", async () => {
  const { ctx } = server;
  await publish(
    ctx,
    Array.from({ length: 500 }, () => reportOf(ctx)),
  );
  await sql`analyze records`.execute(ctx.db);
  const { rows } = await sql`
    explain select ${isDisputed(sql`r.payload_hash`)}, ${isWithheld(sql`r.photo_sha256`)} from records r where seq = 1`.execute(
    ctx.db,
  );
  expect(JSON.stringify(rows).match(/(?<=using |Index Scan on )\w+/g)).toEqual([
    'records_pkey',
    'records_by_reference',
    'records_by_withheld_photo',
  ]);
});
