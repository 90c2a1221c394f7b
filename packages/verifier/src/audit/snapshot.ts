import { TallySnapshot } from '@pollwitness/core/api/exports';
import * as v from 'valibot';
import type { Archive } from '../archive/archive';
import { Unavailable } from '../unavailable';

const hasRepeats = (names: readonly string[]): boolean => new Set(names).size < names.length;

/** With each race and each area once, so that no second entry can stand in for the one that people read. */
export async function readSnapshot(archive: Pick<Archive, 'tallies'>): Promise<TallySnapshot> {
  const { success, output } = v.safeParse(TallySnapshot, await archive.tallies(), { abortEarly: true });
  if (!success) throw new Unavailable('they are not in the form of /export/tallies.json');
  if (
    hasRepeats(output.elections.map(({ id }) => id)) ||
    hasRepeats(output.totals.map(({ electionId, area }) => `${electionId} ${area}`))
  ) {
    throw new Unavailable('they give a race or an area twice');
  }
  return output;
}
