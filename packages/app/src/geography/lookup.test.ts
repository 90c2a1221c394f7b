import type { Manifest } from '@pollwitness/core/api/packs';
import type { Election } from '@pollwitness/core/election/election';
import { footprintOf } from '@pollwitness/core/geography/footprint';
import { versionOfPack } from '@pollwitness/core/geography/pack/container';
import { toDenseText } from '@pollwitness/core/geography/pack/dense-text';
import { encodeElections, encodeRaces } from '@pollwitness/core/geography/pack/elections';
import type { ShippedPacks } from '@pollwitness/core/geography/pack/shipped';
import { unwrapPack } from '@pollwitness/core/geography/pack/unwrap';
import { packOf, unitsPackOf } from '@pollwitness/core/testing/packs';
import { calls, launch, pass, setConnected, settled, withTestPhone } from '../testing/app';
import { json, PORTAL, refusal } from '../testing/fake-server';
import { phone } from '../testing/phone';

let mockShipped: ShippedPacks | null = null;
jest.mock('./shipped/packs', () => ({ shippedPacks: () => mockShipped }));

const BORDER = { lat: 6.7, lng: 3.3 };
const UNIT = '24-01-01-001';

const race = (id: string, areas: string[], parties: string[]): Election => ({
  id,
  type: areas[0] === '' ? 'presidential' : 'senate',
  date: '2027-01-16',
  title: id,
  areas,
  opensAt: null,
  closed: false,
  ballot: parties.map((party) => ({ party, name: '' })),
  withdrawn: [],
});

function dataset({ name = 'OLD HALL', parties = ['AA'] } = {}) {
  const [president, lagos, ogun] = [
    race('president', [''], ['AA']),
    race('lagos', ['24-01'], parties),
    race('ogun', ['27'], ['BB']),
  ];
  const packs: Record<string, Uint8Array> = {
    '24.units': unitsPackOf([
      [UNIT, name, BORDER],
      ['24-02-01-001', 'ELSEWHERE'],
    ]),
    '27.units': unitsPackOf([['27-01-01-001', 'OGUN HALL', BORDER]]),
    '24.elections': packOf(encodeElections([president, lagos])),
    '27.elections': packOf(encodeElections([president, ogun])),
    races: packOf(encodeRaces([president, lagos, ogun])),
  };
  const manifest: Manifest = {
    states: ['24', '27'].map((code) => ({
      code,
      name: `State ${code}`,
      unitCount: 1,
      footprint: footprintOf([BORDER]),
    })),
    electionDays: [],
    practiceDay: null,
    packs: Object.fromEntries(Object.entries(packs).map(([key, pack]) => [key, versionOfPack(pack)])),
  };
  return { manifest, packs };
}

function serve(data: ReturnType<typeof dataset> | null) {
  phone().requests.length = 0;
  phone().link = ({ path }) => {
    const name = /^\/packs\/([^?]+)/.exec(path)?.[1];
    if (name === undefined) return null;
    return data && (name === 'manifest' ? json(200, data.manifest) : { status: 200, body: data.packs[name] });
  };
}

function ship({ manifest, packs }: ReturnType<typeof dataset>) {
  const texts = Object.entries(packs).map(([name, pack]) => [name, jest.fn(() => toDenseText(pack))]);
  mockShipped = { builtAt: Date.now(), manifest, packs: Object.fromEntries(texts) };
}

async function start() {
  const app = await launch();
  jest.requireActual<typeof import('./start')>('./start').startGeography();
  await pass(1000);
  const lookup = jest.requireActual<typeof import('./lookup')>('./lookup');
  return {
    ...app,
    ...lookup,
    myUnit: jest.requireActual<typeof import('./my-unit')>('./my-unit').myUnit,
    name: async () => (await settled(lookup.findUnit(UNIT)))?.name,
    parties: async () => (await settled(lookup.findElection('lagos')))?.ballot.map(({ party }) => party),
  };
}

const downloads = () =>
  phone()
    .requests.flatMap(({ path }) => /^\/packs\/(.+)\?/.exec(path)?.[1] ?? [])
    .sort();

withTestPhone();
beforeEach(() => (mockShipped = null));

describe('a build that ships its packs', () => {
  test('finds units and ballots from its first launch with no server, opening only the state asked for', async () => {
    ship(dataset());
    serve(null);
    const app = await start();
    expect(await app.name()).toBe('OLD HALL');
    expect((await settled(app.electionsAt('24-02-01-001'))).map(({ id }) => id)).toEqual(['president']);
    expect(await settled(app.findUnit('01-01-01-001'))).toBeNull();
    expect(mockShipped!.packs['27.units']).not.toHaveBeenCalled();
    expect(await settled(app.findElection('ogun'))).toMatchObject({ areas: ['27'] });
  });

  test('downloads only what has changed, shows the old meanwhile, and keeps the new', async () => {
    ship(dataset());
    serve(dataset({ name: 'NEW HALL' }));
    const app = await start();
    expect(downloads()).toEqual([]);
    expect(await app.name()).toBe('OLD HALL');
    expect(await app.name()).toBe('NEW HALL');
    expect(downloads()).toEqual(['24.units']);
    serve(null);
    expect(await (await start()).name()).toBe('NEW HALL');
  });

  test('prefers what an upgrade brings to an older download, and falls back to it when the cache is cleared', async () => {
    serve(dataset({ name: 'DOWNLOADED' }));
    expect(await (await start()).name()).toBe('DOWNLOADED');
    ship(dataset({ name: 'UPGRADED' }));
    serve(null);
    const app = await start();
    expect(await app.name()).toBe('UPGRADED');
    await settled(app.cache.clear());
    expect(await (await start()).name()).toBe('UPGRADED');
  });
});

describe('a build with no packs', () => {
  test("keeps an opened state and its ballots, and updates the user's own on reconnecting", async () => {
    serve(dataset());
    let app = await start();
    expect(await settled(app.hasBallots(UNIT))).toBe(false);
    await app.name();
    await settled(app.myUnit.set(UNIT));

    serve(null);
    app = await start();
    setConnected(false);
    expect([await app.name(), await app.parties()]).toEqual(['OLD HALL', ['AA']]);
    await expect(settled(app.findUnit('27-01-01-001'))).rejects.toMatchObject({
      name: 'GeographyUnavailable',
    });

    serve(dataset({ parties: ['AA', 'ZZ'] }));
    setConnected(true);
    await pass(1000);
    expect(downloads()).toEqual(['24.elections']);
    expect(await app.parties()).toEqual(['AA', 'ZZ']);
  });

  test("neither a portal's page nor a cut-off pack replaces a good copy", async () => {
    serve(dataset());
    await (await start()).name();
    const newer = dataset({ name: 'NEW HALL' });
    for (const reply of [PORTAL, { status: 200, body: newer.packs['24.units']!.slice(0, -9) }]) {
      phone().link = ({ path }) => (path.endsWith('manifest') ? json(200, newer.manifest) : reply);
      const app = await start();
      expect([await app.name(), await app.name()]).toEqual(['OLD HALL', 'OLD HALL']);
    }
  });

  test('a pack whose areas read but whose units do not is never kept', async () => {
    serve(dataset());
    await (await start()).name();
    const damaged = dataset({ name: 'NEW HALL' });
    const body = unwrapPack(damaged.packs['24.units']!).slice();
    // The first unit's gap, after the 13 numbers of the shape.
    body[13] = 0;
    damaged.packs['24.units'] = packOf(body);
    serve(damaged);
    let app = await start();
    expect([await app.name(), await app.name()]).toEqual(['OLD HALL', 'OLD HALL']);

    await settled(app.cache.clear());
    app = await start();
    expect((await settled(app.loadState('24')))?.areasIn('24')).toHaveLength(2);
    expect(app.peekState('24')).toBeUndefined();
    expect(await settled(app.cache.getBytes('pack:24.units'))).toBeNull();
  });

  test('opens the states that were last used ahead of time, with no download', async () => {
    serve(dataset());
    await (await start()).name();
    serve(dataset());
    const app = await start();
    expect(app.peekState('24')).toBeUndefined();
    await settled(app.prepareRecentStates());
    expect([app.peekState('24')?.unit(UNIT)?.name, app.peekState('27')]).toEqual(['OLD HALL', undefined]);
    expect(downloads()).toEqual([]);
  });

  test('a server that is ahead of its manifest is asked once, not in a loop', async () => {
    serve({ ...dataset({ name: 'AHEAD' }), manifest: dataset().manifest });
    const app = await start();
    expect([await app.name(), await app.name()]).toEqual(['AHEAD', 'AHEAD']);
    expect(calls(/24\.units/)).toBe(1);
  });

  test("a busy server is asked once for a pack, and the user's own state is fetched when it is free", async () => {
    const data = dataset();
    serve(data);
    const app = await start();
    await settled(app.myUnit.set(UNIT));
    const free = phone().link;
    phone().link = (request) => (request.path.includes('?v=') ? refusal(503, 'busy', 30) : free(request));
    for (let tries = 0; tries < 3; tries++) {
      await expect(app.name()).rejects.toMatchObject({ failure: { kind: 'busy' } });
    }
    expect(downloads()).toEqual(['24.units']);

    phone().link = () => refusal(503, 'busy', 30);
    setConnected(false);
    setConnected(true);
    await pass();
    serve(data);
    await pass(29_000);
    expect(phone().requests).toEqual([]);
    await pass(32_000);
    expect(await settled(app.hasState(UNIT))).toBe(true);
    // Screens that went without it load again.
    expect(jest.requireActual<typeof import('./pack-shelf')>('./pack-shelf').useRevision.getState()).toBe(1);
  });

  test('ballots alone do not count as having the state', async () => {
    serve(dataset());
    const app = await start();
    await app.parties();
    expect(await settled(Promise.all([app.hasBallots(UNIT), app.hasState(UNIT)]))).toEqual([true, false]);
  });

  test('Near me offers wards from 8 km away, where no state has a unit in the same cell', async () => {
    serve(dataset());
    const app = await start();
    const { units, wards } = await settled(app.unitsNear({ lat: BORDER.lat - 0.07, lng: BORDER.lng - 0.03 }));
    expect([units, wards.map(({ ward }) => ward.code)]).toEqual([[], ['24-01-01', '27-01-01']]);
  });

  test('Near me names a state that it could not open, and sends no position', async () => {
    serve(dataset());
    await (await start()).name();
    serve(null);
    const app = await start();
    expect(await settled(app.unitsNear(BORDER))).toMatchObject({
      units: { length: 1 },
      missingStates: ['State 27'],
    });
    serve(dataset());
    expect(await settled(app.unitsNear(BORDER))).toMatchObject({
      units: { length: 2 },
      missingStates: [],
    });
    for (const { path, body, headers } of phone().requests) {
      expect([path, body ?? null, headers]).toEqual([
        expect.stringMatching(/^\/packs\/27\.\w+\?v=[0-9a-f]+$/),
        null,
        {},
      ]);
    }
  });
});
