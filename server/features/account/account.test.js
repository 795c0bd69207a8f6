import assert from 'node:assert/strict';
import { after, before, test } from 'node:test';
import { publicPointOf } from '@parking/common/geo';
import { RETENTION_MS } from '@parking/common/limits';
import { DAY, MINUTE } from '@parking/common/time';
import { eventually, ok, refused, SOL } from '../../testing/drivers.js';
import { act, balanceOf, freeSpace, startClaim } from '../../testing/handover.js';
import { startTestServer } from '../../testing/server.js';
import { createStorage } from '../../testing/storage.js';
import { bookAndPay, dayAhead, listGarage, payHost, stayOn } from '../garages/testing.js';
import { signInAgent, suspend } from '../moderation/testing.js';
import { say } from '../support/testing.js';
import { passSmsStep } from '../two-step/testing.js';
import { driverWithAPast, findTraces, uniquePoint } from './testing.js';

let server;
before(async () => (server = await startTestServer()));
after(() => server.stop());

test("the export holds a driver's data from every feature, and none of the other driver's", async () => {
  const { driver, other, traces } = await driverWithAPast(server);
  const { headers, body } = await driver.get('/me/export');
  assert.match(headers.get('content-disposition'), /^attachment/);

  const text = JSON.stringify(body);
  const { portrait, garagePhoto, pendingEmail, ...written } = traces;
  assert.deepEqual(
    Object.keys(written).filter((name) => !text.includes(written[name])),
    [],
  );
  assert.deepEqual(await ok(server.stranger.get(body.profile.photoUrl)), portrait);
  assert.deepEqual(await ok(server.stranger.get(body.garages[0].photos[0])), garagePhoto);
  for (const part of ['ledger', 'spaces', 'claims', 'ratingsGiven', 'bookings', 'hostedBookings', 'invoices'])
    assert.ok(body[part].length > 0, `${part} is empty`);

  const [{ lat }] = (await ok(other.get('/parked-cars'))).items;
  assert.deepEqual(
    [other.phone, lat, 'Ya te veo'].filter((theirs) => text.includes(theirs)),
    [],
  );
});

test('after a deletion no table holds a trace of the driver, and invoices are kept', async () => {
  const { driver, other, traces } = await driverWithAPast(server);
  // As a mail server that is down would leave it.
  await server.db.transaction((tx) =>
    server.app.mail.enqueueTo({ ...tx, afterCommit() {} }, driver.id, () => ({ subject: '.', text: '.' })),
  );
  const seen = new Set((await findTraces(server.db, traces)).map((place) => place.split(' ')[0]));
  assert.deepEqual(seen, new Set(Object.keys(traces)), 'the scan sees each trace beforehand');

  await ok(driver.delete('/me'));
  assert.deepEqual(await findTraces(server.db, traces), []);

  const row = await server.db.one('select * from users where id = $1', [driver.id]);
  assert.deepEqual(
    Object.keys(row).filter((column) => row[column]),
    ['id', 'phoneHash', 'createdAt', 'deletedAt', 'status'],
  );
  assert.equal((await server.db.query('select from invoices where renter_id = $1', [driver.id])).length, 1);
  const { bookings, invoices, ledger } = await ok(other.get('/me/export'));
  assert.deepEqual([bookings.length, invoices.length, ledger.length], [1, 1, 3]);
});

test("every device's tokens and sockets die with the account", async () => {
  const driver = await server.signIn();
  const second = server.driverWith(await passSmsStep(server, driver.phone));
  const socket = await second.watch(SOL);

  await ok(driver.delete('/me'));
  await eventually(() => socket.disconnected);
  for (const { get, tokens } of [driver, second]) {
    await refused(get('/me/export'), 'signed_out');
    await refused(server.stranger.post('/auth/refresh', { refreshToken: tokens.refreshToken }), 'signed_out');
  }
});

test("a leaver's deletion refunds the claimer and tells them", async () => {
  const { leaver, claimer } = await startClaim(server);
  const socket = await claimer.connect();
  await ok(leaver.delete('/me'));
  await socket.hears('space:update', ({ claim }) => claim?.outcome === 'withdrawn');
  assert.equal(await balanceOf(claimer), 10);
  assert.deepEqual((await ok(claimer.get('/me/spaces'))).items, []);
});

test("a claimer's deletion puts the space back on the map", async () => {
  const { claimer, space } = await startClaim(server);
  await ok(claimer.delete('/me'));
  await ok(act(await server.signIn(), 'claim', space));
});

test('a paid booking that lies ahead stops either side from deleting, and the refusal changes nothing', async () => {
  const [host, renter] = [await server.signIn(), await server.signIn()];
  const booking = await bookAndPay(renter, await listGarage(host), stayOn(dayAhead(server)));
  const space = await freeSpace(renter);
  for (const driver of [host, renter]) await refused(driver.delete('/me'), 'bookings_upcoming');
  assert.equal((await ok(renter.get(`/spaces/${space.id}`))).state, 'open');
  assert.equal((await ok(host.get('/me/garages'))).items[0].state, 'active');

  await ok(renter.post(`/bookings/${booking.id}/cancel`));
  for (const driver of [host, renter]) await ok(driver.delete('/me'));
});

test('a host who is owed money deletes their account once it is paid', async () => {
  const [host, renter] = [await server.signIn(), await server.signIn()];
  await bookAndPay(renter, await listGarage(host), stayOn(dayAhead(server)));
  await server.travel(5 * DAY);
  await refused(host.delete('/me'), 'earnings_owed');
  await payHost(server, host);
  await ok(host.delete('/me'));
});

test('the same number signs up again to an empty account with no alerts', async () => {
  const driver = await server.signIn();
  await ok(driver.delete('/me'));
  const { user } = await passSmsStep(server, driver.phone);
  assert.notEqual(user.id, driver.id);
  assert.equal(user.alertBalance, 0);
});

test('a suspended driver can export and delete, and comes back suspended', async () => {
  const driver = await server.signIn();
  await ok(suspend(await signInAgent(server), driver));
  assert.equal((await ok(driver.get('/me/export'))).suspensions.length, 1);
  await ok(driver.delete('/me'));
  await assert.rejects(passSmsStep(server, driver.phone), /403.*suspended/);
});

test('a request that was admitted before the deletion and writes after it leaves nothing', async () => {
  const driver = await server.signIn();
  const point = uniquePoint();
  // The server admits a caller before it reads their body, so a slow body holds the request open.
  const { readable, writable } = new TransformStream();
  const writer = writable.getWriter();
  const { admit } = server.app.auth;
  const admitted = new Promise((resolve) => {
    server.app.auth.admit = (...call) => admit(...call).finally(resolve);
  });
  const parking = fetch(`${server.url}/parked-cars`, {
    method: 'POST',
    headers: { authorization: `Bearer ${driver.tokens.accessToken}` },
    body: readable,
    duplex: 'half',
  });
  await Promise.all([writer.write(Buffer.from(' ')), admitted]);
  server.app.auth.admit = admit;

  await ok(driver.delete('/me'));
  await writer.write(Buffer.from(JSON.stringify(point)));
  await writer.close();
  assert.equal((await parking).status, 201);

  await server.travel(3 * MINUTE);
  assert.deepEqual(await findTraces(server.db, point), []);
  assert.deepEqual(await server.db.query('select from recent_deletions'), []);
});

test('a claim that races the deletion of its leaver costs no alert', async () => {
  const claimer = await server.signIn();
  for (let round = 0; round < 15; round++) {
    const leaver = await server.signIn();
    const space = await freeSpace(leaver);
    const [claim] = await Promise.all([
      act(claimer, 'claim', space),
      ok(leaver.delete('/me')),
      leaver.patch('/me', { plate: '0000 BCD' }),
    ]);
    assert.ok(claim.status < 500);
    assert.equal(await balanceOf(claimer), 10);
  }
});

test('a server left alone erases parking history and chat after 30 days', async (t) => {
  const storage = await createStorage();
  const first = await startTestServer({ storage });
  const [old, recent, standing] = [uniquePoint(), uniquePoint(), uniquePoint()];
  const { leaver, claimer, space } = await startClaim(first, { at: old });
  await say(leaver, space, 'Soy el Ibiza rojo');
  await ok(act(claimer, 'parked', space, publicPointOf(space)));
  await ok(claimer.post('/parked-cars', standing));
  first.clock.advance(2 * DAY);
  await freeSpace(leaver, { at: recent });

  const traces = { old: old.lat, chat: 'Ibiza rojo', recent: recent.lat, standing: standing.lat };
  assert.equal((await findTraces(first.db, traces)).length, 4);
  await first.stop();

  first.clock.advance(RETENTION_MS - DAY);
  const later = await startTestServer({ storage, clock: first.clock, jobs: true });
  t.after(() => later.stop().then(storage.remove));
  await eventually(async () => (await findTraces(later.db, traces)).length <= 2);
  assert.deepEqual(await findTraces(later.db, traces), ['recent in parked_cars', 'standing in parked_cars']);
});
