import { areaAt, levelOf, parentOf } from './codes';
import { fold } from './fold';
import type { CountedArea, PlacedUnit, Position } from './places';
import { textOf } from './text';

/** Packs keep positions to 0.0001°, about 11 m. */
export const POSITION_SCALE = 10_000;

/** Units are held in the order of their codes, so an area's units are one run of indexes. */
export interface AreaSpan {
  readonly code: string;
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

export interface RegisterColumns {
  /** The state, then each LGA followed by its wards. */
  readonly spans: readonly AreaSpan[];
  readonly spanNames: readonly string[];
  readonly readUnits: () => UnitColumns;
  /** The name of each span, then of each unit: UTF-8, one a line. */
  readonly names: Uint8Array;
}

export type RegisterArea = CountedArea & AreaSpan;

/** One state's areas and units. It keeps them by column, and makes an object only of a unit that is asked for. */
export class StateRegister {
  /** In the order of `columns.spans`. */
  readonly areas: readonly RegisterArea[];
  private readonly byCode: ReadonlyMap<string, RegisterArea>;
  private readonly wardOf: (RegisterArea | undefined)[];
  private readonly unitNames = new Map<RegisterArea, string[]>();
  private units: UnitColumns | undefined;

  constructor(readonly columns: RegisterColumns) {
    this.areas = columns.spans.map(({ code, first, end, namesAt, namesEnd }, at) => ({
      code,
      first,
      end,
      namesAt,
      namesEnd,
      name: columns.spanNames[at] ?? code,
      unitCount: end - first,
    }));
    this.byCode = new Map(this.areas.map((area) => [area.code, area]));
    this.wardOf = Array<RegisterArea | undefined>(columns.spans[0]?.end ?? 0);
    for (const area of this.areas) {
      if (levelOf(area.code) === 'ward') this.wardOf.fill(area, area.first, area.end);
    }
  }

  /** Read when first wanted: they are most of the work of opening a state, and its list of LGAs needs none. */
  unitColumns(): UnitColumns {
    return (this.units ??= this.columns.readUnits());
  }

  area(code: string): RegisterArea | null {
    return this.byCode.get(code) ?? null;
  }

  /** A state's LGAs or an LGA's wards, by name. */
  areasIn(code: string): RegisterArea[] {
    return sortedByName(this.areas.filter((area) => parentOf(area.code) === code));
  }

  /** In the order of their codes. */
  unitsIn(code: string): PlacedUnit[] {
    const { first = 0, unitCount = 0 } = this.byCode.get(code) ?? {};
    return Array.from({ length: unitCount }, (_, at) => this.unitAt(first + at));
  }

  unit(code: string): PlacedUnit | null {
    const ward = levelOf(code) === 'unit' ? this.byCode.get(parentOf(code)) : undefined;
    if (ward === undefined) return null;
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
      this.unitNames.get(ward) ??
      textOf(this.columns.names.subarray(ward.namesAt, ward.namesEnd))?.split('\n') ??
      [];
    this.unitNames.set(ward, names);
    return names;
  }

  wardAt(index: number): RegisterArea {
    const ward = this.wardOf[index];
    if (ward === undefined) throw new RangeError(`There is no unit ${index}.`);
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
      lga: this.byCode.get(areaAt(ward.code, 'lga'))?.name ?? '',
      state: this.columns.spanNames[0] ?? '',
    };
  }
}

/** Alphabetical, with tone marks and hooks ignored, and Ward 2 before Ward 10. */
export const sortedByName = <T extends { readonly name: string }>(places: readonly T[]): T[] =>
  places
    .map((place) => ({ place, key: fold(place.name).replace(/\d+/g, (digits) => digits.padStart(4, '0')) }))
    .sort((a, b) => Number(a.key > b.key) - Number(a.key < b.key))
    .map(({ place }) => place);
