/** Brings units' rows up to date. New records and imports both come through here. */
import { isHeldAt } from '@pollwitness/core/election/election';
import { addToGroups, ceilingOf, tallyUnit, type Groups } from '@pollwitness/core/tally/unit';
import { sql } from 'kysely';
import type { Trx } from '../../../db/database';
import { jsonRows } from '../../../db/json-rows';
import type { TallyUnitRow } from '../../../db/migrations/05-tallies';
import type { CatalogueView } from '../../register/catalogue';
import type { AreaChanges } from './area-changes';

/** What one transaction of the tally works with. */
export interface Step {
  readonly trx: Trx;
  readonly view: CatalogueView;
  readonly areas: AreaChanges;
  readonly now: Date;
}

export type UnitKey = Pick<TallyUnitRow, 'election_id' | 'unit_code'>;

export interface UnitChange extends UnitKey {
  /** Standing reports to add to those already tallied. */
  groups: Groups;
  /** `groups` holds all the standing reports instead. */
  whole: boolean;
  seq: number;
}

export const keyOf = ({ election_id, unit_code }: UnitKey): string => `${election_id} ${unit_code}`;

export const unitKeyRows = (units: readonly UnitKey[]): ReturnType<typeof jsonRows> =>
  jsonRows(
    units.map(({ election_id, unit_code }) => ({ election_id, unit_code })),
    'k(election_id text, unit_code text)',
  );

/** `null` where nothing counts: outside the race's areas or the register. */
export function ceilingAt(view: CatalogueView, { election_id, unit_code }: UnitKey): number | null {
  const race = view.elections.get(election_id);
  const unit = view.register.units.get(unit_code);
  return race && unit && isHeldAt(race, unit_code) ? ceilingOf(unit.registeredVoters) : null;
}

type Stored = UnitKey & Pick<TallyUnitRow, 'status' | 'counted' | 'groups' | 'seq'>;
type Settled = Omit<TallyUnitRow, 'updated_at'>;

const UNCOUNTED = { status: null, counted: '', stake: 0, setAside: 0 };

function settle(view: CatalogueView, change: UnitChange, stored: Stored | undefined): Settled {
  const { election_id, unit_code, groups } = change;
  for (const [reading, photos] of change.whole ? [] : (stored?.groups ?? [])) {
    for (const photo of photos) addToGroups(groups, reading, photo);
  }
  const ceiling = ceilingAt(view, change);
  const { status, counted, stake, setAside } = ceiling === null ? UNCOUNTED : tallyUnit(groups, ceiling);
  return {
    election_id,
    unit_code,
    status,
    ceiling,
    counted,
    stake,
    set_aside: setAside,
    groups: Array.from(groups, ([reading, photos]) => [reading, [...photos]]),
    seq: Math.max(change.seq, stored?.seq ?? 0),
  };
}

const SETTLED_SHAPE = `r(election_id text, unit_code text, status text, ceiling int, counted text,
  stake int, set_aside int, groups json, seq bigint)`;

export async function changeUnits({ trx, view, areas, now }: Step, changes: UnitChange[]): Promise<void> {
  if (changes.length === 0) return;
  // `limit` pins the plan to one index look-up a unit, however stale the table's statistics are.
  const found = await sql<Stored>`
    select u.* from ${unitKeyRows(changes)}, lateral (
      select election_id, unit_code, status, counted, groups, seq from tally_units
      where election_id = k.election_id and unit_code = k.unit_code limit 1) u`.execute(trx);
  const stored = new Map(found.rows.map((row) => [keyOf(row), row]));

  const rows = changes.map((change) => {
    const before = stored.get(keyOf(change));
    const after = settle(view, change, before);
    areas.replace(before, after);
    return after;
  });
  await sql`
    insert into tally_units (election_id, unit_code, status, ceiling, counted, stake, set_aside, groups, seq, updated_at)
    select r.*, ${now} from ${jsonRows(rows, SETTLED_SHAPE)}
    on conflict (election_id, unit_code) do update
    set status = excluded.status, ceiling = excluded.ceiling, counted = excluded.counted, stake = excluded.stake,
      set_aside = excluded.set_aside, groups = excluded.groups, seq = excluded.seq, updated_at = excluded.updated_at`.execute(
    trx,
  );
  await areas.saveWards(trx, now);
}
