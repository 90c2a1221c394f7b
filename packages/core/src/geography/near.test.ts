import fc from 'fast-check';
import { expect, test } from 'vitest';
import { registerOf } from '../testing/packs';
import { distanceM } from './distance';
import { footprintOf, reaches } from './footprint';
import { NEAR_ME_M, nearby } from './near';

const HERE = { lat: 6.65, lng: 3.35 };
const north = (metres: number) => ({ lat: HERE.lat + metres / 111_195, lng: HERE.lng });

const lagos = registerOf([
  ['24-01-01-001', 'EDGE', north(1980)],
  ['24-01-01-002', 'BEYOND', north(2020)],
  ['24-01-01-003', 'UNMAPPED'],
  ['24-01-02-001', 'FIRST ENTRY', north(100)],
  ['24-01-02-001', 'SECOND ENTRY', north(150)],
  ['24-02-01-001', 'FAR', north(30_000)],
]);
const ogun = registerOf([['27-01-01-001', 'OVER THE BORDER', north(-700)]]);

test('lists the units within 2 km, nearest first, across a border, each code once', () => {
  const { units } = nearby([lagos, ogun, lagos], HERE);
  expect(units.map(({ register, index }) => register.unitAt(index).name)).toEqual([
    'FIRST ENTRY',
    'OVER THE BORDER',
    'EDGE',
  ]);
  expect(units[1]!.distanceM).toBeCloseTo(700, -2);
});

test('offers the rest of the wards that have a unit near', () => {
  const { wards } = nearby([lagos, ogun], HERE);
  expect(
    wards.map(({ register, ward, rest }) => [ward.code, rest.map((at) => register.unitAt(at).name)]),
  ).toEqual([['24-01-01', ['BEYOND', 'UNMAPPED']]]);
});

test('with no unit near, offers wards from farther off, but not from anywhere', () => {
  expect(nearby([lagos], north(25_000))).toMatchObject({
    units: [],
    wards: [{ ward: { code: '24-02-01' } }],
  });
  expect(nearby([lagos], { lat: 51.5, lng: 0 })).toEqual({ units: [], wards: [] });
});

test('a footprint reaches every place that has a unit near, and none that is far from all', () => {
  const place = fc.record({
    lat: fc.double({ min: 6, max: 6.4, noNaN: true }),
    lng: fc.double({ min: 3, max: 3.4, noNaN: true }),
  });
  const offset = fc.integer({ min: -200, max: 200 }).map((n) => n / 1e4);
  fc.assert(
    fc.property(fc.array(place, { minLength: 1 }), place, offset, offset, (units, anywhere, up, across) => {
      for (const from of [anywhere, { lat: units[0]!.lat + up, lng: units[0]!.lng + across }]) {
        const nearest = Math.min(...units.map((unit) => distanceM(from, unit)));
        const reached = reaches(footprintOf(units), from, NEAR_ME_M);
        if (nearest <= NEAR_ME_M) expect(reached).toBe(true);
        if (nearest > 19_000) expect(reached).toBe(false);
      }
    }),
    { seed: 1, numRuns: 2000 },
  );
  expect(reaches(footprintOf([]), HERE, NEAR_ME_M)).toBe(false);
});
