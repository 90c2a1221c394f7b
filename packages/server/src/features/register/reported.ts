/** Where and when races have had reports. The tally answers for all but the newest records, so few are read. */
import { sql } from 'kysely';
import type { Db } from '../../db/database';

const UNTALLIED = sql`
  records where type = 'report' and seq between (select seq + 1 from tally_progress) and (select max(seq) from records)`;

/** The units with a report, by race. A race with none is left out. */
export async function reportedUnits(db: Db, raceIds: readonly string[]): Promise<Map<string, string[]>> {
  const { rows } = await sql<{ election_id: string; units: string }>`
    select election_id, string_agg(unit_code, ' ') as units
    from (select election_id, unit_code from tally_units union all select election_id, unit_code from ${UNTALLIED}) r
    where election_id = any(${raceIds}::text[]) group by 1`.execute(db);
  return new Map(rows.map(({ election_id, units }) => [election_id, units.split(' ')]));
}

/** The tally keeps times by the quarter hour, so this can include a race whose last report came that much earlier. */
export async function racesReportedSince(db: Db, since: Date): Promise<Set<string>> {
  const { rows } = await sql<{ election_id: string }>`
    select election_id from tally_timeline where slot + interval '15 minutes' > ${since}
    union select election_id from ${UNTALLIED} and received_at > ${since}`.execute(db);
  return new Set(rows.map(({ election_id }) => election_id));
}
