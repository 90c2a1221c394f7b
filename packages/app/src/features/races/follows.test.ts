import { FOLLOW_LIMIT } from '@pollwitness/core/api/follows';
import { ADA, BOLA, calls, launch, settled, signIn, withTestPhone } from '../../testing/app';
import { json, refusal } from '../../testing/fake-server';
import { phone } from '../../testing/phone';

const server = withTestPhone();
let held: Map<string, Set<string>>;
const heldBy = (userId: string | null) => held.get(userId!) ?? held.set(userId!, new Set()).get(userId!)!;

beforeEach(() => {
  held = new Map();
  phone().link = (request) => {
    const [, route, id = ''] = request.path.split('/');
    if (route !== 'follows' || !server().reachable) return server().link(request);
    const ids = heldBy(server().tokens.get(request.headers.authorization!.slice('Bearer '.length))!);
    if (request.method === 'GET') return json(200, { electionIds: [...ids].sort() });
    if (id === 'gone') return refusal(404, 'not_found');
    if (request.method === 'PUT') ids.add(id);
    else ids.delete(id);
    return { status: 204 };
  };
});

async function start() {
  const app = await launch();
  const follows = jest.requireActual<typeof import('./follows')>('./follows');
  follows.startFollows();
  return {
    ...app,
    followed: follows.followedIds,
    onServer: () => heldBy(app.useSession.getState().userId),
    star: (id: string, on = true) => settled(follows.setFollowing(id, on), 0),
    sync: () => settled(follows.syncFollows(), 0),
  };
}

test('stars made while signed out stay on the phone, and join the account that signs in', async () => {
  await (await start()).star('senate');
  const app = await start();
  expect([app.followed(), calls(/follows/)]).toEqual([['senate'], 0]);
  await signIn(app);
  expect([...app.onServer()]).toEqual(['senate']);
});

test("changes made offline outlast a restart, and merge with another phone's", async () => {
  let app = await start();
  await signIn(app);
  await app.star('house');
  server().reachable = false;
  await app.star('house', false);
  await app.star('gone');
  await app.star('senate');
  app.onServer().add('president');

  server().reachable = true;
  app = await start();
  await app.sync();
  expect(app.followed()).toEqual(['president', 'senate']);
  expect([...app.onServer()].sort()).toEqual(['president', 'senate']);
});

test("on a shared phone, nobody sees or inherits another's stars", async () => {
  const app = await start();
  await signIn(app, ADA);
  await app.star('senate');
  await settled(app.signOut(), 0);
  expect(app.followed()).toEqual([]);
  await signIn(app, BOLA);
  expect([app.followed(), app.onServer().size]).toEqual([[], 0]);
  await settled(app.signOut(), 0);
  await signIn(app, ADA);
  expect(app.followed()).toEqual(['senate']);
});

test('stops at the limit', async () => {
  const app = await start();
  for (let n = 0; n < FOLLOW_LIMIT; n++) await app.star(`seat-${n}`);
  expect([await app.star('one-more'), await app.star('seat-0')]).toEqual([false, true]);
  expect(app.followed()).toHaveLength(FOLLOW_LIMIT);
});
