import { payloadHashOf, signPayload } from '@pollwitness/core/record/chain';
import { isReceiptValid } from '@pollwitness/core/record/receipt';
import { DAY_MS, lagosDate, lagosInstant } from '@pollwitness/core/time/lagos';
import { sql } from 'kysely';
import { afterAll, describe, expect, it } from 'vitest';
import { createLog } from '../../context';
import { fairShare } from '../../http/share';
import { entryOf, readHead } from '../../record/append';
import { sampleReport } from '../../sample/observer';
import { outcomeOf, outcomesOf } from '../../testing/replies';
import { startTestServer } from '../../testing/server';
import { clearOfMidnight } from '../../testing/wait';
import { openIntake } from './intake';

const server = await startTestServer({ log: createLog('silent') });
afterAll(server.close);
const { db } = server.ctx;
const units = [...server.ctx.catalogue.current().register.units.keys()];
const read = async (path) => (await fetch(server.url + path)).json();

/** As an import does while the server runs. */
async function changeElections(change) {
  await change.execute(db);
  await sql`update catalogue set elections_version = elections_version + 1`.execute(db);
}

it('publishes a report with a receipt, its warnings and a coarse time', async () => {
  const observer = await server.observer();
  const filed = await observer.file({ totalValid: 225 });
  expect(isReceiptValid(filed, server.ctx.trust)).toBe(true);
  expect(await read(`/records/${filed.id}`)).toMatchObject({
    seq: filed.seq,
    payload: filed.payload,
    recordHash: filed.recordHash,
    warnings: ['sum_mismatch', 'votes_exceed_accredited'],
    receivedAt: expect.stringMatching(/[05]:00Z$/),
    disputed: false,
    correctedBy: null,
    photoBytes: filed.photo.length,
  });
});

it.each([
  [{ practice: true }, '422 practice'],
  [{ lat: 6.5244 }, '422 malformed'],
  [{ photoSha256: 'ab'.repeat(32) }, '422 photo_missing'],
  [{ electionId: 'demo-governorship-24', unitCode: '37-01-01-001' }, '422 not_on_ballot'],
  [{ electionId: 'no-such-race' }, '422 not_on_ballot'],
  [{ unitCode: '24-09-09-999' }, '422 not_on_ballot'],
  [{ figures: { XYZ: 1 } }, '422 not_on_ballot'],
  [{ corrects: 'ab'.repeat(32) }, '422 bad_correction'],
])('refuses a report with %j: %s', async (change, expected) => {
  const observer = await server.observer();
  expect(await outcomeOf(observer.submit({ ...(await observer.prepare()), ...change }))).toBe(expected);
});

it("refuses a changed report, and another account's key, photo, id or report to correct", async () => {
  const [ada, bola] = [await server.observer(), await server.observer()];
  const payload = await ada.prepare();
  const signed = signPayload(payload, ada.account.signer);
  expect(
    await outcomeOf(ada.call('POST', '/submissions', { ...signed, payload: { ...payload, rejected: 5 } })),
  ).toBe('422 bad_signature');
  expect(await outcomeOf(ada.call('POST', '/submissions', { ...signed, signature: 'AAAA' }))).toBe(
    '422 bad_signature',
  );
  expect(await outcomeOf(bola.call('POST', '/submissions', signed))).toBe('422 unknown_key');
  const { id, photoSha256 } = payload;
  expect(await outcomeOf(bola.submit(sampleReport(bola.account.signer, { id, photoSha256 })))).toBe(
    '422 photo_missing',
  );
  expect(await outcomeOf(ada.submit(payload))).toBe('201');
  expect(await outcomeOf(ada.submit({ ...payload, rejected: 5 }))).toBe('409 id_taken');
  expect(await outcomeOf(bola.submit(await bola.prepare({ corrects: payloadHashOf(payload) })))).toBe(
    '422 bad_correction',
  );
});

it.each([
  ['broken JSON', '{"payload":', '422 malformed'],
  ['deep nesting', `{"payload":${'['.repeat(8000)}${']'.repeat(8000)}}`, '422 malformed'],
  ['a body past the limit', JSON.stringify({ payload: 'x'.repeat(17_000) }), '413 too_large'],
])('refuses %s', async (_, body, expected) => {
  const headers = {
    authorization: `Bearer ${(await server.observer()).account.token}`,
    'content-type': 'application/json',
  };
  expect(await outcomeOf(fetch(`${server.url}/submissions`, { method: 'POST', headers, body }))).toBe(
    expected,
  );
});

it('gives one record and one receipt for a report that is sent ten times at once', async () => {
  const observer = await server.observer();
  const payload = await observer.prepare();
  const before = await readHead(db);
  const replies = await Promise.all(
    Array.from({ length: 10 }, async () => (await observer.submit(payload)).text()),
  );
  expect(new Set(replies).size).toBe(1);
  expect(JSON.parse(replies[0]!).seq).toBe(before.seq + 1);
  expect((await readHead(db)).seq).toBe(before.seq + 1);
});

describe('corrections', () => {
  it('are required for a second report, and link both ways', async () => {
    const observer = await server.observer();
    const first = await observer.file();
    const refusal = await observer.submit(await observer.prepare());
    expect([refusal.status, await refusal.json()]).toMatchObject([
      409,
      { code: 'correction_required', payloadHash: first.payloadHash },
    ]);
    const second = await observer.file({ corrects: first.payloadHash });
    expect(await read(`/records/${first.id}`)).toMatchObject({
      correctedBy: second.payloadHash,
      correctedById: second.id,
    });
    expect(await read(`/records/${second.id}`)).toMatchObject({
      refersToId: first.id,
      correctsAnotherKey: false,
    });
    const own = await (await observer.call('GET', '/account/reports')).json();
    expect(own.records.map(({ seq }) => seq)).toEqual([second.seq, first.seq]);
  });

  it('may move a report to another unit, which frees the first', async () => {
    const observer = await server.observer();
    const wrong = await observer.file();
    await observer.file({ unitCode: units[1], corrects: wrong.payloadHash });
    expect(await outcomeOf(observer.submit(await observer.prepare()))).toBe('201');
  });

  it('give exactly one record when two of one report arrive together', async () => {
    const observer = await server.observer();
    const { payloadHash: corrects } = await observer.file();
    const both = [
      await observer.prepare({ corrects, unitCode: units[1] }),
      await observer.prepare({ corrects, unitCode: units[2] }),
    ];
    expect(await outcomesOf(both.map((payload) => observer.submit(payload)))).toEqual({
      201: 1,
      '422 bad_correction': 1,
    });
  });
});

it('takes exactly 30 of 40 reports sent at once, repeats their receipts, and takes the rest next day', async () => {
  const observer = await server.observer();
  const payloads = await Promise.all(units.slice(0, 40).map((unitCode) => observer.prepare({ unitCode })));
  const sendAll = () => outcomesOf(payloads.map((payload) => observer.submit(payload)));
  await clearOfMidnight(server.ctx.now);
  expect(await sendAll()).toEqual({ 201: 30, '429 daily_limit': 10 });
  expect(await sendAll()).toEqual({ 201: 30, '429 daily_limit': 10 });
  server.advance(DAY_MS);
  expect(await sendAll()).toEqual({ 201: 40 });
});

it('holds one account to a share of the queue', async () => {
  const inShare = fairShare(2);
  const outcomes = await Promise.allSettled(
    ['ada', 'ada', 'ada', 'bola'].map((who) => inShare(who, async () => who)),
  );
  expect(outcomes).toMatchObject([
    { value: 'ada' },
    { value: 'ada' },
    { reason: { status: 503 } },
    { value: 'bola' },
  ]);
  expect(await inShare('ada', async () => 'again')).toBe('again');
});

it('takes a report and its correction in one batch, and a new report where the correction made room', async () => {
  const observer = await server.observer();
  const first = await observer.prepare();
  const moved = await observer.prepare({ unitCode: units[1], corrects: payloadHashOf(first) });
  const { userId, signer } = observer.account;
  const submit = openIntake(server.ctx);
  const batch = [first, moved, await observer.prepare()].map((payload) =>
    entryOf({ ...signPayload(payload, signer), userId }),
  );
  const { seq } = await readHead(db);
  expect(await Promise.all(batch.map(submit))).toMatchObject([
    { seq: seq + 1 },
    { seq: seq + 2 },
    { seq: seq + 3 },
  ]);
});

it('fails alone a submission that the database itself rejects', async () => {
  await sql`alter table account_reports add constraint poison check (unit_code <> '32-02-02-005') not valid`.execute(
    db,
  );
  const observer = await server.observer();
  const payloads = await Promise.all(
    [...units.slice(0, 9), '32-02-02-005'].map((unitCode) => observer.prepare({ unitCode })),
  );
  expect(await outcomesOf(payloads.map((payload) => observer.submit(payload)))).toEqual({
    201: 9,
    '500 internal': 1,
  });
  await sql`alter table account_reports drop constraint poison`.execute(db);
});

it('follows an election from not open, to open, to closed, with no wait for a reload', async () => {
  const electionId = 'demo-senate-24';
  const date = lagosDate(server.ctx.now() + DAY_MS);
  await changeElections(sql`update elections set opens_at = null, date = ${date} where id = ${electionId}`);
  await changeElections(
    sql`update ballots set withdrawn = true where election_id = ${electionId} and party = 'LP'`,
  );
  const observer = await server.observer();
  const payload = await observer.prepare({ electionId });
  server.advance(lagosInstant(date, '14:29') - server.ctx.now());
  const early = await observer.submit(payload);
  expect(Number(early.headers.get('retry-after'))).toBeLessThanOrEqual(60);
  expect(await outcomeOf(early)).toBe('425 election_not_open');
  server.advance(60_000);
  expect(await outcomeOf(observer.submit(payload))).toBe('201');
  await changeElections(sql`update elections set closed = true where id = ${electionId}`);
  expect(await outcomeOf(observer.submit(payload))).toBe('201');
  expect(
    await outcomeOf(observer.submit(await observer.prepare({ electionId, unitCode: '24-01-01-002' }))),
  ).toBe('422 election_closed');
});

it('exports an unbroken chain, from any record', async () => {
  const lines = async (query) =>
    (await (await fetch(`${server.url}/export/records.jsonl${query}`)).text())
      .split('\n')
      .slice(0, -1)
      .map((line) => JSON.parse(line));
  const all = await lines('');
  expect(all.length).toBe((await readHead(db)).seq);
  all.forEach((record, at) =>
    expect(record).toMatchObject({ seq: at + 1, prevHash: all[at - 1]?.recordHash ?? '0'.repeat(64) }),
  );
  expect(await lines('?from=3&to=5')).toEqual(all.slice(2, 5));
  expect(await lines('?from=99999')).toEqual([]);
});

it("pages through a unit's reports, newest first", async () => {
  const unitCode = '37-02-02-001';
  const filed = [];
  for (let count = 0; count < 32; count++)
    filed.unshift((await (await server.observer()).file({ unitCode })).seq);
  const first = await read(`/units/${unitCode}/records`);
  const second = await read(`/units/${unitCode}/records?before=${first.next}`);
  expect([...first.records, ...second.records].map(({ seq }) => seq)).toEqual(filed);
  expect(second.next).toBeNull();
});
