import { weeklyOpening } from '@parking/common/availability';
import { GARAGE } from '@parking/common/garage-limits';
import { distance, publicPointOf } from '@parking/common/geo';
import { found, Refusal } from '../../errors.js';
import { drawPin, hides } from './pin.js';
import { streetNameOf } from './street-name.js';
import { asMultirange, GARAGE_COLUMNS } from './views.js';

const WRITTEN = `state, title, rules, price_per_hour, price_per_day, address, lat, lng, access_notes, street,
  municipality, approx_lat, approx_lng, territory, time_zone, availability, weekly_opening, blocked_dates`;
const PLACEHOLDERS = WRITTEN.split(',').map((_, index) => `$${index + 2}`);

/** What a host does with their garages. */
export function createListings(app) {
  const { db, clock, places, photos } = app;

  function valuesOf(garage, pin) {
    const { territory, timeZone } = places.locate(garage);
    return [
      garage.state ?? 'active',
      garage.title,
      garage.rules ?? '',
      garage.pricePerHour,
      garage.pricePerDay,
      garage.address,
      garage.lat,
      garage.lng,
      garage.accessNotes ?? '',
      streetNameOf(garage.address),
      places.municipalityAt(pin)?.name,
      pin.lat,
      pin.lng,
      territory,
      timeZone,
      JSON.stringify(garage.availability),
      asMultirange(weeklyOpening(garage.availability)),
      [...new Set(garage.blockedDates)].sort(),
    ];
  }

  const OF_HOST = `select ${GARAGE_COLUMNS} from garages where owner_id = $1 and state <> 'deleted'`;
  const ofHost = (ownerId, queries = db) => queries.query(`${OF_HOST} order by created_at`, [ownerId]);

  /** Runs `change` on a host's own garage, while nobody else changes it or pays for it. */
  const changing = (ownerId, id, change) =>
    db.transaction(async (tx) =>
      change(tx, found(await tx.one(`${OF_HOST} and id = $2 for no key update`, [ownerId, id]))),
    );

  async function refuseIfBooked(tx, id, key) {
    const taken = await app.bookings.takenIn(tx, id, { start: clock.now() });
    if (taken.length > 0) throw new Refusal(key, 409);
  }

  const create = (ownerId, garage) =>
    db.transaction(async (tx) => {
      await tx.query('select from users where id = $1 for no key update', [ownerId]);
      if ((await ofHost(ownerId, tx)).length >= GARAGE.perHost)
        throw new Refusal('too_many_garages', 409, { limit: GARAGE.perHost });
      return tx.one(
        `insert into garages (owner_id, ${WRITTEN}, created_at)
         values ($1, ${PLACEHOLDERS}, $${PLACEHOLDERS.length + 2}) returning ${GARAGE_COLUMNS}`,
        [ownerId, ...valuesOf(garage, drawPin(garage)), clock.date()],
      );
    });

  const edit = (ownerId, id, changes) =>
    changing(ownerId, id, async (tx, before) => {
      const garage = { ...before, ...changes };
      // Several pins for one door could be averaged, so the pin stays for as long as it serves.
      const pinStays = hides(garage, publicPointOf(before));
      if (distance(before, garage) > GARAGE.pinOffsetM.max)
        await refuseIfBooked(tx, id, 'garage_has_bookings.move');
      return tx.one(
        `update garages set (${WRITTEN}) = (${PLACEHOLDERS}) where id = $1 returning ${GARAGE_COLUMNS}`,
        [id, ...valuesOf(garage, pinStays ? publicPointOf(before) : drawPin(garage))],
      );
    });

  /** The row stays for its past bookings, with only a title and a street. */
  async function strip(tx, { id, photoIds }) {
    await tx.query(
      `update garages set state = 'deleted', photo_ids = '{}',
         (address, lat, lng, approx_lat, approx_lng, access_notes, rules) = (null, null, null, null, null, null, null)
       where id = $1`,
      [id],
    );
    for (const photoId of photoIds) await photos.remove(tx, photoId);
  }

  const remove = (ownerId, id) =>
    changing(ownerId, id, async (tx, garage) => {
      await refuseIfBooked(tx, id, 'garage_has_bookings.delete');
      await strip(tx, garage);
    });

  const setPhotos = (tx, id, photoIds) =>
    tx.one(`update garages set photo_ids = $2 where id = $1 returning ${GARAGE_COLUMNS}`, [id, photoIds]);

  async function addPhoto(ownerId, id, file) {
    const jpeg = await photos.prepare(file, { maxSide: GARAGE.photoSide });
    return changing(ownerId, id, async (tx, { photoIds }) => {
      if (photoIds.length >= GARAGE.maxPhotos)
        throw new Refusal('too_many_photos', 409, { limit: GARAGE.maxPhotos });
      return setPhotos(tx, id, [...photoIds, await photos.insert(tx, ownerId, jpeg)]);
    });
  }

  const removePhoto = (ownerId, id, photoId) =>
    changing(ownerId, id, async (tx, { photoIds }) => {
      found(photoIds.includes(photoId));
      await photos.remove(tx, photoId);
      return setPhotos(
        tx,
        id,
        photoIds.filter((each) => each !== photoId),
      );
    });

  const pauseAll = (tx, ownerId) =>
    tx.query(`update garages set state = 'paused' where owner_id = $1 and state = 'active'`, [ownerId]);

  async function eraseAll(tx, ownerId) {
    for (const garage of await ofHost(ownerId, tx)) await strip(tx, garage);
    await tx.query(
      'update garages set (title, street, municipality) = (null, null, null) where owner_id = $1',
      [ownerId],
    );
  }

  return { ofHost, create, edit, remove, addPhoto, removePhoto, pauseAll, eraseAll };
}
