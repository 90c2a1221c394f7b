import { WardCode, WardUnits } from '@pollwitness/core/api/exports';
import { ElectionId } from '@pollwitness/core/api/fields';
import { parentOf } from '@pollwitness/core/geography/codes';
import { sql } from 'kysely';
import * as v from 'valibot';
import type { Context } from '../../context';
import type { Db } from '../../db/database';
import type { App } from '../../http/schemas';
import { sendPieces } from './stream';

/** About 200 KB, and more than the 999 units that a ward can have. */
const PAGE = 1500;

const schema = {
  summary: 'What counts at each unit in each race, a ward to a line, by election and then by ward',
  querystring: v.object({ afterElection: v.optional(ElectionId), afterWard: v.optional(WardCode) }),
  produces: ['application/jsonl'],
  response: { 200: WardUnits },
};

/** One statement reads all of a ward's units, so they are true for its `seq`. */
async function* pages(db: Db, electionId: string, area: string): AsyncGenerator<string> {
  for (let last: Pick<WardUnits, 'electionId' | 'area'> | undefined = { electionId, area }; last;) {
    const rows = await db
      .selectFrom('tally_units')
      .select(['election_id', 'unit_code', 'status', 'counted', 'seq'])
      .where(sql<boolean>`(election_id, unit_code) > (${last.electionId}, ${`${last.area}~`})`)
      .orderBy('election_id')
      .orderBy('unit_code')
      .limit(PAGE)
      .execute();
    const wards: WardUnits[] = [];
    for (const { election_id, unit_code: code, status, counted, seq } of rows) {
      let ward = wards.at(-1);
      if (ward?.electionId !== election_id || ward.area !== parentOf(code)) {
        wards.push((ward = { electionId: election_id, area: parentOf(code), seq, units: [] }));
      }
      ward.seq = Math.max(ward.seq, seq);
      if (status !== null) ward.units.push({ code, status, counted });
    }
    // The last ward of a full page may go on in the next.
    if (rows.length === PAGE) wards.pop();
    yield wards.map((ward) => `${JSON.stringify(ward)}\n`).join('');
    last = rows.length === PAGE ? wards.at(-1) : undefined;
  }
}

export function exportWards(app: App, { db }: Context): void {
  // Never cached: an audit holds it to totals that it fetched a moment before.
  app.get('/export/wards.jsonl', { schema }, ({ query: { afterElection, afterWard } }, reply) =>
    sendPieces(reply, 'application/jsonl', pages(db, afterElection ?? '', afterWard ?? '')),
  );
}
