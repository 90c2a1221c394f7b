import type { FlagReason } from '@pollwitness/core/api/flags';
import { sql } from 'kysely';
import type { Db } from '../../db/database';

/** Flags that withholding the photo answers. A dispute answers the others. */
export const SAFETY_REASONS: readonly FlagReason[] = ['endangers_person', 'abusive_image'];

/** For a row of `flags`, spelled as in the index that orders the queue. */
export const IS_ABOUT_SAFETY = sql<boolean>`(reason in (${sql.join(SAFETY_REASONS.map((reason) => sql.lit(reason)))}))`;

export interface FlagCount {
  readonly seq: number;
  readonly reason: FlagReason;
  readonly count: number;
  /** The number of the latest of them. */
  readonly latest: number;
}

/** The open flags on these reports. Who raised them is never read. */
export async function openFlagsOn(db: Db, seqs: readonly number[]): Promise<FlagCount[]> {
  if (seqs.length === 0) return [];
  return db
    .selectFrom('flags')
    .select(({ fn }) => ['seq', 'reason', fn.countAll<number>().as('count'), fn.max('n').as('latest')])
    .where('seq', 'in', seqs)
    .where('open', '=', true)
    .groupBy(['seq', 'reason'])
    .orderBy('reason')
    .execute();
}
