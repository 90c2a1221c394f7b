import { DAY_MS, HOUR_MS } from '@pollwitness/core/time/lagos';
import * as v from 'valibot';
import { calls, ELECTION_NIGHT, launch, pass, signIn, withTestPhone } from '../testing/app';
import { json, PORTAL, refusal } from '../testing/fake-server';
import { phone } from '../testing/phone';

const server = withTestPhone();
const Race = v.object({ votes: v.number() });
const RACE = /races/;

test.each([
  ['a reply of another shape', json(200, { votes: 'many' }), { kind: 'unreadable' }],
  ["a portal's page", PORTAL, { kind: 'unreadable' }],
  ["a proxy's error", { status: 502, body: 'Bad Gateway' }, { kind: 'unreadable' }],
  ['no connection', null, { kind: 'unreachable' }],
  [
    'a refusal',
    refusal(429, 'slow_down', 7),
    { kind: 'refused', status: 429, code: 'slow_down', retryAfterMs: 7000 },
  ],
])('%s is a typed failure', async (_name, reply, failure) => {
  const app = await launch();
  server().next(RACE, () => reply);
  expect(await app.request({ path: '/races/a', reply: Race })).toMatchObject({ ok: false, failure });
});

test("a portal's page is neither a download nor an empty success", async () => {
  const app = await launch();
  phone().link = () => PORTAL;
  expect(await app.download('/photos/a.jpg')).toMatchObject({ ok: false });
  expect(await app.request({ method: 'DELETE', path: '/account' })).toMatchObject({ ok: false });
});

test('public reads carry no token, send their ETag, and are kept for when there is no server', async () => {
  let app = await signIn(await launch());
  server().next(
    RACE,
    () => json(200, { votes: 5 }, { etag: '"a"' }),
    () => ({ status: 304 }),
    () => PORTAL,
  );
  await app.fetchCached('/races/a', Race);
  await pass(1000);

  const confirmed = { value: { votes: 5 }, fetchedAt: ELECTION_NIGHT + 1000 };
  expect(await app.fetchCached('/races/a', Race)).toEqual({ ...confirmed, failure: null });
  expect(phone().requests.at(-1)!.headers).toEqual({ 'if-none-match': '"a"' });

  await pass(1000);
  app = await launch();
  expect(await app.fetchCached('/races/a', Race)).toEqual({ ...confirmed, failure: { kind: 'unreadable' } });
});

test.each([
  ['the server', refusal(503, 'busy', 20)],
  ['a proxy', { status: 503, headers: { 'retry-after': '20' }, body: '<h1>Busy</h1>' }],
])('a read that %s puts off keeps its copy, and is not sent again before its time', async (_who, reply) => {
  const app = await launch();
  server().next(
    RACE,
    () => json(200, { votes: 5 }),
    () => reply,
    () => reply,
    () => json(200, { votes: 6 }),
  );
  server().next(/packs/, () => ({ status: 200, body: 'pack' }));
  const read = () => app.fetchCached('/races/a', Race);
  await read();
  expect(await read()).toMatchObject({
    value: { votes: 5 },
    failure: { kind: 'busy', retryAfterMs: 20_000 },
  });

  await pass(19_000);
  jest.setSystemTime(ELECTION_NIGHT + DAY_MS);
  expect((await read()).failure).toEqual({ kind: 'busy', retryAfterMs: 1000, times: 1 });
  expect(calls(RACE)).toBe(2);
  expect(await app.download('/packs/24.units')).toMatchObject({ ok: true });

  await pass(1000);
  expect((await read()).failure).toEqual({ kind: 'busy', retryAfterMs: 20_000, times: 2 });
  await pass(20_000);
  expect(await read()).toMatchObject({ value: { votes: 6 }, failure: null });
});

describe('the clock', () => {
  const tellTime = (headers = {}) =>
    server().next(/health/, () =>
      json(200, {}, { date: new Date(ELECTION_NIGHT).toUTCString(), ...headers }),
    );

  test('is doubtful on a phone that says 2020 and has never reached the server', async () => {
    jest.setSystemTime(Date.parse('2020-01-01'));
    const app = await launch();
    expect([app.isClockDoubtful(), app.now()]).toEqual([true, Date.parse('2027-01-01')]);
  });

  test.each([-2000 * DAY_MS, 400 * DAY_MS])(
    'drops a correction of %i ms once the phone is set right',
    async (error) => {
      jest.setSystemTime(ELECTION_NIGHT + error);
      tellTime();
      const app = await launch();
      expect(app.now()).toBe(ELECTION_NIGHT);
      jest.setSystemTime(ELECTION_NIGHT + HOUR_MS);
      expect(app.now()).toBe(ELECTION_NIGHT + HOUR_MS);
    },
  );

  test('is not set by a reply that a cache may have held', async () => {
    jest.setSystemTime(ELECTION_NIGHT + DAY_MS);
    tellTime({ 'cache-control': 'public, max-age=86400' });
    expect((await launch()).now()).toBe(ELECTION_NIGHT + DAY_MS);
  });
});
