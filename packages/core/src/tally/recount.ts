/** The whole tally rule over a stream of records, for anyone who checks the server's totals. */
import type { Totals } from '../api/races';
import type { Election } from '../election/election';
import { entryIn } from '../entry-in';
import { ancestorsOf, parentOf } from '../geography/codes';
import type { ModerationType } from '../record/moderation';
import type { ReportPayload } from '../report/payload';
import { addTotals, addUnit, emptyTotals } from './totals';
import { addToGroups, ceilingOf, tallyUnit, type Groups, type UnitTally } from './unit';
import type { Reading } from './votes';

export interface CountedReport extends Pick<ReportPayload, 'unitCode' | 'photoSha256'> {
  readonly reading: Reading;
}

/** A unit's registered voters: `null` if the register gives none, `undefined` if it lacks the unit. */
export type VotersAt = (unitCode: string) => number | null | undefined;

export type Race = Pick<Election, 'id' | 'areas'>;

/** The part of a register that a race is held in. It is as quick for a race with any number of areas. */
export function votersIn({ areas }: Race, votersAt: VotersAt): VotersAt {
  const held = new Set(areas);
  return (code) =>
    held.has(code) || ancestorsOf(code).some((area) => held.has(area)) ? votersAt(code) : undefined;
}

export interface WardCount {
  readonly totals: Totals;
  /** Each unit that has had a report, by code. */
  readonly units: ReadonlyMap<string, UnitTally>;
  /** Those that the register lacks instead, where nothing counts. */
  readonly outside: readonly string[];
}

/** Adds a ward to the totals of the areas above it. */
export function addWard(areas: Map<string, Totals>, ward: string, { totals, units }: WardCount): void {
  for (const area of units.size > 0 ? ancestorsOf(ward) : [])
    addTotals(entryIn(areas, area, emptyTotals), totals);
}

/**
 * Give it the records in order, then ask for any race as of any of them. It knows a report only by its `seq`,
 * and asks `reportAt` for the rest, so that whoever has millions can choose how to hold them.
 */
export class Recount {
  /** By election, then by ward. */
  private readonly reports = new Map<string, Map<string, number[]>>();
  /** The first record that corrects each report. */
  private readonly correctedAt = new Map<number, number>();
  /** Of each report, in order. */
  private readonly rulings = new Map<number, { seq: number; type: 'dispute' | 'clear' }[]>();

  constructor(private readonly reportAt: (seq: number) => CountedReport) {}

  addReport(
    seq: number,
    { electionId, unitCode }: Pick<ReportPayload, 'electionId' | 'unitCode'>,
    corrects: number | null,
  ): void {
    const wards = entryIn(this.reports, electionId, () => new Map<string, number[]>());
    entryIn(wards, parentOf(unitCode), () => []).push(seq);
    if (corrects !== null) entryIn(this.correctedAt, corrects, () => seq);
  }

  addAction(seq: number, type: ModerationType, target: number): void {
    if (type === 'dispute' || type === 'clear') entryIn(this.rulings, target, () => []).push({ seq, type });
  }

  /** The elections that reports name. */
  electionIds(): string[] {
    return [...this.reports.keys()];
  }

  /** The wards that an election's reports name, in code order. */
  wardsOf(electionId: string): string[] {
    return [...(this.reports.get(electionId)?.keys() ?? [])].sort();
  }

  hasWard(electionId: string, ward: string): boolean {
    return this.reports.get(electionId)?.has(ward) ?? false;
  }

  ward(electionId: string, ward: string, votersAt: VotersAt, asOf: number = Infinity): WardCount {
    const groupsByUnit = new Map<string, Groups>();
    for (const seq of this.reports.get(electionId)?.get(ward) ?? []) {
      if (seq > asOf) break;
      const { unitCode, photoSha256, reading } = this.reportAt(seq);
      const groups = entryIn(groupsByUnit, unitCode, (): Groups => new Map());
      if (this.stands(seq, asOf)) addToGroups(groups, reading, photoSha256);
    }
    const [totals, units, outside] = [emptyTotals(), new Map<string, UnitTally>(), [] as string[]];
    for (const [unitCode, groups] of groupsByUnit) {
      const voters = votersAt(unitCode);
      if (voters === undefined) outside.push(unitCode);
      else units.set(unitCode, tallyUnit(groups, ceilingOf(voters)));
    }
    for (const tally of units.values()) addUnit(totals, tally);
    return { totals, units, outside };
  }

  /** The totals of every area with a report, by code, from the nation (the empty code) to wards. */
  totals(race: Race, votersAt: VotersAt, asOf: number = Infinity): Map<string, Totals> {
    const [areas, votersInRace] = [new Map<string, Totals>(), votersIn(race, votersAt)];
    for (const ward of this.wardsOf(race.id)) {
      const count = this.ward(race.id, ward, votersInRace, asOf);
      if (count.units.size > 0) areas.set(ward, count.totals);
      addWard(areas, ward, count);
    }
    return areas;
  }

  /** Step 1 of the rule. */
  private stands(seq: number, asOf: number): boolean {
    const correctedAt = this.correctedAt.get(seq);
    if (correctedAt !== undefined && correctedAt <= asOf) return false;
    const rulings = this.rulings.get(seq)?.filter((ruling) => ruling.seq <= asOf);
    return rulings?.[rulings.length - 1]?.type !== 'dispute';
  }
}
