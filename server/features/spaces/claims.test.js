import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, before, test } from 'node:test';
import { move, publicPointOf } from '@parking/common/geo';
import { ok, refused, SOL } from '../../testing/drivers.js';
import {
  act,
  awayFrom,
  balanceOf,
  freeSpace,
  ledgerOf,
  spendDownTo,
  startClaim,
} from '../../testing/handover.js';
import { startTestServer } from '../../testing/server.js';

let server;
before(async () => (server = await startTestServer()));
after(() => server.stop());

const signIn = (count) => Promise.all(Array.from({ length: count }, () => server.signIn()));
const codesOf = (replies) => replies.map(({ body }) => body.error?.code ?? 'ok').sort();
const endOf = (socket) => socket.hears('space:update', ({ claim }) => claim?.outcome);

async function isListed(driver, space) {
  const { items } = await ok(driver.get(`/spaces?${new URLSearchParams(publicPointOf(space))}`));
  return items.some(({ id }) => id === space.id);
}

test('acceptance 3: a claim takes the last alert, and other drivers no longer see the space', async () => {
  const [leaver, claimer, other] = await signIn(3);
  await spendDownTo(server, claimer, 1);
  const space = await freeSpace(leaver);
  const watching = await other.watch(move(SOL, 500, 0));
  assert.ok(await isListed(other, space));

  const claimed = await ok(act(claimer, 'claim', space));
  assert.deepEqual([claimed.state, claimed.role], ['claimed', 'claimer']);
  assert.equal(await balanceOf(claimer), 0);
  assert.equal(await isListed(other, space), false);
  const heard = await watching.hears('space:update', ({ id }) => id === space.id);
  assert.deepEqual([heard.state, heard.claim, heard.role], ['claimed', undefined, undefined]);
});

test('acceptance 5: parking at the point takes the space and earns its leaver 2 alerts', async () => {
  const { leaver, claimer, space } = await startClaim(server);
  const socket = await leaver.connect();

  assert.equal((await ok(act(claimer, 'parked', space, publicPointOf(space)))).state, 'taken');
  assert.equal(await balanceOf(leaver), 12);
  assert.deepEqual(await ledgerOf(leaver), ['signup 10', 'helped 2']);
  assert.deepEqual(await ledgerOf(claimer), ['signup 10', 'claim -1']);
  assert.equal((await endOf(socket)).claim.outcome, 'parked');
});

test("parking saves the claimer's car once, ready for their own tap, and tells the leaver nothing of where", async () => {
  const { leaver, claimer, space } = await startClaim(server);
  const socket = await leaver.connect();
  const position = awayFrom(space, 39);
  await Promise.all([1, 2, 3].map(() => ok(act(claimer, 'parked', space, position))));

  const { items } = await ok(claimer.get('/parked-cars'));
  assert.deepEqual(
    items.map(({ lat, lng, state }) => ({ lat, lng, state })),
    [{ ...position, state: 'parked' }],
  );
  assert.equal(await balanceOf(leaver), 12);
  await endOf(socket);
  assert.ok(!JSON.stringify(socket.heard).includes(position.lng));
  assert.equal((await ok(claimer.post('/spaces', { parkedCarId: items[0].id }))).state, 'open');
});

test('the two on a claim see a name and a rating, and nothing else of each other', async () => {
  const { leaver, claimer, space } = await startClaim(server);
  assert.deepEqual(space.claim.other, { displayName: null, rating: null });
  for (const [reader, other] of [
    [leaver, claimer],
    [claimer, leaver],
  ]) {
    const { items } = await ok(reader.get('/me/spaces'));
    assert.equal(items[0].claim.id, space.claim.id);
    for (const secret of [other.id, other.phone]) assert.ok(!JSON.stringify(items).includes(secret));
  }
  assert.equal(space.parkedCarId, undefined);
});

test('giving up a claim refunds it once and opens the space again', async () => {
  const { claimer, space } = await startClaim(server);
  await ok(act(claimer, 'claim', space));
  await Promise.all([1, 2].map(() => ok(act(claimer, 'cancel', space))));

  assert.deepEqual(await ledgerOf(claimer), ['signup 10', 'claim -1', 'refund 1']);
  assert.ok(await isListed(claimer, space));
  assert.deepEqual((await ok(claimer.get('/me/spaces'))).items, []);
});

test('a leaver who stays has the claimer refunded and told at once', async () => {
  const { leaver, claimer, space } = await startClaim(server);
  const socket = await claimer.connect();
  assert.equal((await ok(act(leaver, 'cancel', space))).state, 'cancelled');

  assert.equal((await endOf(socket)).claim.outcome, 'withdrawn');
  assert.equal(await balanceOf(claimer), 10);
  await refused(act(claimer, 'parked', space, publicPointOf(space)), 'space_unavailable');
});

test('a space found occupied, from within 100 m, is refunded and leaves the map', async () => {
  const { leaver, claimer, space } = await startClaim(server);
  await refused(act(claimer, 'gone', space, awayFrom(space, 101)), 'too_far');
  const gone = await ok(act(claimer, 'gone', space, awayFrom(space, 99)));

  assert.deepEqual([gone.state, gone.claim.outcome], ['expired', 'gone']);
  assert.equal(await isListed(claimer, space), false);
  assert.deepEqual([await balanceOf(claimer), await balanceOf(leaver)], [10, 10]);
});

test('a space cannot be reported occupied while its leaver is still due to be in it', async () => {
  const { claimer, space } = await startClaim(server, { inMinutes: 5 });
  await refused(act(claimer, 'gone', space, publicPointOf(space)), 'not_free_yet');
});

test('each refusal names its cause, and no alert moves', async () => {
  const { leaver, claimer, space } = await startClaim(server);
  const [outsider, broke] = await signIn(2);
  await spendDownTo(server, broke, 0);
  const open = await freeSpace(outsider);
  const withdrawn = await ok(act(broke, 'cancel', await freeSpace(broke)));
  const ledgers = () => Promise.all([leaver, claimer, outsider, broke].map(ledgerOf));
  const untouched = await ledgers();

  const here = publicPointOf(space);
  for (const [code, ...action] of [
    ['space_unavailable', outsider, 'claim', space],
    ['space_unavailable', outsider, 'claim', withdrawn],
    ['not_found', outsider, 'claim', { id: randomUUID() }],
    ['invalid_request', outsider, 'claim', { id: '7' }],
    ['own_space', outsider, 'claim', open],
    ['claim_active', claimer, 'claim', open],
    ['no_alerts', broke, 'claim', open],
    ['too_far', claimer, 'parked', space, awayFrom(space, 41)],
    ['too_far', claimer, 'parked', space, { lat: 0, lng: 0 }],
    ['invalid_request', claimer, 'parked', space, { lat: here.lat }],
    ['invalid_request', claimer, 'gone', space, { lat: 91, lng: 0 }],
    ['not_found', claimer, 'parked', space, { ...here, carId: randomUUID() }],
    ['not_yours', leaver, 'parked', space, here],
    ['not_yours', outsider, 'parked', space, here],
    ['not_yours', outsider, 'gone', space, here],
    ['not_yours', outsider, 'cancel', space],
    ['signed_out', server.stranger, 'claim', open],
  ])
    await refused(act(...action), code);

  assert.deepEqual(await ledgers(), untouched);
  assert.equal((await ok(claimer.get(`/spaces/${space.id}`))).state, 'claimed');
  assert.ok(await isListed(claimer, open));
  assert.deepEqual((await ok(claimer.get('/parked-cars'))).items, []);
});

test("an earlier claimer can do nothing to the next one's claim", async () => {
  const { claimer, space } = await startClaim(server);
  const next = await server.signIn();
  await ok(act(claimer, 'cancel', space));
  await ok(act(next, 'claim', space));

  assert.equal((await ok(act(claimer, 'cancel', space))).claim.id, space.claim.id);
  await refused(act(claimer, 'parked', space, publicPointOf(space)), 'space_unavailable');
  assert.equal((await ok(next.get(`/spaces/${space.id}`))).claim.outcome, null);
});

test('50 simultaneous claims give one winner and one debit', async () => {
  const [leaver, ...drivers] = await signIn(51);
  const space = await freeSpace(leaver);
  const replies = await Promise.all(drivers.map((driver) => act(driver, 'claim', space)));

  assert.deepEqual(codesOf(replies), ['ok', ...Array(49).fill('space_unavailable')]);
  assert.deepEqual(
    await Promise.all(drivers.map(balanceOf)),
    replies.map(({ status }) => (status === 200 ? 9 : 10)),
  );
});

test('one driver claiming ten spaces at once gets one', async () => {
  const [claimer, ...leavers] = await signIn(11);
  const spaces = await Promise.all(leavers.map((leaver) => freeSpace(leaver)));
  const replies = await Promise.all(spaces.map((space) => act(claimer, 'claim', space)));

  assert.deepEqual(codesOf(replies), [...Array(9).fill('claim_active'), 'ok']);
  assert.equal(await balanceOf(claimer), 9);
});

test('of an arrival and a withdrawal at the same moment, one counts', async () => {
  for (let round = 0; round < 8; round++) {
    const { leaver, claimer, space } = await startClaim(server);
    const replies = await Promise.all([
      act(claimer, 'parked', space, publicPointOf(space)),
      act(leaver, 'cancel', space),
    ]);
    assert.deepEqual(codesOf(replies), ['ok', 'space_unavailable']);
    const parked = replies[0].status === 200;
    assert.deepEqual([await balanceOf(leaver), await balanceOf(claimer)], parked ? [12, 9] : [10, 10]);
    assert.equal((await ok(claimer.get('/parked-cars'))).items.length, parked ? 1 : 0);
  }
});
