import { distanceM } from './distance';
import { boxAround } from './footprint';
import type { Position } from './places';
import { POSITION_SCALE, type RegisterArea, type StateRegister } from './state-register';

export const NEAR_ME_M = 2000;
/** With no unit within `NEAR_ME_M`, wards are still offered from this far. */
export const NEARBY_WARD_M = 10_000;
const MAX_WARDS = 8;

/** A city has hundreds within 2 km, so each is an index for `register.unitAt` until it is drawn. */
export interface NearUnit {
  readonly register: StateRegister;
  readonly index: number;
  readonly distanceM: number;
}

export interface NearWard {
  readonly register: StateRegister;
  readonly ward: RegisterArea;
  /** The indexes of the ward's units that are not in the near list: those with no position, or a farther one. */
  readonly rest: readonly number[];
}

/** Both lists are nearest first, and between them hold a code at most once. */
export interface Nearby {
  readonly units: readonly NearUnit[];
  readonly wards: readonly NearWard[];
}

function unitsWithin(register: StateRegister, from: Position, radiusM: number): NearUnit[] {
  const { south, north, west, east } = boxAround(from, radiusM);
  const [bottom, top] = [Math.floor(south * POSITION_SCALE), Math.ceil(north * POSITION_SCALE)];
  const [left, right] = [Math.floor(west * POSITION_SCALE), Math.ceil(east * POSITION_SCALE)];
  const { points, pointOf } = register.unitColumns();
  const found: NearUnit[] = [];
  for (let index = 0, count = pointOf.length; index < count; index++) {
    const number = pointOf[index] ?? -1;
    if (number < 0) continue;
    const lat = points[2 * number] ?? 0;
    if (lat < bottom || lat > top) continue;
    const lng = points[2 * number + 1] ?? 0;
    if (lng < left || lng > right) continue;
    const metres = distanceM(from, { lat: lat / POSITION_SCALE, lng: lng / POSITION_SCALE });
    if (metres <= radiusM) found.push({ register, index, distanceM: metres });
  }
  return found;
}

function restOfWard({ register, index }: NearUnit, listed: readonly NearUnit[]): NearWard {
  const ward = register.wardAt(index);
  const isListed = new Uint8Array(ward.unitCount);
  listed.forEach((unit) => {
    const isInWard = unit.index >= ward.first && unit.index < ward.end && unit.register === register;
    if (isInWard) isListed[unit.index - ward.first] = 1;
  });
  const rest: number[] = [];
  for (let at = isListed.indexOf(0); at >= 0; at = isListed.indexOf(0, at + 1)) rest.push(ward.first + at);
  return { register, ward, rest };
}

export function nearby(registers: readonly StateRegister[], from: Position): Nearby {
  // A register holds a code once, so taking each state once does the rest.
  const states = [...new Map(registers.map((register) => [register.areas[0]?.code, register])).values()];
  const within = (radiusM: number): NearUnit[] =>
    states
      .flatMap((register) => unitsWithin(register, from, radiusM))
      .sort((a, b) => a.distanceM - b.distanceM || a.index - b.index);

  const units = within(NEAR_ME_M);
  const wards = new Map<RegisterArea, NearWard>();
  for (const unit of units.length > 0 ? units : within(NEARBY_WARD_M)) {
    const ward = unit.register.wardAt(unit.index);
    if (!wards.has(ward)) wards.set(ward, restOfWard(unit, units));
    if (wards.size === MAX_WARDS) break;
  }
  return { units, wards: [...wards.values()].filter(({ rest }) => rest.length > 0) };
}
