import assert from 'node:assert/strict';
import { test } from 'node:test';
import { openDatabase } from '../adapters/database/index.js';
import { createLog } from '../adapters/log.js';
import { findGarages, stayOn } from '../features/garages/testing.js';
import { readSettings } from '../settings.js';
import { ok, SOL } from '../testing/drivers.js';
import { createTestClock, startTestServer } from '../testing/server.js';
import { createStorage } from '../testing/storage.js';

/** Today's server, on a database that the migrations up to `version` made and `rows` filled. */
async function upgraded(t, version, rows) {
  const storage = await createStorage();
  const db = await openDatabase(readSettings(storage.env), createLog('silent'), version);
  await db.script(rows).finally(db.close);

  const clock = createTestClock();
  clock.set('2027-03-01T10:00Z');
  const server = await startTestServer({ storage, clock });
  t.after(() => server.stop().then(storage.remove));
  return server;
}

test('the bookings of 0.1.0 keep their garage out of a search until they are cancelled', async (t) => {
  const server = await upgraded(
    t,
    10,
    `insert into users (phone_hash, created_at) values ('host', now()), ('renter', now());
     insert into garages (owner_id, state, title, price_per_hour, approx_lat, approx_lng, territory, time_zone,
       availability, weekly_opening, blocked_dates, created_at)
     select id, 'active', 'Garaje', 200, ${SOL.lat}, ${SOL.lng}, 'ES', 'Europe/Madrid', '[]', '{[0,604800000)}', '{}', now()
     from users where phone_hash = 'host';
     insert into bookings (garage_id, renter_id, starts_at, ends_at, unit, quantity, total, fee, stage, pay_by, created_at)
     select garages.id, users.id, start, start + interval '1 hour', 'hour', 1, 200, 30, stage, '2027-03-01', '2027-03-01'
     from garages, users, (
       values (timestamptz '2027-03-01 14:00+01', 'paid'), ('2027-03-01 15:00+01', 'charging'),
         ('2027-03-01 16:00+01', 'unpaid'), ('2027-03-01 17:00+01', 'refunded')
     ) stays (start, stage)
     where phone_hash = 'renter'`,
  );
  const booking = await server.db.one(`select id, renter_id from bookings where stage = 'paid'`);
  const renter = server.driverWith(await server.app.auth.openSession(booking.renterId));
  const foundAt = (hour) =>
    findGarages(renter, { ...SOL, ...stayOn('2027-03-01', `${hour}:00`, `${hour + 1}:00`) });
  const counts = async () => (await Promise.all([14, 15, 16, 17].map(foundAt))).map(({ length }) => length);

  assert.deepEqual(await counts(), [0, 0, 1, 1]);
  await ok(renter.post(`/bookings/${booking.id}/cancel`));
  assert.deepEqual(await counts(), [1, 0, 1, 1]);
});
