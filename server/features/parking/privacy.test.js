import assert from 'node:assert/strict';
import { test } from 'node:test';
import { distance, move, publicPointOf } from '@parking/common/geo';
import fc from 'fast-check';
import geohash from 'ngeohash';
import { madeUpStreets } from '../../demo/made-up-streets.js';
import { eventually, ok, SOL } from '../../testing/drivers.js';
import { startTestServer } from '../../testing/server.js';
import { needsRealData, realData } from '../../testing/storage.js';
import { importStreets, storeStreets } from '../streets/index.js';
import { drawPublicPoint } from './public-point.js';

const between = (min, max) => fc.integer({ min: min * 1000, max: max * 1000 }).map((value) => value / 1000);
const inRing = (car, point) => distance(car, point) >= 5 && distance(car, point) <= 25;

/** A straight east-west street so many metres north of Sol. */
const streetAt = (northM, more) => ({
  name: `${northM} m`,
  kerbside: true,
  points: [-100, 100].map((eastM) => move(move(SOL, northM, 0), eastM, 90)).map(({ lat, lng }) => [lat, lng]),
  ...more,
});

test('whatever shape the streets have, the public point is 5 to 25 m from the car', () => {
  const offset = fc.tuple(between(0, 60), between(0, 360));
  const shapes = fc.array(fc.array(offset, { minLength: 1, maxLength: 5 }), { maxLength: 3 });
  fc.assert(
    fc.property(between(27, 44), between(-18, 4), shapes, (lat, lng, lines) => {
      const car = { lat, lng };
      const streets = lines.map((line) => ({
        kerbside: true,
        points: line.map((step) => Object.values(move(car, ...step))),
      }));
      assert.ok(inRing(car, drawPublicPoint(car, streets)));
    }),
    { seed: 1, numRuns: 5000 },
  );
});

test('the point lies anywhere along the nearest street that can be parked on', () => {
  const streets = [streetAt(1, { kerbside: false }), streetAt(-12), streetAt(4)];
  const points = Array.from({ length: 500 }, () => drawPublicPoint(SOL, streets));
  for (const { lat, street } of points) {
    assert.equal(street, '4 m');
    assert.ok(Math.abs(lat - streets[2].points[0][0]) < 1e-6);
  }
  const tenMetreBands = new Set(
    points.map((point) => Math.sign(point.lng - SOL.lng) * Math.ceil(distance(SOL, point) / 10)),
  );
  assert.equal(tenMetreBands.size, 6);
  assert.equal(drawPublicPoint(SOL, [streetAt(30)]).street, null);
});

/** Publishes from kerbs all over the stored streets, and searches everything that anyone else could read. */
async function checkOnStreets(t, loadStreets, count) {
  const server = await startTestServer();
  t.after(server.stop);
  await loadStreets(server.db);
  const centre = await server.app.streets.centre();
  const shares = fc.sample(fc.noBias(fc.nat(1e9 - 1)), { seed: 1, numRuns: 20 * count }).values();
  const random = () => shares.next().value / 1e9;
  const kerbs = await server.app.streets.randomKerbside(centre, 1500, count, random);
  assert.equal(kerbs.length, count);

  const [leaver, onlooker] = [await server.signIn(), await server.signIn()];
  const socket = await onlooker.watch(centre);
  const readByOthers = [];
  const cars = kerbs.map((kerb) => move(kerb, 12 * random(), 360 * random()));
  let onStreet = 0;
  for (const car of cars) {
    const parkedCar = await ok(leaver.post('/parked-cars', { ...car, accuracy: 5, kerbKind: 'unregulated' }));
    const { id } = await ok(leaver.post('/spaces', { parkedCarId: parkedCar.id }));
    const space = await ok(onlooker.get(`/spaces/${id}`));
    assert.ok(inRing(car, publicPointOf(space)), `${distance(car, publicPointOf(space))} m`);
    assert.equal(space.geohash, geohash.encode(space.approxLat, space.approxLng, space.geohash.length));
    readByOthers.push(space);
    if (space.street) onStreet++;
    if (readByOthers.length % 10 > 0) continue;
    readByOthers.push(
      await ok(onlooker.get(`/spaces?lat=${space.approxLat}&lng=${space.approxLng}&radius=100`)),
    );
    for (const action of ['claim', 'cancel'])
      readByOthers.push(await ok(onlooker.post(`/spaces/${id}/${action}`)));
  }
  await eventually(() => socket.heard.filter(({ event }) => event === 'space:freed').length === count);
  assert.ok(onStreet > 0.7 * count, `only ${onStreet} of ${count} points lie on a named street`);

  const text = JSON.stringify([readByOthers, socket.heard, server.logLines]);
  const numbers = new Set(text.match(/-?\d+\.\d+/g).map(Number));
  assert.ok(!cars.some(({ lat, lng }) => numbers.has(lat) || numbers.has(lng)));
  assert.ok(
    ![leaver.id, leaver.phone.slice(3), leaver.tokens.accessToken].some((secret) => text.includes(secret)),
  );
  assert.doesNotMatch(server.logLines.join(), /\d\.\d{4}/);
}

test('on made-up streets, nothing that others read holds a stored position', (t) =>
  checkOnStreets(t, (db) => storeStreets(db, madeUpStreets(SOL)), 200));

test('on real streets, neither does it over thousands of points', { skip: needsRealData }, (t) =>
  checkOnStreets(t, (db) => importStreets(db, [realData('las-palmas-2023.osm.pbf')]), 2000),
);
