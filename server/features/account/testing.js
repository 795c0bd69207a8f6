import { randomInt } from 'node:crypto';
import { publicPointOf } from '@parking/common/geo';
import { ok, SOL } from '../../testing/drivers.js';
import { act, freeSpace } from '../../testing/handover.js';
import {
  at,
  book,
  bookAndPay,
  dayAhead,
  listGarage,
  payHost,
  photoUpload,
  stayOn,
} from '../garages/testing.js';
import { signInAs } from '../moderation/testing.js';
import { blankImage } from '../photos/testing.js';
import { randomEmail, verifyEmail } from '../profile/testing.js';
import { openTicket, say } from '../support/testing.js';
import { turnOnTwoStep } from '../two-step/testing.js';

/** A point in Madrid whose digits nothing else in the database shares. */
export function uniquePoint() {
  const near = (degrees) => Number(`${degrees.toFixed(2)}${randomInt(1e7, 1e8)}1`);
  return { lat: near(SOL.lat), lng: near(SOL.lng) };
}

/** Reads every row of every table, and gives each place where a trace is, as `name in table`. */
export async function findTraces(db, traces) {
  const tables = await db.query(`select tablename from pg_tables where schemaname = 'public' order by 1`);
  const found = [];
  for (const { tablename } of tables) {
    const text = (await db.query(`select entry::text from "${tablename}" entry`))
      .map(({ entry }) => entry)
      .join();
    for (const [name, trace] of Object.entries(traces)) {
      const bytes = Buffer.isBuffer(trace) ? trace : Buffer.from(String(trace));
      if (['utf8', 'hex', 'base64'].some((encoding) => text.includes(bytes.toString(encoding))))
        found.push(`${name} in ${tablename}`);
    }
  }
  return found;
}

/** A driver who has used every feature, and the `traces` of them that this leaves. Moves the clock on by days. */
export async function driverWithAPast(server) {
  const unique = (words) => `${words} ${randomInt(1e8, 1e9)}`;
  const [driver, other] = [await server.signIn(), await signInAs(server, 'Iker')];
  const [parked, left, garageDoor] = [uniquePoint(), uniquePoint(), uniquePoint()];
  const traces = {
    name: unique('Maite'),
    number: driver.phone.slice(3),
    plate: `${randomInt(1000, 10_000)} XYZ`,
    email: await verifyEmail(server, driver),
    pendingEmail: randomEmail(),
    bluetooth: unique('Manos libres'),
    pushToken: unique('local'),
    garageTitle: unique('Garaje'),
    address: unique('Calle Mariucha 1, puerta'),
    accessNotes: unique('Mando'),
    ticket: unique('Queja'),
    parkedLat: parked.lat,
    parkedLng: parked.lng,
    leftLat: left.lat,
    garageLat: garageDoor.lat,
  };
  const upload = async (height) => photoUpload(await blankImage(randomInt(50, 500), height).png().toBuffer());

  await ok(driver.patch('/me', { displayName: traces.name, plate: traces.plate, language: 'eu' }));
  traces.portrait = await ok(driver.get((await ok(driver.put('/me/photo', await upload(40)))).photoUrl));
  await ok(driver.post('/cars', { label: traces.plate, btDeviceId: 'car', btName: traces.bluetooth }));
  await ok(driver.post('/devices', { token: traces.pushToken, platform: 'ios' }));
  await turnOnTwoStep(server, driver);

  for (const [leaver, claimer, place] of [
    [driver, other, left],
    [other, driver, uniquePoint()],
  ]) {
    const space = await ok(act(claimer, 'claim', await freeSpace(leaver, { at: place })));
    await say(driver, space, `Soy el ${traces.plate}, llámame al ${traces.number}`);
    await say(other, space, 'Ya te veo');
    await ok(act(claimer, 'parked', space, publicPointOf(space)));
    for (const rater of [driver, other]) {
      await ok(rater.post(`/claims/${space.claim.id}/rating`, { stars: 5 }));
      await openTicket(rater, { claimId: space.claim.id, ...(rater === driver && { body: traces.ticket }) });
    }
  }
  await ok(driver.post('/parked-cars', parked));

  const { garageTitle: title, address, accessNotes } = traces;
  const garage = await listGarage(driver, { ...garageDoor, title, address, accessNotes });
  const { photos } = await ok(driver.post(`/garages/${garage.id}/photos`, await upload(80)));
  traces.garagePhoto = await ok(driver.get(photos[0]));
  const day = dayAhead(server);
  const rented = await listGarage(other);
  await bookAndPay(other, garage, stayOn(day));
  await bookAndPay(driver, rented, stayOn(day));
  server.clock.set(at(day, '20:00'));
  await payHost(server, driver);
  await ok(book(driver, rented, stayOn(dayAhead(server))));

  await ok(driver.post('/me/email', { email: traces.pendingEmail }));
  return { driver, other, traces };
}
