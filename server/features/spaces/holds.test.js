import assert from 'node:assert/strict';
import { after, before, test } from 'node:test';
import { publicPointOf } from '@parking/common/geo';
import { CLAIM } from '@parking/common/limits';
import { DAY, HOUR, MINUTE } from '@parking/common/time';
import { eventually, ok, refused } from '../../testing/drivers.js';
import { act, balanceOf, freeSpace, ledgerOf, spendDownTo, startClaim } from '../../testing/handover.js';
import { createTestClock, startTestServer } from '../../testing/server.js';
import { createStorage } from '../../testing/storage.js';

let server;
before(async () => (server = await startTestServer()));
after(() => server.stop());

const read = (driver, space) => ok(driver.get(`/spaces/${space.id}`));
const claimAnother = async (driver) => act(driver, 'claim', await freeSpace(await server.signIn()));

async function failToShow(driver) {
  const { claim } = await ok(claimAnother(driver));
  await server.travel(CLAIM.holdMs);
  return claim;
}

test('acceptance 4: after 8 minutes with no action the space is open again and the alert is back', async () => {
  const claimer = await server.signIn();
  await spendDownTo(server, claimer, 1);
  const space = await ok(claimAnother(claimer));
  const socket = await claimer.connect();

  await server.travel(7 * MINUTE);
  assert.deepEqual([(await read(claimer, space)).state, await balanceOf(claimer)], ['claimed', 0]);
  await server.travel(MINUTE);
  const told = await socket.hears('space:update');
  assert.deepEqual([told.state, told.claim.outcome], ['open', 'no_show']);
  assert.equal((await socket.hears('me:balance')).alertBalance, 1);
  assert.equal(await balanceOf(claimer), 1);
  await ok(act(await server.signIn(), 'claim', space));
});

test('acceptance 4: a hold outlives a restart, and one that runs out meanwhile is settled', async (t) => {
  const storage = await createStorage();
  const clock = createTestClock();
  let node = await startTestServer({ storage, clock });
  t.after(() => node.stop().then(storage.remove));
  const { claimer, space } = await startClaim(node);

  async function restartAfter(ms) {
    await node.stop();
    clock.advance(ms);
    node = await startTestServer({ storage, clock, jobs: true });
    return node.driverWith(claimer.tokens);
  }

  const { items } = await ok((await restartAfter(MINUTE)).get('/me/spaces'));
  assert.deepEqual(items, [space]);

  const later = await restartAfter(7 * MINUTE);
  await eventually(async () => (await balanceOf(later)) === 10);
  assert.equal((await read(later, space)).state, 'open');
  assert.deepEqual(await ledgerOf(later), ['signup 10', 'claim -1', 'refund 1']);
});

test('a hold that has run out is over before any job notices', async () => {
  const { claimer, space } = await startClaim(server);
  server.clock.advance(CLAIM.holdMs);
  await refused(act(claimer, 'parked', space, publicPointOf(space)), 'space_unavailable');
  await Promise.all([server.runJobs(), server.runJobs(), read(claimer, space)]);
  assert.deepEqual(await ledgerOf(claimer), ['signup 10', 'claim -1', 'refund 1']);
});

test('the hold on a space that is free in 10 minutes starts then', async () => {
  const { claimer, space } = await startClaim(server, { inMinutes: 10 });
  assert.equal(new Date(space.claim.holdUntil) - new Date(space.freeAt), CLAIM.holdMs);
  await server.travel(17 * MINUTE);
  assert.equal((await ok(act(claimer, 'parked', space, publicPointOf(space)))).state, 'taken');
});

test('a hold may outlast its space, which then expires instead of opening', async () => {
  const claimer = await server.signIn();
  const space = await freeSpace(await server.signIn());
  await server.travel(9 * MINUTE);
  await ok(act(claimer, 'claim', space));

  await server.travel(7 * MINUTE);
  assert.equal((await read(claimer, space)).state, 'claimed');
  await server.travel(MINUTE);
  assert.deepEqual([(await read(claimer, space)).state, await balanceOf(claimer)], ['expired', 10]);
  await refused(act(claimer, 'claim', space), 'space_unavailable');
});

test('a hold that cannot be settled holds up no other', async (t) => {
  const [stuck, other] = [await startClaim(server), await startClaim(server)];
  const { record } = server.app.rewards;
  t.mock.method(server.app.rewards, 'record', (tx, userId, ...entry) =>
    userId === stuck.claimer.id ? tx.query('select 1 / 0') : record(tx, userId, ...entry),
  );
  t.mock.method(server.app.log, 'error', () => {});
  await server.travel(CLAIM.holdMs);
  // Read from the table, since asking the API would settle the hold ahead of the job.
  const stored = async ({ claimer }) => (await server.app.auth.findUser(server.db, claimer.id)).alertBalance;
  assert.deepEqual([await stored(stuck), await stored(other)], [9, 10]);

  t.mock.restoreAll();
  await server.runJobs();
  assert.equal(await stored(stuck), 10);
});

test('a third no-show in 7 days blocks claiming for 24 hours', async () => {
  const driver = await server.signIn();
  await failToShow(driver);
  await server.travel(6 * DAY);
  await failToShow(driver);
  const { holdUntil } = await failToShow(driver);

  const { until } = await refused(claimAnother(driver), 'claims_blocked');
  assert.equal(new Date(until) - new Date(holdUntil), DAY);
  await server.travel(23 * HOUR);
  await refused(claimAnother(driver), 'claims_blocked');
  assert.equal(await balanceOf(driver), 10);
  await server.travel(HOUR);
  await ok(claimAnother(driver));
});

test('older no-shows, and claims that ended any other way, block nothing', async () => {
  const driver = await server.signIn();
  await failToShow(driver);
  await server.travel(7 * DAY);
  await failToShow(driver);
  await failToShow(driver);

  const leaver = await server.signIn();
  for (const [ender, action] of [
    [driver, 'cancel'],
    [driver, 'gone'],
    [leaver, 'cancel'],
  ]) {
    const space = await ok(act(driver, 'claim', await freeSpace(leaver)));
    await ok(act(ender, action, space, publicPointOf(space)));
    await server.travel(CLAIM.holdMs);
  }
  await ok(claimAnother(driver));
});

test('a balance that is read the moment a hold runs out has its refund, before any job', async () => {
  const { claimer } = await startClaim(server);
  server.clock.advance(8 * MINUTE);
  assert.equal(await balanceOf(claimer), 10);
});

test("a claimer who clears their history does not leave an earlier claim in the leaver's view", async () => {
  const { leaver, claimer: first, space } = await startClaim(server);
  await ok(act(first, 'cancel', space));
  const second = await server.signIn();
  await ok(act(second, 'claim', space));
  await ok(act(second, 'parked', space, publicPointOf(space)));
  await ok(second.delete('/parked-cars'));
  const { state, claim } = await ok(leaver.get(`/spaces/${space.id}`));
  assert.deepEqual([state, claim], ['taken', null]);
});
