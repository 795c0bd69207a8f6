import assert from 'node:assert/strict';
import { after, before, test } from 'node:test';
import { distance, move, publicPointOf } from '@parking/common/geo';
import sharp from 'sharp';
import { addDemoGarages } from '../../demo/garages.js';
import { ok, refused } from '../../testing/drivers.js';
import { startTestServer } from '../../testing/server.js';
import { streetNameOf } from './street-name.js';
import {
  book,
  bookAndPay,
  dayAhead,
  everyDay,
  findGarages,
  garageWith,
  listGarage,
  newTown,
  photoUpload,
  stayOn,
} from './testing.js';

let server, host, driver;
before(async () => {
  server = await startTestServer();
  server.clock.set('2027-03-01T10:00Z');
  [host, driver] = [await server.signIn(), await server.signIn()];
});
after(() => server.stop());

const search = (query) => findGarages(driver, query);

test('acceptance 10: a listing at 1.50 € an hour is refused with the minimum price', async () => {
  const newcomer = await server.signIn();
  for (const pricePerHour of ['1.50', '1,5 €', 1.99]) {
    const error = await refused(newcomer.post('/garages', garageWith({ pricePerHour })), 'price_too_low');
    assert.deepEqual([error.field, error.message], ['pricePerHour', 'El precio mínimo es de 2,00 €.']);
  }
  assert.deepEqual(await ok(newcomer.get('/me/garages')), { items: [] });

  const garage = await listGarage(newcomer, { pricePerHour: '2,5 €', pricePerDay: '' });
  assert.deepEqual([garage.state, garage.pricePerHour, garage.pricePerDay], ['active', '2.50', null]);
  await refused(newcomer.patch(`/garages/${garage.id}`, { pricePerHour: '1,50' }), 'price_too_low');
});

test('other bad listings are refused by their cause', async () => {
  const refusedAs = (changes, code) => refused(host.post('/garages', garageWith(changes)), code);
  await refusedAs({ pricePerDay: '1.250' }, 'amount_ambiguous');
  await refusedAs({ pricePerHour: '501' }, 'price_too_high');
  await refusedAs({ lat: 38.72, lng: -9.14 }, 'outside_spain');
  await refusedAs({ availability: everyDay(600, 600) }, 'slot_empty');
  await refusedAs({ blockedDates: ['2027-02-30'] }, 'invalid_request');
  await refusedAs({ title: '  ' }, 'invalid_request');
});

test('only the street is taken from an address, however it is typed', () => {
  const streets = {
    'C/ Mariucha 123, 2º B, 35012 Las Palmas': 'C/ Mariucha',
    'Calle Mayor nº12': 'Calle Mayor',
    'calle mayor n.º 12 bajo': 'calle mayor',
    'Calle Mayor12': 'Calle Mayor',
    'Calle Mayor #12': 'Calle Mayor',
    'Calle Mayor treinta y dos': 'Calle Mayor',
    'Calle Mayor １２': 'Calle Mayor',
    '12 Calle Mayor': 'Calle Mayor',
    '12, Gran Vía': 'Gran Vía',
    'Plaza 17, Calle Mayor 12': 'Calle Mayor',
    'Edificio Sol, portal B, Avda. de América s/n': 'Avda. de América',
    'Residencial Los Olmos, Paseo del Prado - 4': 'Paseo del Prado',
    'Calle Goya esquina Velázquez': 'Calle Goya',
    'Calle Goya (encima de la farmacia)': 'Calle Goya',
    'Calle del 2 de Mayo 7': 'Calle del 2 de Mayo',
    'Calle Tres Cruces 4': 'Calle Tres Cruces',
    "Carrer de l'Or 5, baixos": "Carrer de l'Or",
    'Ercilla kalea 14, 3. ezk.': 'Ercilla kalea',
    'Calle O´Donnell 4': "Calle O'Donnell",
    '📍 Calle Mayor 3': 'Calle Mayor',
    '«Calle Mayor» 3': 'Calle Mayor',
    'Plaza de la Puerta del Sol 1, puerta 3': 'Plaza de la Puerta del Sol',
    'C/ Portal de Gamarra portal 2': 'C/ Portal de Gamarra',
    'Calle Mayor portal de la farmacia': 'Calle Mayor',
    'Ctra. N-340 km 12': null,
    '28013, 12': null,
  };
  for (const [address, street] of Object.entries(streets))
    assert.equal(streetNameOf(address), street, address);
});

test('others get the street and one approximate pin, from which distance and radius derive', async () => {
  const door = newTown();
  const garage = await listGarage(host, door);
  const pin = publicPointOf(garage);
  assert.ok(distance(door, pin) >= 30 && distance(door, pin) <= 100);

  await ok(host.patch(`/garages/${garage.id}`, { title: 'Otra', ...door }));
  const [listed] = await search({ ...pin, radius: 5 });
  assert.deepEqual([publicPointOf(listed), listed.distance, listed.street], [pin, 0, 'Calle de Alcalá']);
  assert.deepEqual(await search({ ...door, radius: 25 }), []);

  const unpaid = await ok(book(driver, garage, stayOn(dayAhead(server))));
  const seen = JSON.stringify([listed, await ok(driver.get(`/garages/${garage.id}`)), unpaid]);
  for (const secret of ['Alcalá 47', 'Código', String(door.lat), host.id])
    assert.ok(!seen.includes(secret), secret);
});

test('a host pauses, resumes and deletes, but not over a future booking', async () => {
  const town = newTown();
  const garage = await listGarage(host, town);
  const path = `/garages/${garage.id}`;
  await refused(driver.patch(path, { state: 'paused' }), 'not_found');
  await refused(driver.delete(path), 'not_found');

  await ok(host.patch(path, { state: 'paused' }));
  assert.deepEqual(await search(town), []);
  await refused(driver.get(path), 'not_found');
  await refused(book(driver, garage, stayOn(dayAhead(server))), 'slot_unavailable');
  assert.deepEqual(await ok(host.patch(path, { state: 'active' })), garage);

  const booking = await bookAndPay(driver, garage, stayOn(dayAhead(server)));
  await refused(host.delete(path), 'garage_has_bookings');
  await refused(host.patch(path, move(town, 500, 0)), 'garage_has_bookings');
  await ok(host.post(`/bookings/${booking.id}/cancel`));
  await ok(host.delete(path));
  await refused(host.get(path), 'not_found');
  assert.equal((await ok(driver.get(`/bookings/${booking.id}`))).garage.title, garage.title);
});

test('photos are shrunk, lose their position, and go with the garage', async () => {
  const path = `/garages/${(await listGarage(host, newTown())).id}`;
  const original = await sharp({ create: { width: 2000, height: 1000, channels: 3, background: 'grey' } })
    .withExif({ IFD3: { GPSLatitudeRef: 'N', GPSLatitude: '40/1 25/1 0/1' } })
    .jpeg()
    .toBuffer();
  const upload = (client, bytes = original) => client.post(`${path}/photos`, photoUpload(bytes));
  await refused(upload(host, 'no es una foto'), 'not_an_image');
  assert.match((await refused(upload(host, new Uint8Array(30e6)), 'too_large')).message, /foto.* 10 MB/);
  await refused(upload(driver), 'not_found');

  let photos;
  for (let count = 0; count < 6; count++) ({ photos } = await ok(upload(host)));
  await refused(upload(host), 'too_many_photos');
  const { width, exif } = await sharp(await ok(driver.get(photos[0]))).metadata();
  assert.deepEqual([width, exif], [1280, undefined]);

  assert.deepEqual((await ok(host.delete(path + photos[0]))).photos, photos.slice(1));
  await ok(host.delete(path));
  for (const photo of photos) await refused(driver.get(photo), 'not_found');
});

test("the demo's garages are listed with a photo each", async () => {
  const town = newTown();
  const points = [0, 1, 2, 3].map((n) => ({ ...move(town, 300 * n, 0), street: 'Calle del Olmo' }));
  await addDemoGarages(await server.signIn(), points);
  const seen = (await search(town)).map(({ street, photos }) => [street, photos.length]);
  assert.deepEqual(seen, Array(4).fill(['Calle del Olmo', 1]));
});
