import { randomUUID } from 'node:crypto';
import { publicPointOf } from '@parking/common/geo';
import { PUBLIC_POINT, RETENTION_MS } from '@parking/common/limits';
import { found, Refusal } from '../../errors.js';
import { carMeant } from '../cars/index.js';
import { drawPublicPoint, stillHides } from './public-point.js';
import { COLUMNS, insertEach, PARKED_CARS, stateAt } from './sql.js';

const SELECT = `select ${COLUMNS}, ${stateAt('$2')} as state from ${PARKED_CARS} where user_id = $1`;
const INSERT = `${insertEach('select $1::json')} on conflict (id) do nothing`;

/** A parked car as its owner sees it. Nobody else ever does. */
const describe = ({ approxLat, approxLng, site, ...parkedCar }) => parkedCar;

export function createParkedCars({ db, clock, places, streets, kerb, cars }) {
  /** Everything that follows from where a car stands. */
  async function survey(position) {
    const { timeZone } = places.locate(position);
    const [nearby, settled] = await Promise.all([
      streets.near(position, PUBLIC_POINT.maxOffsetM),
      kerb.settle(position),
    ]);
    const { lat, lng, street } = drawPublicPoint(position, nearby);
    return { kerb: settled.kerb, site: settled.site, timeZone, street, approxLat: lat, approxLng: lng };
  }

  /** A parked car ready to insert. It reads streets, so call it outside a transaction. */
  async function prepare(userId, parking) {
    const { id = randomUUID(), source = 'manual', carId, lat, lng, accuracy, kerbKind, kerbLayout } = parking;
    // A phone's clock may be wrong, and a parking dated in the future would outrank the real next one.
    const now = clock.now();
    const parkedAt = new Date(
      Math.min(now, Math.max(now - RETENTION_MS, Date.parse(parking.parkedAt) || now)),
    );
    return {
      id,
      userId,
      carId,
      lat,
      lng,
      accuracy,
      source,
      parkedAt,
      kerbKind,
      kerbLayout,
      ...(await survey(parking)),
    };
  }

  /** As `prepare`, for the car that the driver means. */
  const prepareFor = async (userId, parking) =>
    prepare(userId, { ...parking, carId: carMeant(await cars.ofUser(userId), parking.carId)?.id });

  const insert = (queries, parkedCar) => queries.query(INSERT, [parkedCar]);

  const find = async (userId, id) =>
    found(await db.one(`${SELECT} and parked_cars.id = $3`, [userId, clock.date(), id]));

  async function park(userId, parking) {
    const parkedCar = await prepareFor(userId, parking);
    await insert(db, parkedCar);
    return describe(await find(userId, parkedCar.id));
  }

  const history = async (userId, limit) =>
    (
      await db.query(`${SELECT} order by parked_at desc, left_at desc nulls first limit $3`, [
        userId,
        clock.date(),
        limit,
      ])
    ).map(describe);

  async function correct(userId, id, changes) {
    const before = await find(userId, id);
    if (before.state !== 'parked')
      throw new Refusal(before.state === 'leaving' ? 'space_live' : 'car_moved', 409);

    // A pin placed by hand is exact, and only the driver's word on the kerb carries over to it.
    const after = { ...before, ...(changes.lat !== undefined && { accuracy: 0 }), ...changes };
    const surveyed = await survey(after);
    // A second draw around the same car would let an onlooker average the two.
    const keepPoint = stillHides(after, publicPointOf(before));
    const { approxLat, approxLng, street } = keepPoint ? before : surveyed;
    await db.query(
      `update parked_cars
       set (lat, lng, accuracy, kerb_kind, kerb_layout, kerb, site, time_zone, approx_lat, approx_lng, street)
         = ($2, $3, $4, $5, $6, $7, $8, $9, $10, $11, $12)
       where id = $1`,
      [
        id,
        after.lat,
        after.lng,
        after.accuracy,
        after.kerbKind,
        after.kerbLayout,
        surveyed.kerb,
        surveyed.site,
        surveyed.timeZone,
        approxLat,
        approxLng,
        street,
      ],
    );
    return describe(await find(userId, id));
  }

  async function markLeft(userId, id) {
    await db.query('update parked_cars set left_at = $3 where user_id = $1 and id = $2 and left_at is null', [
      userId,
      id,
      clock.date(),
    ]);
    return describe(await find(userId, id));
  }

  /** Erases the places that cars have left, with their spaces. Where a car stands now is not history. */
  const erasePast = (queries, condition, value) =>
    queries.query(
      `delete from parked_cars where id in (
         select parked_cars.id from ${PARKED_CARS} where ${condition} and ${stateAt('$2')} = 'left'
       )`,
      [value, clock.date()],
    );

  return {
    prepare,
    prepareFor,
    insert,
    park,
    history,
    correct,
    markLeft,
    clearHistory: (tx, userId) => erasePast(tx, 'user_id = $1', userId),
    // A car may stand for over a month, and its hand-over must not vanish as it ends.
    forgetOld: () =>
      erasePast(
        db,
        `parked_at < $1 and coalesce(changed_at < $2::timestamptz - interval '1 day', true)`,
        clock.date(-RETENTION_MS),
      ),
  };
}
