/**
 * How much the register and the races may hold. Every server process keeps them all in memory, twice over while
 * it reloads, and a phone takes only so large a pack. An import past these would stop the servers that follow it.
 */
import type { Election } from '@pollwitness/core/election/election';
import { areaAt, NATION } from '@pollwitness/core/geography/codes';
import { overlaps } from '@pollwitness/core/geography/overlaps';
import { encodeElections, encodeRaces } from '@pollwitness/core/geography/pack/elections';
import { sql } from 'kysely';
import type { Trx } from '../../db/database';
import { moreThan } from '../../tables/limits';
import { UserError } from '../../user-error';

export const MAX_UNITS = 300_000;
export const MAX_AREAS = 20_000;
const MAX_NAME_BYTES = 16_000_000;
export const MAX_ELECTIONS = 10_000;
export const MAX_AREA_CODES = 100_000;
/** One for each party in each race. */
const MAX_BALLOT_PLACES = 150_000;
const MAX_BALLOT_NAME_BYTES = 4_000_000;

/** Under `MAX_PACK_BYTES` even if it does not compress at all. */
const MAX_PACK_BODY_BYTES = 2_000_000;
/** The most that a place's number and position take in a pack. */
const BYTES_A_PLACE = 16;

const sum = <T>(items: readonly T[], size: (item: T) => number): number =>
  items.reduce((total, item) => total + size(item), 0);

function atMost(limit: number, things: string, count: number): void {
  if (count > limit) throw new UserError(`That would make ${moreThan(limit, things)}, which is too many.`);
}

/** Refuses the register as `trx` now holds it, if it is too large. */
export async function checkRegisterFits(trx: Trx): Promise<void> {
  const { rows } = await sql<{ state: string; units: number; areas: number; bytes: number }>`
    select left(code, 2) as state, sum(unit)::int as units, sum(1 - unit)::int as areas, sum(octet_length(name))::int as bytes
    from (select code, name, 1 as unit from units union all select code, name, 0 from areas) places
    group by 1 order by 1`.execute(trx);
  atMost(
    MAX_UNITS,
    'units',
    sum(rows, ({ units }) => units),
  );
  atMost(
    MAX_AREAS,
    'states, LGAs and wards',
    sum(rows, ({ areas }) => areas),
  );
  atMost(
    MAX_NAME_BYTES,
    'bytes of names',
    sum(rows, ({ bytes }) => bytes),
  );
  for (const { state, units, areas, bytes } of rows)
    atMost(MAX_PACK_BODY_BYTES, `bytes of units in state ${state}`, bytes + BYTES_A_PLACE * (units + areas));
}

/** Refuses these as all the races that there are, if they are too many. */
export function checkRacesFit(races: readonly Election[]): void {
  atMost(MAX_ELECTIONS, 'races', races.length);
  atMost(
    MAX_AREA_CODES,
    'area codes in races',
    sum(races, ({ areas }) => areas.length),
  );
  atMost(
    MAX_BALLOT_PLACES,
    'places on ballots',
    sum(races, ({ ballot, withdrawn }) => ballot.length + withdrawn.length),
  );
  atMost(
    MAX_BALLOT_NAME_BYTES,
    "bytes of candidates' names",
    sum(races, ({ ballot }) => sum(ballot, ({ name }) => Buffer.byteLength(name))),
  );
  atMost(MAX_PACK_BODY_BYTES, "bytes of races' titles", encodeRaces(races).length);
  for (const state of new Set(races.flatMap(({ areas }) => areas.map((area) => areaAt(area, 'state'))))) {
    const isHeld = (area: string): boolean => (state === NATION ? area === NATION : overlaps(area, state));
    const pack = encodeElections(races.filter(({ areas }) => areas.some(isHeld)));
    atMost(
      MAX_PACK_BODY_BYTES,
      `bytes of races and ballots in ${state ? `state ${state}` : 'every state'}`,
      pack.length,
    );
  }
}
