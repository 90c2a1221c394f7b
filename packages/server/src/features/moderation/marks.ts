/** Finds reports by key or by photo, for which `records` has no index. */
import { sha256Hex } from '@pollwitness/core/crypto/bytes';
import { sql, type RawBuilder } from 'kysely';
import type { Db } from '../../db/database';
import type { SignalKind } from '../../db/migrations/06-moderation';

/** A public key in base64, or a photo's hash. */
export interface Subject {
  readonly kind: SignalKind;
  readonly subject: string;
}

/** 48 bits keep the indexes small. Two subjects can share a tag, so whatever acts checks the record itself. */
export const tagOf = (subject: string): number => Number.parseInt(sha256Hex(subject).slice(0, 12), 16);

export const TAG_COLUMN: Record<SignalKind, RawBuilder<number>> = {
  key: sql`key_tag`,
  photo: sql`photo_tag`,
};

/** Records that are not marked yet are read directly, up to this many of the newest. */
export const MAX_UNMARKED = 20_000;

function isOf({ kind, subject }: Subject): RawBuilder<boolean> {
  // The stored text is canonical, so matching it saves parsing each payload.
  return kind === 'key'
    ? sql`strpos(payload::text, ${`"publicKey":"${subject}"`}) > 0`
    : sql`photo_sha256 = ${subject}`;
}

export interface Found {
  readonly seq: number;
  readonly unit_code: string;
}

/** The subject's reports below `before`, newest first. */
export async function reportsOf(
  db: Db,
  of: Subject,
  limit: number,
  before: number = Number.MAX_SAFE_INTEGER,
): Promise<Found[]> {
  const { rows } = await sql<Found>`
    (select seq, unit_code from records
      where seq > (select greatest(seq, (select max(seq) from records) - ${MAX_UNMARKED}) from marks_progress)
        and seq < ${before} and type = 'report' and ${isOf(of)} order by seq desc limit ${limit})
    union all
    (select seq, unit_code from report_marks m
      where ${TAG_COLUMN[of.kind]} = ${tagOf(of.subject)} and seq < ${before}
        and (select ${isOf(of)} from records where seq = m.seq) order by seq desc limit ${limit})
    order by seq desc limit ${limit}`.execute(db);
  return rows;
}

const PAGE = 2000;

export async function* allReportsOf(db: Db, of: Subject): AsyncGenerator<Found[]> {
  for (let before: number | undefined; ;) {
    const page = await reportsOf(db, of, PAGE, before);
    yield page;
    if (page.length < PAGE) return;
    before = page.at(-1)?.seq;
  }
}

export async function countUnmarked(db: Db): Promise<number> {
  const { rows } = await sql<{ behind: number }>`
    select coalesce((select max(seq) from records), 0) - seq as behind from marks_progress`.execute(db);
  return rows[0]?.behind ?? 0;
}
