import { randomInt, randomUUID } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import { move, publicPointOf } from '@parking/common/geo';
import { book, dayAhead, pay, stayOn } from '../../server/features/garages/testing.js';
import { randomEmail } from '../../server/features/profile/testing.js';
import { randomMobile, SOL } from '../../server/testing/drivers.js';
import { act } from '../../server/testing/handover.js';

/** Keeps the open spaces of all drivers under the 200 that one listing holds. */
const MAX_OWN_SPACES = 4;

const pick = (choices) => choices[randomInt(choices.length)];

/** The body of a success, or nothing for a refusal or a lost reply. */
const answered = (replying) =>
  replying.then(({ status, body }) => (status < 300 ? body : undefined)).catch(() => {});

/**
 * Uses every kind of write at random until `signal` aborts, noting in `acknowledged` each that the server confirmed.
 * @param {{spaces: object[], messages: string[], bookings: string[], emails: string[]}} acknowledged
 */
export async function keepBusy({ driver, map, garage, acknowledged, signal }) {
  async function change(replying) {
    const space = await answered(replying);
    if (space) acknowledged.spaces.push(space);
    return space;
  }

  async function leave() {
    const own = (await answered(driver.get('/me/spaces')))?.items.filter(({ role }) => role === 'leaver');
    if (own?.length >= MAX_OWN_SPACES) await change(act(driver, 'cancel', pick(own)));
    else if (own)
      await change(driver.post('/spaces', { ...move(SOL, randomInt(1500), randomInt(360)), accuracy: 5 }));
  }

  async function seek() {
    const held = (await answered(driver.get('/me/spaces')))?.items.find(({ role }) => role === 'claimer');
    const space =
      held ?? (await change(act(driver, 'claim', { id: pick([randomUUID(), ...map.openIds()]) })));
    if (!space) return;
    const message = { spaceId: space.id, id: randomUUID(), body: 'Llego ya' };
    const sent =
      map.socket.connected &&
      (await map.socket
        .timeout(3000)
        .emitWithAck('chat:send', message)
        .catch(() => {}));
    if (sent?.ok) acknowledged.messages.push(message.id);
    await change(act(driver, pick(['parked', 'cancel', 'gone']), space, publicPointOf(space)));
  }

  async function rent() {
    const hour = randomInt(10, 17);
    const booking = await answered(
      book(driver, garage, stayOn(dayAhead({}, randomInt(3, 60)), `${hour}:00`, `${hour + 1}:00`)),
    );
    if (!booking || !(await answered(pay(driver, booking)))) return;
    acknowledged.bookings.push(booking.id);
    if (randomInt(3) === 0) await answered(driver.post(`/bookings/${booking.id}/cancel`));
  }

  async function askForCodes() {
    const email = randomEmail();
    if (await answered(driver.post('/me/email', { email }))) acknowledged.emails.push(email);
    await answered(driver.post('/auth/sms/send', { phone: randomMobile() }));
  }

  while (!signal.aborted) {
    await pick([leave, leave, leave, leave, seek, seek, rent, askForCodes])();
    await sleep(randomInt(100, 500));
  }
}
