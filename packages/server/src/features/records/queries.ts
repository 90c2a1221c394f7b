import type { RecordPage, RecordReply } from '@pollwitness/core/api/records';
import { coarseUtcText } from '@pollwitness/core/time/lagos';
import { sql, type RawBuilder } from 'kysely';
import type { Db } from '../../db/database';

/** Whether the last word on the report with this `payloadHash` is a dispute. */
export const isDisputed = (payloadHash: RawBuilder<unknown>): RawBuilder<boolean> => sql`coalesce((
  select m.type = 'dispute' from records m where m.refers_to = ${payloadHash} and m.type in ('dispute', 'clear') order by m.seq desc limit 1), false)`;

/** Withholding follows the photo's hash, so it covers every record that uses the photo. */
export const isWithheld = (photoSha256: RawBuilder<unknown>): RawBuilder<boolean> => sql`coalesce((
  select m.type = 'withhold_photo' from records m
  where m.photo_sha256 = ${photoSha256} and m.type in ('withhold_photo', 'restore_photo') order by m.seq desc limit 1), false)`;

/**
 * The records `r` that meet a condition, newest first. The condition must be able to use an index. Adding
 * 0 to `seq` keeps the planner from walking the whole record in its order.
 */
export async function findRecords(
  db: Db,
  condition: RawBuilder<unknown>,
  limit: number,
): Promise<RecordReply[]> {
  const { rows } = await sql<Omit<RecordReply, 'receivedAt'> & { receivedAt: number }>`
    select r.seq, r.prev_hash as "prevHash", r.payload, r.signature, r.record_hash as "recordHash",
      date_part('epoch', r.received_at) * 1000 as "receivedAt", r.warnings, ${isDisputed(sql`r.payload_hash`)} as disputed,
      later.payload_hash as "correctedBy", later.id as "correctedById", earlier.id as "refersToId",
      coalesce(r.type = 'report' and earlier.key <> r.payload->>'publicKey', false) as "correctsAnotherKey",
      r.photo_bytes as "photoBytes", ${isWithheld(sql`r.photo_sha256`)} as "photoWithheld"
    from (select * from records r where ${condition} order by r.seq + 0 desc limit ${limit}) r
    left join lateral (select payload_hash, id from records where refers_to = r.payload_hash and type = 'report' limit 1) later on true
    left join lateral (select id, payload->>'publicKey' as key from records where payload_hash = r.refers_to limit 1) earlier on true
    order by r.seq + 0 desc`.execute(db);
  return rows.map((row) => ({ ...row, receivedAt: coarseUtcText(row.receivedAt) }));
}

export const recordById = async (db: Db, id: string): Promise<RecordReply | undefined> =>
  (await findRecords(db, sql`r.id = ${id}`, 1))[0];

export const PAGE_SIZE = 30;

export async function pageOfRecords(
  db: Db,
  condition: RawBuilder<unknown>,
  before: number = Number.MAX_SAFE_INTEGER,
): Promise<RecordPage> {
  const found = await findRecords(db, sql`${condition} and r.seq + 0 < ${before}`, PAGE_SIZE + 1);
  const records = found.slice(0, PAGE_SIZE);
  return { records, next: found.length > PAGE_SIZE ? (records.at(-1)?.seq ?? null) : null };
}

/** The condition for a unit's reports, in one election or all. */
export const reportsAt = (unitCode: string, electionId?: string): RawBuilder<unknown> =>
  sql`r.unit_code = ${unitCode} and r.type = 'report' ${electionId === undefined ? sql`` : sql`and r.election_id = ${electionId}`}`;
