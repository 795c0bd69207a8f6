import { move, publicPointOf } from '@parking/common/geo';
import { ok, SOL } from './drivers.js';

/** A point so many metres from a space's public one. */
export const awayFrom = (space, metres) => move(publicPointOf(space), metres, 90);

/** `POST /spaces/:id/<action>` */
export const act = (driver, action, space, body) => driver.post(`/spaces/${space.id}/${action}`, body);

export const balanceOf = async (driver) => (await ok(driver.get('/me'))).alertBalance;

/** A driver's ledger, oldest first, as `reason delta`. */
export const ledgerOf = async (driver) =>
  (await ok(driver.get('/rewards/ledger'))).items.map(({ reason, delta }) => `${reason} ${delta}`).reverse();

/** Parks and leaves, and gives the leaver's view of the space. */
export async function freeSpace(leaver, { at = SOL, inMinutes = 0 } = {}) {
  const parkedCar = await ok(leaver.post('/parked-cars', { ...at, accuracy: 5, source: 'manual' }));
  return ok(leaver.post('/spaces', { parkedCarId: parkedCar.id, inMinutes }));
}

/** One whole hand-over. Gives the claimer's last view. */
export async function handOver(leaver, claimer, options) {
  const space = await freeSpace(leaver, options);
  await ok(act(claimer, 'claim', space));
  return ok(act(claimer, 'parked', space, publicPointOf(space)));
}

/** Two new drivers on a claim. `space` is the claimer's view. */
export async function startClaim(server, options) {
  const [leaver, claimer] = await Promise.all([server.signIn(), server.signIn()]);
  const space = await ok(act(claimer, 'claim', await freeSpace(leaver, options)));
  return { leaver, claimer, space };
}

/** Brings a driver's balance down as it falls in life: by parking in spaces that others leave, at `at`. */
export async function spendDownTo(server, driver, balance, at) {
  const leaver = await server.signIn();
  while ((await balanceOf(driver)) > balance) await handOver(leaver, driver, { at });
}
