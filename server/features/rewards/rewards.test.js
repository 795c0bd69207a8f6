import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, before, test } from 'node:test';
import { eventually, ok, refused } from '../../testing/drivers.js';
import { handOver, ledgerOf } from '../../testing/handover.js';
import { startTestServer } from '../../testing/server.js';

let server;
before(async () => (server = await startTestServer()));
after(() => server.stop());

const record = (driver, reason, refId) =>
  server.db.transaction((tx) => server.app.rewards.record(tx, driver.id, reason, refId));

test('every tenth driver helped adds a bonus of 5, and the leaver hears the total', async () => {
  const leaver = await server.signIn();
  const socket = await leaver.connect();
  for (const claimer of [await server.signIn(), await server.signIn()])
    for (let helped = 0; helped < 10; helped++) await handOver(leaver, claimer);

  const tier = [...Array(10).fill('helped 2'), 'tier_bonus 5'];
  assert.deepEqual(await ledgerOf(leaver), ['signup 10', ...tier, ...tier]);
  assert.equal((await socket.hears('me:balance', ({ helpedCount }) => helpedCount === 10)).alertBalance, 35);
  const { balance, helpedCount } = await ok(leaver.get('/rewards/ledger'));
  assert.deepEqual([balance, helpedCount], [60, 20]);
});

test('of changes made at once, the event with the highest version has the balance', async () => {
  const driver = await server.signIn();
  const socket = await driver.connect();
  await Promise.all(
    ['claim', 'helped', 'claim', 'refund', 'claim', 'claim'].map((reason) =>
      record(driver, reason, randomUUID()),
    ),
  );

  await eventually(() => socket.heard.length === 6);
  const heard = socket.heard.map(({ payload }) => payload).sort((a, b) => a.version - b.version);
  assert.deepEqual(
    heard.map(({ version }) => version),
    [2, 3, 4, 5, 6, 7],
  );
  assert.equal(heard.at(-1).alertBalance, 9);
});

test('one claim cannot be refunded twice', async () => {
  const driver = await server.signIn();
  const claimId = randomUUID();
  await record(driver, 'claim', claimId);
  await record(driver, 'refund', claimId);
  await assert.rejects(record(driver, 'refund', claimId), /duplicate key/);
  assert.equal((await ok(driver.get('/me'))).alertBalance, 10);
});

test('the ledger comes in pages that add up to the balance, also while it grows', async () => {
  const driver = await server.signIn();
  const sum = (entries) => entries.reduce((total, { delta }) => total + delta, 0);
  for (let entries = 1; entries < 100; entries++) {
    const [page] = await Promise.all([
      ok(driver.get('/rewards/ledger')),
      record(driver, 'refund', randomUUID()),
    ]);
    assert.equal(sum(page.items), page.balance);
  }
  await record(driver, 'refund', randomUUID());

  const first = await ok(driver.get('/rewards/ledger'));
  const second = await ok(driver.get(`/rewards/ledger?before=${first.items.at(-1).id}`));
  assert.deepEqual([first.items.length, second.items.map(({ reason }) => reason)], [100, ['signup']]);
  assert.deepEqual([first.hasMore, second.hasMore], [true, false]);
  assert.equal(sum([...first.items, ...second.items]), first.balance);
  await refused(driver.get('/rewards/ledger?before=last'), 'invalid_request');
});

test("erasing an account empties its ledger and balance together, and nobody else's", async () => {
  const [leaver, claimer] = [await server.signIn(), await server.signIn()];
  await handOver(leaver, claimer);
  await server.db.transaction((tx) => server.app.rewards.eraseUser(tx, leaver.id));

  assert.deepEqual(await ok(leaver.get('/rewards/ledger')), {
    items: [],
    hasMore: false,
    balance: 0,
    helpedCount: 0,
  });
  assert.deepEqual(await ledgerOf(claimer), ['signup 10', 'claim -1']);
});
