import { createHash } from 'node:crypto';
import { RegisterLine } from '@pollwitness/core/api/exports';
import { ancestorsOf, levelOf, parentOf } from '@pollwitness/core/geography/codes';
import type { VotersAt } from '@pollwitness/core/tally/recount';
import * as v from 'valibot';
import { lineBatches, linesOf, parseJson, type Chunks } from '../archive/lines';
import { Unavailable } from '../unavailable';

export interface Register {
  readonly hash: string;
  readonly votersAt: VotersAt;
  /** The number of units in these places, which may overlap. */
  readonly unitsIn: (areas: readonly string[]) => number;
}

/** A unit's nine digits fit a small integer, which a map holds without a string. */
const numberOf = (unitCode: string): number => Number(unitCode.replaceAll('-', ''));

export async function readRegister(chunks: Chunks): Promise<Register> {
  const hash = createHash('sha256');
  const voters = new Map<number, number | null>();
  const unitCounts = new Map<string, number>();
  const count = (area: string, units: number): unknown =>
    unitCounts.set(area, (unitCounts.get(area) ?? 0) + units);
  for await (const batch of lineBatches(chunks)) {
    hash.update(batch);
    for (const line of linesOf(batch).map(parseJson)) {
      if (!v.is(RegisterLine, line)) throw new Unavailable('the register has a line that is not a place');
      if (levelOf(line.code) !== 'unit') continue;
      const unit = numberOf(line.code);
      // A second line could set a ceiling that a reader of the first would never know of.
      if (voters.has(unit)) throw new Unavailable(`the register has ${line.code} twice`);
      voters.set(unit, line.registeredVoters ?? null);
      count(parentOf(line.code), 1);
    }
  }
  for (const [ward, units] of Array.from(unitCounts))
    for (const area of ancestorsOf(ward)) count(area, units);

  const unitsUnder = (code: string): number =>
    levelOf(code) === 'unit' ? Number(voters.has(numberOf(code))) : (unitCounts.get(code) ?? 0);
  return {
    hash: hash.digest('hex'),
    votersAt: (unitCode) => voters.get(numberOf(unitCode)),
    unitsIn(areas) {
      const named = new Set(areas);
      const outermost = [...named].filter((code) => !ancestorsOf(code).some((above) => named.has(above)));
      return outermost.reduce((sum, code) => sum + unitsUnder(code), 0);
    },
  };
}
