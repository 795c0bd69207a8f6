import { MINUTES_A_DAY } from '@parking/common/availability';
import { SANDBOX_TOKENS } from '@parking/common/garage-limits';
import { move } from '@parking/common/geo';
import { addDays, dateOf, toInstant } from '@parking/common/wall-clock';
import { ok, SOL } from '../../testing/drivers.js';

export const everyDay = (startMin = 0, endMin = MINUTES_A_DAY) =>
  [0, 1, 2, 3, 4, 5, 6].map((weekday) => ({ weekday, startMin, endMin }));

/** The garage of the specification's checks: 2 € an hour, from 9 to 18. */
export const garageWith = (changes) => ({
  title: 'Plaza amplia junto a Sol',
  address: 'Calle de Alcalá 47, sótano 2',
  ...SOL,
  pricePerHour: '2.00',
  accessNotes: 'Código 4821, plaza 17',
  availability: everyDay(9 * 60, 18 * 60),
  ...changes,
});

export const listGarage = (host, changes) => ok(host.post('/garages', garageWith(changes)));

export const findGarages = async (driver, query) =>
  (await ok(driver.get(`/garages?${new URLSearchParams(query)}`))).items;

let towns = 0;
/** A place with no other test's garages around. */
export const newTown = () => move(SOL, 15_000 * ++towns, 0);

/** The date so many days after the server's today. */
export const dayAhead = (server, days = 3) => addDays(dateOf(server.clock?.now() ?? Date.now()), days);

/** `at('2027-08-10', '10:00')` on Madrid's clock, as the API takes it. */
export const at = (date, time, timeZone = 'Europe/Madrid') =>
  new Date(toInstant(Date.parse(`${date}T${time}Z`), timeZone)).toISOString();

export const stayOn = (date, from = '10:00', to = '12:30') => ({
  start: at(date, from),
  end: at(date, to),
  unit: 'hour',
});

export const book = (renter, garage, stay) => renter.post('/bookings', { garageId: garage.id, ...stay });

export const pay = (renter, booking, token = SANDBOX_TOKENS.ok) =>
  renter.post(`/bookings/${booking.id}/pay`, { token });

export const bookAndPay = async (renter, garage, stay) =>
  ok(pay(renter, await ok(book(renter, garage, stay))));

export function photoUpload(bytes) {
  const upload = new FormData();
  upload.append('photo', new Blob([bytes]), 'photo.jpg');
  return upload;
}

/** Records a payout of all that a host is owed, as an agent would. */
export async function payHost({ app, db }, { id: ownerId }) {
  const { owed } = (await app.bookings.owedToHosts(db)).find((host) => host.ownerId === ownerId);
  await db.transaction((tx) => app.bookings.recordPayout(tx, { ownerId, cents: owed, reference: 'TR-1' }));
}
