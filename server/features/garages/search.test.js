import assert from 'node:assert/strict';
import { after, before, test } from 'node:test';
import { SANDBOX_TOKENS } from '@parking/common/garage-limits';
import { move } from '@parking/common/geo';
import { DAY } from '@parking/common/time';
import { addDays } from '@parking/common/wall-clock';
import fc from 'fast-check';
import { ok, refused } from '../../testing/drivers.js';
import { startTestServer } from '../../testing/server.js';
import {
  at,
  book,
  bookAndPay,
  dayAhead,
  everyDay,
  findGarages,
  listGarage,
  newTown,
  pay,
  stayOn,
} from './testing.js';

const LAS_PALMAS = { lat: 28.1235, lng: -15.4363 };

let server, host, driver;
before(async () => {
  server = await startTestServer();
  server.clock.set('2027-03-01T10:00Z');
  [host, driver] = [await server.signIn(), await server.signIn()];
});
after(() => server.stop());

const search = (query) => findGarages(driver, query);
const titles = async (query) => (await search(query)).map(({ title }) => title);

test('a search filters by range, unit and price, nearest first', async () => {
  const town = newTown();
  const day = dayAhead(server);
  const list = (title, metres, more) => listGarage(host, { title, ...move(town, metres, 90), ...more });
  await list('always', 1200, { availability: everyDay(), pricePerHour: 3, pricePerDay: 20 });
  await list('blocked', 600, { blockedDates: [day] });
  await list('nights', 900, { availability: everyDay(20 * 60, 8 * 60) });
  await list('far', 6000);
  await list('draft', 100, { state: 'draft' });
  await bookAndPay(driver, await list('booked', 300), stayOn(day, '12:00', '13:00'));

  assert.deepEqual(await titles(town), ['booked', 'blocked', 'nights', 'always']);
  assert.deepEqual(await titles({ ...town, maxPrice: '2,50' }), ['booked', 'blocked', 'nights']);
  assert.deepEqual(await titles({ ...town, unit: 'day' }), ['always']);
  assert.deepEqual(await titles({ ...town, ...stayOn(day, '10:00', '12:00') }), ['booked', 'always']);
  assert.deepEqual(
    (await search({ ...town, ...stayOn(day) })).map(({ total }) => total),
    ['9.00'],
  );
  const night = { start: at(day, '22:00'), end: at(addDays(day, 1), '08:00') };
  assert.deepEqual(await titles({ ...town, ...night }), ['nights', 'always']);

  const asking = (range) => driver.get(`/garages?${new URLSearchParams({ ...town, ...range })}`);
  await refused(asking({ start: night.start }), 'range_invalid');
  await refused(asking(stayOn('2027-02-01')), 'range_in_past');
});

test('a search finds a garage exactly when it can be booked, on both clock-change nights', async () => {
  const availability = [
    { weekday: 6, startMin: 22 * 60, endMin: 150 },
    { weekday: 0, startMin: 180, endMin: 300 },
  ];
  const outcomes = new Set();
  for (const place of [newTown(), LAS_PALMAS]) {
    const garage = await listGarage(host, { ...place, availability });
    const stays = fc.tuple(
      fc.constantFrom('2027-03-28', '2027-10-31'),
      fc.nat(16),
      fc.integer({ min: 1, max: 6 }),
    );
    for (const [date, first, length] of fc.sample(stays, { seed: 6, numRuns: 40 })) {
      const [start, end] = [first, first + length].map((halfHours) =>
        new Date(Date.parse(date) + (halfHours - 8) * 1_800_000).toISOString(),
      );
      const canBook = (await book(driver, garage, { start, end })).status === 201;
      assert.equal((await search({ ...place, start, end })).length === 1, canBook, `${start} to ${end}`);
      outcomes.add(canBook);
    }
  }
  assert.equal(outcomes.size, 2);
});

test('the calendar leaves out the past, bookings and blocked dates', async () => {
  const garage = await listGarage(host, { ...newTown(), blockedDates: ['2027-03-03'] });
  await bookAndPay(driver, garage, stayOn('2027-03-02'));
  const { items } = await ok(driver.get(`/garages/${garage.id}/calendar`));
  assert.equal(items.length, 7);
  assert.ok(items[0].free[0].start >= '2027-03-01T10:00');
  assert.deepEqual(items[1].free, [
    { start: at('2027-03-02', '09:00'), end: at('2027-03-02', '10:00') },
    { start: at('2027-03-02', '12:30'), end: at('2027-03-02', '18:00') },
  ]);
  assert.deepEqual(items[2], { date: '2027-03-03', free: [] });
});

test('after payments, declines and cancellations at once, a search finds exactly the hours that nobody holds', async () => {
  const town = newTown();
  const garage = await listGarage(host, town);
  const hours = [9, 10, 11, 12, 13, 14, 15];
  const time = (hour) => `${String(hour).padStart(2, '0')}:00`;
  const cancel = (client, { id }) => client.post(`/bookings/${id}/cancel`);
  const ACTS = {
    pay: (booking) => pay(driver, booking),
    decline: (booking) => pay(driver, booking, SANDBOX_TOKENS.declined),
    cancel: (booking) => cancel(driver, booking),
    hostCancel: (booking) => cancel(host, booking),
  };
  const stays = fc.array(fc.tuple(fc.constantFrom(...hours), fc.integer({ min: 1, max: 3 })), {
    minLength: 4,
    maxLength: 4,
  });
  const act = fc.tuple(fc.constantFrom('pay', 'pay', 'pay', ...Object.keys(ACTS)), fc.nat(3));
  const rounds = fc.array(fc.array(act, { minLength: 3, maxLength: 5 }), { minLength: 3, maxLength: 3 });
  const outcomes = new Set();

  // The first day is too near for a refund.
  for (const [n, [spans, script]] of fc.sample(fc.tuple(stays, rounds), { seed: 11, numRuns: 6 }).entries()) {
    const day = dayAhead(server, n + 1);
    const bookings = await Promise.all(
      spans.map(([hour, length]) => ok(book(driver, garage, stayOn(day, time(hour), time(hour + length))))),
    );
    for (const round of script) {
      const replies = await Promise.all(round.map(([name, index]) => ACTS[name](bookings[index])));
      assert.deepEqual(
        replies.filter(({ status }) => status >= 500),
        [],
      );

      const held = (await ok(driver.get('/bookings'))).items.filter(
        ({ garageId, state }) => garageId === garage.id && state === 'confirmed',
      );
      for (const hour of hours) {
        const stay = stayOn(day, time(hour), time(hour + 1));
        const isFree = !held.some(({ start, end }) => start < stay.end && stay.start < end);
        assert.equal((await search({ ...town, ...stay })).length === 1, isFree, stay.start);
        outcomes.add(isFree);
      }
    }
  }
  assert.equal(outcomes.size, 2);
});

test("a new booking drops the garage's long-past times, and keeps a stay that is under way", async () => {
  const town = newTown();
  const garage = await listGarage(host, { ...town, availability: everyDay() });
  const [past, begun, later] = [1, 3, 9].map((days) => dayAhead(server, days));
  await bookAndPay(driver, garage, stayOn(past));
  await bookAndPay(driver, garage, { start: at(begun, '10:00'), end: at(addDays(begun, 4), '10:00') });
  server.clock.advance(5 * DAY);
  await bookAndPay(driver, garage, stayOn(later));

  assert.deepEqual(await search({ ...town, ...stayOn(dayAhead(server, 1)) }), []);
  const kept = await server.db.query('select unnest(booked) from garages where id = $1', [garage.id]);
  assert.equal(kept.length, 2);
});
