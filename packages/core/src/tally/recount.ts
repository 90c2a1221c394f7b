/** The whole tally rule over a stream of records, for anyone who checks the server's totals. */
import type { Totals } from '../api/races';
import { fromHex } from '../crypto/bytes';
import type { Election } from '../election/election';
import { ancestorsOf, parentOf } from '../geography/codes';
import type { Payload } from '../record/chain';
import type { ReportPayload } from '../report/payload';
import { addTotals, addUnit, emptyTotals } from './totals';
import { addToGroups, ceilingOf, tallyUnit, type Groups, type UnitTally } from './unit';
import { readingOf, type Reading } from './votes';

/** All that a recount needs of a record. It is small and plain, so a worker can make and send it. */
export type TallyEntry =
  | { kind: 'report'; seq: number; electionId: string; ward: string; line: string; corrects: string | null }
  | { kind: 'dispute' | 'clear'; seq: number; target: string };

/** A character for each byte. */
const shortened = (hash: string): string => Reflect.apply(String.fromCharCode, null, fromHex(hash)) as string;

/** One flat string takes a fifth of the memory of an object. Its first three parts have fixed widths. */
const lineOf = (report: ReportPayload, payloadHash: string, seq: number): string =>
  [
    report.unitCode,
    shortened(payloadHash),
    shortened(report.photoSha256),
    seq,
    '|',
    readingOf(report.figures),
  ].join('');

function partsOf(line: string): {
  unitCode: string;
  hash: string;
  photo: string;
  seq: number;
  reading: Reading;
} {
  const bar = line.indexOf('|', 76);
  return {
    unitCode: line.slice(0, 12),
    hash: line.slice(12, 44),
    photo: line.slice(44, 76),
    seq: Number(line.slice(76, bar)),
    reading: line.slice(bar + 1),
  };
}

/** `null` for a record that cannot move a total. */
export function tallyEntryOf(payload: Payload, payloadHash: string, seq: number): TallyEntry | null {
  if (payload.type === 'report') {
    const { electionId, unitCode } = payload;
    const corrects = payload.corrects === null ? null : shortened(payload.corrects);
    const line = lineOf(payload, payloadHash, seq);
    return { kind: 'report', seq, electionId, ward: parentOf(unitCode), line, corrects };
  }
  const { type, target } = payload;
  return type === 'dispute' || type === 'clear' ? { kind: type, seq, target: shortened(target) } : null;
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

function entryIn<T>(map: Map<string, T>, key: string, fresh: () => T): T {
  let value = map.get(key);
  if (value === undefined) map.set(key, (value = fresh()));
  return value;
}

/** Give it the records in order, then ask for any race as of any of them. It keeps about 200 bytes a report. */
export class Recount {
  /** By election, then by ward. */
  private readonly lines = new Map<string, Map<string, string[]>>();
  /** The records that name each report, in order. */
  private readonly corrections = new Map<string, number[]>();
  private readonly rulings = new Map<string, TallyEntry[]>();
  private added = 0;

  /** Takes it as the next record. */
  add(payload: Payload, payloadHash: string): void {
    const entry = tallyEntryOf(payload, payloadHash, ++this.added);
    if (entry) this.addEntry(entry);
  }

  addEntry(entry: TallyEntry): void {
    if (entry.kind !== 'report') return void entryIn(this.rulings, entry.target, () => []).push(entry);
    const wards = entryIn(this.lines, entry.electionId, () => new Map<string, string[]>());
    entryIn(wards, entry.ward, () => []).push(entry.line);
    if (entry.corrects !== null) entryIn(this.corrections, entry.corrects, () => []).push(entry.seq);
  }

  /** The elections that reports name. */
  electionIds(): string[] {
    return [...this.lines.keys()];
  }

  /** The wards that an election's reports name, in code order. */
  wardsOf(electionId: string): string[] {
    return [...(this.lines.get(electionId)?.keys() ?? [])].sort();
  }

  hasWard(electionId: string, ward: string): boolean {
    return this.lines.get(electionId)?.has(ward) ?? false;
  }

  ward(electionId: string, ward: string, votersAt: VotersAt, asOf: number = Infinity): WardCount {
    const groupsByUnit = new Map<string, Groups>();
    for (const line of this.lines.get(electionId)?.get(ward) ?? []) {
      const { unitCode, hash, photo, seq, reading } = partsOf(line);
      if (seq > asOf) continue;
      const groups = entryIn(groupsByUnit, unitCode, (): Groups => new Map());
      if (this.stands(hash, seq, asOf)) addToGroups(groups, reading, photo);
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

  /** Step 1 of the rule. Only a later report corrects, so a claim made before its target has no effect. */
  private stands(hash: string, seq: number, asOf: number): boolean {
    if (this.corrections.get(hash)?.some((at) => at > seq && at <= asOf)) return false;
    const rulings = this.rulings.get(hash)?.filter((ruling) => ruling.seq <= asOf);
    return rulings?.[rulings.length - 1]?.kind !== 'dispute';
  }
}
