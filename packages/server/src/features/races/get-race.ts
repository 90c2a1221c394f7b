import { ElectionId } from '@pollwitness/core/api/fields';
import { RaceQuery, RaceReply } from '@pollwitness/core/api/races';
import { sha256Hex } from '@pollwitness/core/crypto/bytes';
import { levelOf } from '@pollwitness/core/geography/codes';
import { votesOfParties } from '@pollwitness/core/tally/totals';
import { utcText } from '@pollwitness/core/time/lagos';
import * as v from 'valibot';
import type { Context } from '../../context';
import { batched } from '../../db/batched';
import type { Db } from '../../db/database';
import { cachePublicly, sendTagged } from '../../http/cache';
import type { App } from '../../http/schemas';
import { findRacePlace, type RacePlace } from './extent';
import { readAreas, readTally, type NamedTally } from './results';
import { SHARED_CACHE_SECONDS, shortCache } from './short-cache';

const schema = {
  summary: "A race's unofficial totals, whole or for one area",
  params: v.object({ electionId: ElectionId }),
  querystring: RaceQuery,
  response: { 200: RaceReply },
};

/** A place without reports has been as it is since the tally began. The time must not move, or its tag would. */
async function startOfTally(db: Db): Promise<string> {
  const { started_at } = await db.selectFrom('tally_progress').select('started_at').executeTakeFirstOrThrow();
  return utcText(started_at.getTime());
}

function raceReply(place: RacePlace, { name: _name, ...tally }: NamedTally, updatedAt: string): RaceReply {
  const parties = [
    ...new Set([...place.race.ballot.map(({ party }) => party), ...Object.keys(tally.votes)]),
  ].sort();
  return {
    ...tally,
    votes: votesOfParties(tally.votes, parties),
    corroboratedVotes: votesOfParties(tally.corroboratedVotes, parties),
    updatedAt,
  };
}

export function getRace(app: App, ctx: Context): void {
  const cached = shortCache<{ body: string; tag: string }>(ctx, 5000);
  const cachedStart = shortCache<string>(ctx, 1);
  // Followers of thousands of different areas miss the cache, but can still share a query.
  const readArea = batched((places: RacePlace[]) => readAreas(ctx.db, places));
  app.get('/races/:electionId', { schema }, async ({ params, query }, reply) => {
    const view = ctx.catalogue.current();
    const { body, tag } = await cached(`${view.version} ${params.electionId} ${query.area}`, async () => {
      const place = findRacePlace(view, params.electionId, query.area);
      const tally = await (levelOf(place.code) === 'unit' ? readTally(ctx.db, place) : readArea(place));
      const updatedAt = tally.updatedAt ?? (await cachedStart('', () => startOfTally(ctx.db)));
      const text = JSON.stringify(raceReply(place, tally, updatedAt));
      return { body: text, tag: sha256Hex(text).slice(0, 16) };
    });
    cachePublicly(reply, SHARED_CACHE_SECONDS, { sharedOnly: true }).type('application/json; charset=utf-8');
    return sendTagged(reply, tag, body);
  });
}
