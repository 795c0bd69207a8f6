import assert from 'node:assert/strict';
import { after, before, describe, test } from 'node:test';
import { move, publicPointOf } from '@parking/common/geo';
import pg from 'pg';
import { createClock } from '../../server/adapters/clock.js';
import { turnOnTwoStep } from '../../server/features/two-step/testing.js';
import { eventually, ok, randomMobile, refused, SOL } from '../../server/testing/drivers.js';
import { act, freeSpace, ledgerOf } from '../../server/testing/handover.js';
import { runCommand, startServerProcess } from '../../server/testing/process.js';
import { createStorage, needsPostgres, scratchFolder } from '../../server/testing/storage.js';

describe('two server processes on one PostgreSQL', { skip: needsPostgres }, () => {
  let storage, north, south, database;

  before(async () => {
    storage = await createStorage();
    // Started together, so they also race to migrate. Each has a data folder of its own.
    const start = async () =>
      startServerProcess({ ...storage.env, DATA_DIR: await scratchFolder(), RATE_LIMITS: 'on' });
    [north, south] = await Promise.all([start(), start()]);
    database = new pg.Client(storage.env.DATABASE_URL);
    await database.connect();
  });

  after(async () => {
    await database.end();
    assert.deepEqual(await Promise.all([north.stop(), south.stop()]), [0, 0]);
    await storage.remove();
  });

  const states = (socket, { id }) =>
    socket.heard.filter(({ payload }) => payload.id === id).map(({ payload }) => payload.state);

  test('a space published on one node is seen, claimed, talked over and taken on the other', async () => {
    const [leaver, claimer] = [await north.signIn(), await south.signIn()];
    const [ofLeaver, ofClaimer] = [await leaver.connect(), await claimer.watch(SOL)];

    const space = await freeSpace(leaver);
    await ofClaimer.hears('space:freed', ({ id }) => id === space.id);
    await ok(act(claimer, 'claim', space));
    await ofLeaver.hears('space:update', ({ state }) => state === 'claimed');

    assert.ok((await ofClaimer.emitWithAck('chat:send', { spaceId: space.id, body: 'Llego ya' })).ok);
    assert.equal((await ofLeaver.hears('chat:message')).body, 'Llego ya');
    await ok(act(claimer, 'parked', space, publicPointOf(space)));
    assert.equal(
      (await ofLeaver.hears('me:balance', ({ helpedCount }) => helpedCount === 1)).alertBalance,
      12,
    );
  });

  test('simultaneous taps and claims across both nodes have one winner each', async () => {
    const { tokens } = await north.signIn();
    const tap = (_, index) =>
      ok([north, south][index % 2].driverWith(tokens).post('/spaces', { ...SOL, accuracy: 5 }));
    const spaces = await Promise.all(Array.from({ length: 20 }, tap));
    assert.equal(new Set(spaces.map(({ id }) => id)).size, 1);

    const seekers = await Promise.all([north, south, north, south].map((node) => node.signIn()));
    const claims = await Promise.all(seekers.map((seeker) => act(seeker, 'claim', spaces[0])));
    assert.deepEqual(claims.map(({ status }) => status).sort(), [200, 409, 409, 409]);
  });

  test('each deadline fires once, and the watchers of each node hear it once', async () => {
    const at = move(SOL, 10_000, 0);
    const [leaver, claimer, onlooker] = [await north.signIn(), await south.signIn(), await north.signIn()];
    const sockets = [await onlooker.watch(at), await south.driverWith(onlooker.tokens).watch(at)];
    const space = await freeSpace(leaver, { at });
    const allHear = (count) =>
      eventually(() => sockets.every((socket) => states(socket, space).length >= count));

    await allHear(1);
    await ok(act(claimer, 'claim', space));
    await allHear(2);
    await database.query('update claims set hold_until = now() where space_id = $1', [space.id]);
    await allHear(3);
    await database.query('update spaces set expires_at = now() where id = $1', [space.id]);
    await allHear(4);

    const later = await freeSpace(leaver, { at });
    for (const socket of sockets) {
      await socket.hears('space:freed', ({ id }) => id === later.id);
      assert.deepEqual(states(socket, space), ['open', 'claimed', 'open', 'expired']);
    }
    assert.deepEqual(await ledgerOf(claimer), ['signup 10', 'claim -1', 'refund 1']);
  });

  test('limits count across nodes', async () => {
    const phone = randomMobile();
    await ok(north.stranger.post('/auth/sms/send', { phone }));
    await refused(south.stranger.post('/auth/sms/send', { phone }), 'resend_too_soon');

    const { tokens } = await north.signIn();
    const onNode = (index) => [north, south][index % 2].driverWith(tokens);
    const tap = (index) => onNode(index).post('/spaces', { ...move(SOL, 200 * index, 90), accuracy: 5 });
    for (let index = 0; index < 10; index++) await ok(tap(index));
    await refused(tap(10), 'rate_limited');

    for (let index = 0; index < 120; index++) await ok(onNode(index).post('/parked-cars', SOL));
    await refused(onNode(0).post('/parked-cars', SOL), 'rate_limited');
  });

  test("a suspension on one node closes the driver's socket on the other", async () => {
    const { phone } = await north.signIn();
    assert.equal((await runCommand(['agent', 'appoint', phone], storage.env)).exitCode, 0);
    const agent = await north.signIn(phone);
    await turnOnTwoStep({ clock: createClock() }, agent);

    const driver = await south.signIn();
    const socket = await driver.watch(SOL);
    await ok(agent.post(`/agent/users/${driver.id}/suspend`, { reason: 'Publica plazas falsas' }));
    assert.deepEqual(await socket.hears('me:dismissed'), { code: 'suspended' });
    await eventually(() => socket.disconnected);
    await refused(driver.get('/me'), 'suspended');
  });
});
