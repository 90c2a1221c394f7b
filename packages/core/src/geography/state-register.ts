import { areaAt, levelOf, parentOf } from './codes';
import { fold } from './fold';
import type { CountedArea, PlacedUnit, Position } from './places';
import { textOf } from './text';

/** Packs keep positions to 0.0001°, about 11 m. */
export const POSITION_SCALE = 10_000;

/** Units are held in the order of their codes, so an area's units are one run of indexes. */
export interface RegisterArea extends CountedArea {
  readonly first: number;
  readonly end: number;
  /** Where the names of its units start and end, in `names`. */
  readonly namesAt: number;
  readonly namesEnd: number;
}

export interface UnitColumns {
  /** By unit: the last part of its code. */
  readonly numbers: Int32Array;
  /** By unit: the number of its point, or -1. */
  readonly pointOf: Int32Array;
  /** Each point's latitude and then its longitude, times `POSITION_SCALE`. */
  readonly points: Int32Array;
}

/** One state's areas and units. It keeps them by column, and makes an object only of a unit that is asked for. */
export class StateRegister {
  private readonly unitNames = new Map<RegisterArea, string[]>();
  private units: UnitColumns | undefined;

  constructor(
    /** The state, then each LGA followed by its wards, which is the order of their codes. */
    readonly areas: readonly RegisterArea[],
    /** The name of each area, then of each unit: UTF-8, one a line. */
    readonly names: Uint8Array,
    private readonly readUnits: () => UnitColumns,
  ) {}

  /** Read when first wanted: they are most of the work of opening a state, and its list of LGAs needs none. */
  unitColumns(): UnitColumns {
    return (this.units ??= this.readUnits());
  }

  area(code: string): RegisterArea | null {
    const area = this.lastArea((other) => other.code <= code);
    return area?.code === code ? area : null;
  }

  /** A binary search, for a test that holds up to some area and for none after it. */
  private lastArea(holds: (area: RegisterArea) => boolean): RegisterArea | undefined {
    let [low, high] = [0, this.areas.length];
    while (low < high) {
      const middle = (low + high) >>> 1;
      const area = this.areas[middle];
      if (area !== undefined && holds(area)) low = middle + 1;
      else high = middle;
    }
    return this.areas[low - 1];
  }

  /** A state's LGAs or an LGA's wards, by name. */
  areasIn(code: string): RegisterArea[] {
    return sortedByName(this.areas.filter((area) => parentOf(area.code) === code));
  }

  /** In the order of their codes. */
  unitsIn(code: string): PlacedUnit[] {
    const { first = 0, unitCount = 0 } = this.area(code) ?? {};
    return Array.from({ length: unitCount }, (_, at) => this.unitAt(first + at));
  }

  unit(code: string): PlacedUnit | null {
    const ward = levelOf(code) === 'unit' ? this.area(parentOf(code)) : null;
    if (ward === null) return null;
    const at = this.unitColumns()
      .numbers.subarray(ward.first, ward.end)
      .indexOf(Number(code.slice(-3)));
    return at < 0 ? null : this.unitAt(ward.first + at);
  }

  private point(number: number): Position | null {
    const { points } = this.unitColumns();
    const lat = points[2 * number];
    const lng = points[2 * number + 1];
    return lat === undefined || lng === undefined
      ? null
      : { lat: lat / POSITION_SCALE, lng: lng / POSITION_SCALE };
  }

  /** A ward's names are decoded when one of them is first wanted. */
  private namesIn(ward: RegisterArea): string[] {
    const names =
      this.unitNames.get(ward) ?? textOf(this.names.subarray(ward.namesAt, ward.namesEnd))?.split('\n') ?? [];
    this.unitNames.set(ward, names);
    return names;
  }

  wardAt(index: number): RegisterArea {
    const ward = this.lastArea(({ first }) => first <= index);
    if (ward === undefined || index >= ward.end) throw new RangeError(`There is no unit ${index}.`);
    return ward;
  }

  unitAt(index: number): PlacedUnit {
    const { numbers, pointOf } = this.unitColumns();
    const ward = this.wardAt(index);
    return {
      code: `${ward.code}-${String(numbers[index]).padStart(3, '0')}`,
      name: this.namesIn(ward)[index - ward.first] ?? '',
      position: this.point(pointOf[index] ?? -1),
      ward: ward.name,
      lga: this.area(areaAt(ward.code, 'lga'))?.name ?? '',
      state: this.areas[0]?.name ?? '',
    };
  }
}

/** Alphabetical, with tone marks and hooks ignored, and Ward 2 before Ward 10. */
export const sortedByName = <T extends { readonly name: string }>(places: readonly T[]): T[] =>
  places
    .map((place) => ({ place, key: fold(place.name).replace(/\d+/g, (digits) => digits.padStart(4, '0')) }))
    .sort((a, b) => Number(a.key > b.key) - Number(a.key < b.key))
    .map(({ place }) => place);
