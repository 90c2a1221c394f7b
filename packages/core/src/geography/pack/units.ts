/** One state's register, written by column so that it deflates well. docs/data-packs.md gives the layout. */
import { concatBytes, fromText } from '../../crypto/bytes';
import { areaAt, levelOf, type Level } from '../codes';
import type { Area, Position, Unit } from '../places';
import { POSITION_SCALE, StateRegister, type RegisterArea, type UnitColumns } from '../state-register';
import { textOf } from '../text';
import { BodyReader, unzigzag, writeNumbers, zigzag } from './body';
import { MalformedPack } from './container';

export interface StateSource {
  /** The state, its LGAs and its wards, in any order. */
  readonly areas: readonly Area[];
  readonly units: readonly Omit<Unit, 'registeredVoters'>[];
}

/** A unit's position tag. From `EARLIER` up, it counts back through the state's distinct points. */
const UNMAPPED = 0;
const NEW_POINT = 1;
const SAME_POINT = 2;
const EARLIER = 3;

const MAX_AREA_NUMBER = 99;
const MAX_UNIT_NUMBER = 999;
const MAX_UNITS = 200_000;
const MAX_COORDINATE = 180 * POSITION_SCALE;

const numberOf = (code: string): number => Number(code.slice(code.lastIndexOf('-') + 1));
const nameLines = (names: readonly string[]): Uint8Array =>
  fromText(names.map((name) => `${name.replace(/\s+/g, ' ').trim()}\n`).join(''));

function groupBy<T extends Area>(places: readonly T[], level: Level): [string, T[]][] {
  const groups = new Map<string, T[]>();
  for (const place of places) {
    const code = areaAt(place.code, level);
    const group = groups.get(code) ?? [];
    groups.set(code, group);
    group.push(place);
  }
  return [...groups];
}

function positionColumns(positions: readonly (Position | null)[]): number[] {
  const tags: number[] = [];
  const steps: number[] = [];
  const points = new Map<string, number>();
  let last = { lat: 0, lng: 0, point: -1 };
  for (const position of positions) {
    if (position === null) {
      tags.push(UNMAPPED);
      continue;
    }
    const lat = Math.round(position.lat * POSITION_SCALE);
    const lng = Math.round(position.lng * POSITION_SCALE);
    let point = points.get(`${lat} ${lng}`);
    if (point === undefined) {
      point = points.size;
      points.set(`${lat} ${lng}`, point);
      tags.push(NEW_POINT);
      steps.push(zigzag(lat - last.lat), zigzag(lng - last.lng));
    } else {
      tags.push(point === last.point ? SAME_POINT : EARLIER + points.size - 1 - point);
    }
    last = { lat, lng, point };
  }
  return tags.concat(steps);
}

/** The body of a state's units pack. Of units that share a code, the first is kept. */
export function encodeUnits(state: string, source: StateSource): Uint8Array {
  const units = groupBy(source.units, 'unit')
    .flatMap(([, [first]]) => first ?? [])
    .sort((a, b) => (a.code < b.code ? -1 : 1));
  const lgas = groupBy(units, 'lga');
  const areaCodes = [state];
  const shape = [numberOf(state), lgas.length];
  const unitNames: Uint8Array[] = [];
  const gaps: number[] = [];
  for (const [lga, lgaUnits] of lgas) {
    const wards = groupBy(lgaUnits, 'ward');
    areaCodes.push(lga);
    shape.push(numberOf(lga), wards.length);
    for (const [ward, wardUnits] of wards) {
      areaCodes.push(ward);
      const names = nameLines(wardUnits.map(({ name }) => name));
      unitNames.push(names);
      shape.push(numberOf(ward), wardUnits.length, names.length);
      let previous = 0;
      for (const { code } of wardUnits) {
        gaps.push(numberOf(code) - previous);
        previous = numberOf(code);
      }
    }
  }
  const areaNames = new Map(source.areas.map(({ code, name }) => [code, name]));
  const names = nameLines(areaCodes.map((code) => areaNames.get(code) ?? code));
  const numbers = [names.length].concat(shape, gaps, positionColumns(units.map(({ position }) => position)));
  return concatBytes(writeNumbers(numbers), names, ...unitNames);
}

/** Its name is filled in once the shape has shown where the names are. */
type Span = RegisterArea & { name: string };

/** The state, then each LGA followed by its wards. */
function readShape(reader: BodyReader): Span[] {
  const spans: Span[] = [];
  let unitCount = 0;
  let nameBytes = reader.next();
  const readArea = (prefix: string, depth: number): void => {
    const number = reader.next();
    const children = reader.next();
    const code = prefix + String(number).padStart(2, '0');
    if (number > MAX_AREA_NUMBER || code <= (spans[spans.length - 1]?.code ?? '')) {
      throw new MalformedPack('an area is out of order');
    }
    const span = {
      code,
      name: code,
      unitCount: 0,
      first: unitCount,
      end: unitCount,
      namesAt: nameBytes,
      namesEnd: nameBytes,
    };
    spans.push(span);
    if (depth === 0) {
      unitCount += children;
      nameBytes += reader.next();
    } else {
      for (let left = children; left > 0; left--) readArea(`${code}-`, depth - 1);
    }
    if (unitCount > MAX_UNITS) throw new MalformedPack('too many units');
    span.end = unitCount;
    span.unitCount = unitCount - span.first;
    span.namesEnd = nameBytes;
  };
  readArea('', 2);
  return spans;
}

function readUnitNumbers(reader: BodyReader, spans: readonly Span[], count: number): Int32Array {
  const numbers = reader.numbers(count);
  for (const { first, end } of spans.filter(({ code }) => levelOf(code) === 'ward')) {
    for (let at = first, number = 0; at < end; at++) {
      const gap = numbers[at] ?? 0;
      numbers[at] = number += gap;
      if (gap === 0 || number > MAX_UNIT_NUMBER) throw new MalformedPack('a unit is out of order');
    }
  }
  return numbers;
}

function readPositions(reader: BodyReader, count: number): Pick<UnitColumns, 'pointOf' | 'points'> {
  const pointOf = reader.numbers(count);
  const points = new Int32Array(2 * count);
  let [made, point] = [0, -1];
  for (let at = 0; at < count; at++) {
    const tag = pointOf[at] ?? UNMAPPED;
    if (tag === NEW_POINT) {
      const lat = unzigzag(reader.next()) + (point < 0 ? 0 : (points[2 * point] ?? 0));
      const lng = unzigzag(reader.next()) + (point < 0 ? 0 : (points[2 * point + 1] ?? 0));
      if (lat > MAX_COORDINATE || lat < -MAX_COORDINATE || lng > MAX_COORDINATE || lng < -MAX_COORDINATE) {
        throw new MalformedPack('a position is off the Earth');
      }
      point = made++;
      points[2 * point] = lat;
      points[2 * point + 1] = lng;
    } else if (tag !== UNMAPPED) {
      if (tag >= EARLIER) point = made - 1 - (tag - EARLIER);
      if (point < 0) throw new MalformedPack('a unit names a point that is not there');
    }
    pointOf[at] = tag === UNMAPPED ? -1 : point;
  }
  return { pointOf, points: points.slice(0, 2 * made) };
}

/** Reads and checks only the areas. The register's `unitColumns` does the rest, and throws if that is malformed. */
export function openUnits(body: Uint8Array): StateRegister {
  const reader = new BodyReader(body);
  const spans = readShape(reader);
  const { end: count = 0, namesAt = 0, namesEnd = 0 } = spans[0] ?? {};
  const rest = reader.rest();
  const names = rest.subarray(Math.max(0, rest.length - namesEnd));
  const spanNames = textOf(names.subarray(0, namesAt))?.split('\n', spans.length + 2) ?? [];
  if (names.length !== namesEnd || spanNames.length !== spans.length + 1) {
    throw new MalformedPack('the names do not match the shape');
  }
  spans.forEach((span, at) => (span.name = spanNames[at] ?? span.code));
  const readUnits = (): UnitColumns => {
    const columns = new BodyReader(rest);
    const units = { numbers: readUnitNumbers(columns, spans, count), ...readPositions(columns, count) };
    if (columns.rest().length !== namesEnd) throw new MalformedPack('the units do not match the shape');
    return units;
  };
  return new StateRegister(spans, names, readUnits);
}

export function decodeUnits(body: Uint8Array): StateRegister {
  const register = openUnits(body);
  register.unitColumns();
  return register;
}
