/** What one unit gives to one election: steps 2 to 4 of the tally rule in docs/results.md. */
import {
  forEachParty,
  NO_FIGURES,
  partiesIn,
  readingOf,
  votesFor,
  votesOf,
  type Reading,
  type Votes,
} from './votes';

export const UNIT_STATUSES = ['single', 'corroborated', 'contested', 'tied', 'set_aside'] as const;
export type UnitStatus = (typeof UNIT_STATUSES)[number];

const LEAST_CEILING = 1000;
const UNKNOWN_CEILING = 5000;
/** Tied readings this close are one sheet copied with a slip or two. */
const NEAR_TIE_VOTES = 10;

/** The most votes that a believable sheet holds. Registers are often stale, hence the floor. */
export const ceilingOf = (registeredVoters: number | null): number =>
  registeredVoters ? Math.max(registeredVoters, LEAST_CEILING) : UNKNOWN_CEILING;

/** A unit's standing reports (neither corrected nor disputed): the photos behind each reading. */
export type Groups = Map<Reading, Set<string>>;

export function addToGroups(groups: Groups, reading: Reading, photoSha256: string): void {
  const photos = groups.get(reading);
  if (photos) photos.add(photoSha256);
  else groups.set(reading, new Set([photoSha256]));
}

export function setAsideReason(reading: Reading, ceiling: number): 'no_figures' | 'over_ceiling' | null {
  if (reading === NO_FIGURES) return 'no_figures';
  let total = 0;
  forEachParty(reading, (_, count) => (total += count));
  return total > ceiling ? 'over_ceiling' : null;
}

export interface UnitTally {
  readonly status: UnitStatus;
  /** What counts. Empty when the unit is tied or set aside. */
  readonly counted: Reading;
  /** How far the totals would move if another of the unit's readings counted instead. */
  readonly stake: number;
  /** How many standing reports are set aside. */
  readonly setAside: number;
}

/** The tally of a unit that has had a report. With none standing, it is `set_aside`. */
export function tallyUnit(groups: Groups, ceiling: number): UnitTally {
  const believable: { reading: Reading; size: number }[] = [];
  let setAside = 0;
  let overCeiling = false;
  for (const [reading, photos] of groups) {
    const reason = setAsideReason(reading, ceiling);
    if (reason === null) believable.push({ reading, size: photos.size });
    else setAside += photos.size;
    overCeiling = overCeiling || reason === 'over_ceiling';
  }

  const [first] = believable;
  if (!first) return { status: 'set_aside', counted: '', stake: overCeiling ? ceiling : 0, setAside };
  if (believable.length === 1) {
    return { status: first.size > 1 ? 'corroborated' : 'single', counted: first.reading, stake: 0, setAside };
  }

  const largest = believable.reduce((most, { size }) => Math.max(most, size), 0);
  const lowest = lowestIfClose(
    believable.filter(({ size }) => size === largest).map(({ reading }) => reading),
  );
  const stake = believable.reduce(
    (most, { reading }) => Math.max(most, distance(votesOf(reading), lowest ?? {})),
    0,
  );
  return { status: lowest ? 'contested' : 'tied', counted: lowest ? readingOf(lowest) : '', stake, setAside };
}

/**
 * Each party's lowest figure, unless the readings are too far apart. One reading is its own lowest.
 * They are read one at a time, since a flooded unit can have any number.
 */
function lowestIfClose([first = '', ...others]: readonly Reading[]): Votes | null {
  const [lowest, highest] = [votesOf(first), votesOf(first)];
  for (const reading of others) {
    const votes = votesOf(reading);
    for (const party of partiesIn([highest, votes])) {
      lowest[party] = Math.min(votesFor(lowest, party), votesFor(votes, party));
      highest[party] = Math.max(votesFor(highest, party), votesFor(votes, party));
    }
    if (distance(lowest, highest) > NEAR_TIE_VOTES) return null;
  }
  return lowest;
}

const distance = (a: Votes, b: Votes): number =>
  partiesIn([a, b]).reduce((sum, party) => sum + Math.abs(votesFor(a, party) - votesFor(b, party)), 0);
