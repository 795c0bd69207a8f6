import assert from 'node:assert/strict';
import { existsSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { distance, publicPointOf } from '@parking/common/geo';
import { startTestDemo } from '../testing/demo.js';
import { eventually, ok } from '../testing/drivers.js';
import { act, balanceOf, freeSpace } from '../testing/handover.js';
import { runCommand, startServerProcess } from '../testing/process.js';
import { scratchFolder } from '../testing/storage.js';

const spacesAround = async (driver, { lat, lng }) =>
  (await ok(driver.get(`/spaces?lat=${lat}&lng=${lng}`))).items;

test('one visitor can play both sides with the simulated drivers', async (t) => {
  const { stranger, driverWith, stop } = await startTestDemo(20);
  t.after(stop);
  const { centre } = (await ok(stranger.get('/config'))).demo;
  const visitor = driverWith(await ok(stranger.post('/demo/sign-in')));
  const socket = await visitor.watch(centre);

  assert.equal((await ok(visitor.get(`/garages?lat=${centre.lat}&lng=${centre.lng}`))).items.length, 4);
  const [nearest] = await spacesAround(visitor, centre);
  assert.ok(nearest.street && distance(centre, publicPointOf(nearest)) < 400);
  await ok(act(visitor, 'claim', nearest));
  await socket.hears('chat:message', ({ role }) => role === 'leaver');
  await ok(act(visitor, 'parked', nearest, publicPointOf(nearest)));

  const own = await freeSpace(visitor, { at: centre });
  await socket.hears('chat:message', ({ spaceId }) => spaceId === own.id);
  await socket.hears('space:update', ({ id, state }) => id === own.id && state === 'taken');
  assert.equal(await balanceOf(visitor), 11);

  const valencia = { lat: 39.4699, lng: -0.3763 };
  await socket.emitWithAck('space:watch', valencia);
  await eventually(async () => (await spacesAround(visitor, valencia)).length > 5);
});

test("the command keeps to its own folder and ignores a real service's database and gateways", async () => {
  const env = {
    DATA_DIR: await scratchFolder(),
    DATABASE_URL: 'postgres://127.0.0.1:1/real',
    SMS_URL: 'smpp://127.0.0.1:1',
  };
  const refusal = await runCommand(['demo', '--streets', 'missing.osm.pbf'], env);
  assert.equal(refusal.exitCode, 1);
  assert.match(refusal.stderr, /^[^\n]*missing\.osm\.pbf[^\n]*\n$/);

  const demo = await startServerProcess(env, { args: ['demo'] });
  await demo.signIn();
  assert.equal(await demo.stop(), 0);
  assert.ok(
    existsSync(path.join(env.DATA_DIR, 'demo', 'database')) &&
      !existsSync(path.join(env.DATA_DIR, 'database')),
  );
});
