import assert from 'node:assert/strict';
import { after, before, beforeEach, test } from 'node:test';
import { distance, move, publicPointOf } from '@parking/common/geo';
import { HOUR, MINUTE } from '@parking/common/time';
import { ok, refused, SOL } from '../../testing/drivers.js';
import { startTestServer } from '../../testing/server.js';

let server, leaver, seeker;
before(async () => (server = await startTestServer({ env: { RATE_LIMITS: 'on' } })));
after(() => server.stop());
beforeEach(async () => {
  await server.travel(HOUR);
  [leaver, seeker] = [await server.addDriver(), await server.addDriver()];
});

const park = (more) => ok(leaver.post('/parked-cars', { ...SOL, accuracy: 8, source: 'manual', ...more }));
const tapAt = (point, more) => leaver.post('/spaces', { ...point, accuracy: 10, inMinutes: 0, ...more });
const tapFor = ({ id }, inMinutes = 0) => leaver.post('/spaces', { parkedCarId: id, inMinutes });
const listed = async ({ lat, lng } = SOL, more = '') =>
  (await ok(seeker.get(`/spaces?lat=${lat}&lng=${lng}${more}`))).items;
const carState = async () => (await ok(leaver.get('/parked-cars'))).items[0].state;

test('acceptance 2: one tap shows a driver 500 m away a point near the car, not the car', async () => {
  const socket = await seeker.watch(move(SOL, 500, 45));
  const { role, parkedCarId, claim, ...publicView } = await ok(tapFor(await park()));

  assert.deepEqual(await socket.hears('space:freed'), publicView);
  assert.deepEqual(await listed(), [publicView]);
  assert.deepEqual(await ok(seeker.get(`/spaces/${publicView.id}`)), publicView);
  const offset = distance(SOL, publicPointOf(publicView));
  assert.ok(offset >= 5 && offset <= 25, `${offset} m`);
  assert.ok(![leaver.id, parkedCarId].some((secret) => JSON.stringify(publicView).includes(secret)));
});

test('a space opens now or in 5 or 10 minutes, and lasts 10 more', async () => {
  const socket = await seeker.watch(SOL);
  const space = await ok(tapFor(await park(), 5));
  assert.equal(new Date(space.expiresAt) - new Date(space.freeAt), 10 * MINUTE);
  assert.equal(await carState(), 'leaving');

  await server.travel(14 * MINUTE);
  assert.equal((await listed()).length, 1);
  server.clock.advance(MINUTE);
  // No job has run yet.
  assert.deepEqual(await listed(), []);
  assert.equal(await carState(), 'left');
  assert.equal((await ok(seeker.get(`/spaces/${space.id}`))).state, 'expired');
  assert.equal((await socket.hears('space:update')).state, 'expired');
  await refused(tapAt(SOL, { inMinutes: 7 }), 'invalid_request');
});

test('twenty simultaneous taps make one space, with a saved car or without', async () => {
  const parkedCar = await park();
  const elsewhere = move(SOL, 1000, 0);
  for (const tap of [
    () => tapFor(parkedCar),
    (_, index) => tapAt(move(elsewhere, index / 2.5, index * 18)),
  ]) {
    const spaces = await Promise.all(Array.from({ length: 20 }, tap).map(ok));
    assert.equal(new Set(spaces.map((space) => JSON.stringify(space))).size, 1);
  }
  assert.equal((await listed()).length, 2);
  assert.equal((await ok(leaver.get('/parked-cars'))).items.length, 2);
});

test('a tap beside the saved car publishes that car', async () => {
  const { id } = await park();
  assert.equal((await ok(tapAt(move(SOL, 15, 0)))).parkedCarId, id);
});

test('a precise tap down the street, or one for another car, is a space of its own', async () => {
  const [red, van] = [
    await ok(leaver.post('/cars', { label: 'Rojo' })),
    await ok(leaver.post('/cars', { label: 'Furgoneta' })),
  ];
  const saved = await park({ carId: red.id });
  const down = move(SOL, 45, 0);
  const spaces = [await ok(tapAt(down, { accuracy: 3 })), await ok(tapAt(SOL, { carId: van.id }))];
  assert.ok(distance(down, publicPointOf(spaces[0])) <= 25);
  assert.equal(new Set([saved.id, ...spaces.map(({ parkedCarId }) => parkedCarId)]).size, 3);
  assert.equal((await ok(tapAt(move(down, 35, 0), { accuracy: 40 }))).id, spaces[0].id);
});

test('undo takes the space off the map, and a new tap reopens it at the same point', async () => {
  const socket = await seeker.watch(SOL);
  const first = await ok(tapAt(SOL));
  await refused(seeker.post(`/spaces/${first.id}/cancel`), 'not_yours');
  await ok(leaver.post(`/spaces/${first.id}/cancel`));
  assert.deepEqual(await listed(), []);
  assert.equal(await carState(), 'parked');

  await ok(leaver.patch(`/parked-cars/${first.parkedCarId}`, { kerbKind: 'blue' }));
  const again = await ok(tapAt(move(SOL, 3, 0), { inMinutes: 10 }));
  assert.deepEqual(
    [again.id, publicPointOf(again), again.kerb.kind],
    [first.id, publicPointOf(first), 'blue'],
  );
  await socket.hears('space:freed', ({ version }) => version === 3);
  assert.deepEqual(
    socket.heard.map(({ payload }) => [payload.state, payload.version]),
    [
      ['open', 1],
      ['cancelled', 2],
      ['open', 3],
    ],
  );
});

test('a replayed tap publishes nothing new once its space has ended or the car has moved', async () => {
  const published = await park();
  const space = await ok(tapFor(published));
  const unpublished = await park(move(SOL, 300, 0));
  await park(move(SOL, 600, 0));
  await server.travel(11 * MINUTE);

  assert.deepEqual(await ok(tapFor(published)), { ...space, state: 'expired', version: 2 });
  await refused(tapFor(unpublished), 'car_moved');
  assert.deepEqual(await listed(), []);
});

test('the same place is a new space on another day', async () => {
  const first = await ok(tapAt(SOL));
  await server.travel(24 * HOUR);
  assert.notEqual((await ok(tapAt(SOL))).id, first.id);
});

test('a vague position, a place abroad and a vado are refused', async () => {
  await refused(tapAt(SOL, { accuracy: 51 }), 'position_too_vague');
  await refused(tapAt({ lat: 36.1408, lng: -5.3536 }), 'outside_spain');
  const vado = await park({ kerbKind: 'vado' });
  await refused(tapFor(vado), 'kerb_not_shareable');
  await refused(tapAt(SOL), 'kerb_not_shareable');
  assert.deepEqual(await listed(), []);
  assert.equal(await carState(), 'parked');
});

test('each place is its own space, up to ten an hour, and repeats still answer', async () => {
  const places = Array.from({ length: 11 }, (_, index) => move(SOL, 150 * index, 0));
  for (const place of places.slice(0, 10)) await ok(tapAt(place));
  await refused(tapAt(places[10]), 'rate_limited');
  await ok(tapAt(places[0]));
  assert.equal((await ok(leaver.get('/me/spaces'))).items.length, 10);
  await server.travel(HOUR);
  await ok(tapAt(places[10]));
});

test('a space in Las Palmas carries Canary time', async () => {
  assert.equal((await ok(tapAt({ lat: 28.1235, lng: -15.4363 }))).timeZone, 'Atlantic/Canary');
});

test('lists and events reach exactly 2 km from the public point, nearest first', async () => {
  const first = await ok(tapAt(SOL));
  await ok(leaver.post(`/spaces/${first.id}/cancel`));
  const [inside, outside] = [1999, 2001].map((metres) => move(publicPointOf(first), metres, 130));
  const [near, far, moved, own] = [
    await seeker.watch(inside),
    await seeker.watch(outside),
    await seeker.watch(SOL),
    await leaver.watch({ lat: 28, lng: -15 }),
  ];
  await moved.emitWithAck('space:watch', outside);

  await ok(tapAt(SOL));
  const marker = await ok(tapAt(move(outside, 300, 0)));
  for (const socket of [near, far, moved, own])
    await socket.hears('space:freed', ({ id }) => id === marker.id);
  assert.deepEqual(
    [near, far, moved, own].map(({ heard }) => heard.length),
    [2, 1, 1, 2],
  );
  assert.equal(own.heard[0].payload.role, 'leaver');

  const ids = async (...where) => (await listed(...where)).map(({ id }) => id);
  assert.deepEqual(await ids(inside), [marker.id, first.id]);
  assert.deepEqual(await ids(outside), [marker.id]);
  assert.deepEqual(await ids(inside, '&radius=500'), [marker.id]);
});
