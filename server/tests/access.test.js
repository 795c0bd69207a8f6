// Walks every route in /openapi.json as each kind of caller, aiming it at the real things of one driver, the owner.
import assert from 'node:assert/strict';
import { after, before, test } from 'node:test';
import { distance, move, publicPointOf } from '@parking/common/geo';
import { PUBLIC_POINT } from '@parking/common/limits';
import { HOUR } from '@parking/common/time';
import { signInAgent, suspend } from '../features/moderation/testing.js';
import { ok, refused, SOL } from '../testing/drivers.js';
import { startTestServer } from '../testing/server.js';
import { furnishOwner, sampleCall } from './access-samples.js';

/** Opening a route to more callers than signed-in drivers takes a line here. */
const PUBLIC = [
  'GET /config',
  'GET /health',
  'GET /openapi.json',
  'GET /photos/{id}',
  'POST /auth/refresh',
  'POST /auth/sms/send',
  'POST /auth/sms/verify',
  'POST /auth/totp/verify',
];
const WHILE_SUSPENDED = ['DELETE /me', 'GET /me/export', 'POST /auth/sign-out'];
/** What any driver may do with someone else's thing. */
const SHARED = [
  'GET /garages/{id}',
  'GET /garages/{id}/calendar',
  'GET /photos/{id}',
  'GET /spaces/{id}',
  'POST /spaces/{id}/claim',
];

let server, routes, agent, things;
before(async () => {
  server = await startTestServer();
  agent = await signInAgent(server);
  things = await furnishOwner(server);

  const { paths } = await ok(server.stranger.get('/openapi.json'));
  routes = Object.entries(paths)
    .flatMap(([path, operations]) =>
      Object.entries(operations).map(([method, operation]) => ({
        name: `${method.toUpperCase()} ${path}`,
        access: operation['x-access'],
        operation,
      })),
    )
    // Deleting the caller comes last.
    .sort((a, b) => (a.name === 'DELETE /me') - (b.name === 'DELETE /me'));
});
after(() => server.stop());

/** Calls the routes in turn, each on a session of its own where the caller can open one. */
async function walk(caller, chosen = routes) {
  const calls = [];
  for (const route of chosen) {
    const { status, body } = await (await caller()).request(...sampleCall(route, things));
    assert.ok(status < 500, `${route.name} failed`);
    calls.push({
      ...route,
      status,
      code: body.error?.code,
      text: Buffer.isBuffer(body) ? `${body}` : JSON.stringify(body),
    });
  }
  return calls;
}

const as = (driver) => async () => server.driverWith(await server.app.auth.openSession(driver.id));

/** Whether two neighbouring numbers in the text are this point, even rounded or swapped. */
function holdsPoint(text, point) {
  const numbers = (text.match(/-?\d+\.\d+/g) ?? []).map(Number);
  const isNear = (lat, lng) => distance({ lat, lng }, point) < PUBLIC_POINT.minOffsetM / 2;
  return numbers.some((number, at) => isNear(number, numbers[at + 1]) || isNear(numbers[at + 1], number));
}

function assertKeepsFrom({ name, text }, { points, texts }) {
  for (const point of points) assert.ok(!holdsPoint(text, point), `${name} gives away a position`);
  for (const secret of texts) assert.ok(!text.includes(secret), `${name} gives away ${secret}`);
}

/** Outside /agent/ an agent is one more driver, so this holds for both. */
function assertAnotherDriver(call) {
  assertKeepsFrom(call, { points: things.parkedAt, texts: things.secrets });
  if (call.name.includes('{') && !SHARED.includes(call.name))
    assert.ok([403, 404].includes(call.status), `${call.name} answers ${call.status} ${call.code ?? ''}`);
}

async function ownersData() {
  const { exportedAt, ...data } = await ok(things.owner.get('/me/export'));
  return data;
}

test('every route declares its access, and is no more open than this file allows', () => {
  for (const { name, access } of routes) {
    const expected =
      (PUBLIC.includes(name) && 'public') ||
      (WHILE_SUSPENDED.includes(name) && 'account') ||
      (name.includes(' /agent/') ? 'agent' : 'driver');
    assert.equal(access, expected, name);
  }
  const names = routes.map(({ name }) => name);
  assert.deepEqual(
    [...PUBLIC, ...WHILE_SUSPENDED, ...SHARED].filter((name) => !names.includes(name)),
    [],
  );
});

test('the owner reaches each of the things, and finds there every secret that the other walks look for', async () => {
  const reads = routes.filter(({ name, access }) => name.startsWith('GET') && access !== 'agent');
  const calls = await walk(as(things.owner), reads);
  for (const { name, status } of calls) assert.equal(status, 200, name);

  const everything = calls.map(({ text }) => text).join();
  for (const point of things.parkedAt) assert.ok(holdsPoint(everything, point));
  for (const secret of things.secrets) assert.ok(everything.includes(secret), secret);
});

test('a stranger gets the public routes and no other', async () => {
  for (const call of await walk(() => server.stranger)) {
    if (call.access === 'public') assertKeepsFrom(call, { points: things.parkedAt, texts: things.secrets });
    else assert.deepEqual([call.status, call.code], [401, 'signed_out'], call.name);
  }
});

test("another driver reads nothing private, changes nothing of the owner's and gets no agent route", async () => {
  const earlier = await ownersData();
  for (const call of await walk(as(await server.signIn()))) {
    assertAnotherDriver(call);
    if (call.access === 'agent') assert.equal(call.code, 'agents_only', call.name);
  }
  assert.deepEqual(await ownersData(), earlier);
});

test("another driver cannot name the owner's things in a request's body", async () => {
  const other = await server.signIn();
  const { car, parkedCar, claim } = things.ids;
  const here = { ...move(SOL, 900, 0), accuracy: 5 };
  await refused(other.post('/spaces', { parkedCarId: parkedCar }), 'not_found');
  await refused(other.post('/spaces', { ...here, carId: car }), 'not_found');
  await refused(other.post('/parked-cars', { ...here, source: 'manual', carId: car }), 'not_found');
  await refused(other.post('/tickets', { subject: 'a', body: 'b', claimId: claim }), 'not_found');
  const { status } = await other.post('/parked-cars', { ...here, source: 'manual', id: parkedCar });
  assert.ok(status >= 400 && status < 500, `a parked car's id was taken over: ${status}`);
});

test('a suspended driver can only export their data, sign out and delete the account', async () => {
  const driver = await server.signIn();
  const sessions = await Promise.all(routes.map(as(driver)));
  await ok(suspend(agent, driver));
  for (const { name, access, status, code } of await walk(() => sessions.pop())) {
    if (access === 'account') assert.ok(status < 300, name);
    else if (access !== 'public') assert.deepEqual([status, code], [403, 'suspended'], name);
  }
});

test("no agent reply holds a parked car's position, or ties a public point to a person", async () => {
  const ofAgents = routes.filter(({ access }) => access === 'agent');
  const { items: open } = await ok(things.owner.get(`/spaces?lat=${SOL.lat}&lng=${SOL.lng}`));
  const spaces = [...open, ...things.spaces];
  const places = {
    points: spaces.map(publicPointOf),
    texts: [...spaces.map(({ id }) => id), things.ids.claim, things.ids.parkedCar, things.plate],
  };

  const asDriver = await walk(
    as(await signInAgent(server)),
    routes.filter((route) => !ofAgents.includes(route)),
  );
  asDriver.forEach(assertAnotherDriver);

  // The reads come first, before the owner's ticket is closed and their account suspended.
  const reads = ofAgents.filter(({ name }) => name.startsWith('GET'));
  const calls = await walk(as(agent), [...reads, ...ofAgents]);
  server.clock.advance(HOUR);
  calls.push(...(await walk(as(agent), reads)));

  for (const call of calls) {
    assert.ok(call.status < 300 || call.code === 'payout_invalid', `${call.name} answers ${call.code}`);
    assertKeepsFrom(call, { points: things.parkedAt, texts: [] });
    const isMap = call.name === 'GET /agent/spaces';
    assertKeepsFrom(call, isMap ? { points: [], texts: [...places.texts, things.owner.id] } : places);
  }
  const shows = (name, matches) => calls.some((call) => call.name === name && matches(call.text));
  assert.ok(shows('GET /agent/spaces', (text) => holdsPoint(text, publicPointOf(open[0]))));
  assert.ok(shows('GET /agent/pairs', (text) => text.includes(things.owner.id)));
});
