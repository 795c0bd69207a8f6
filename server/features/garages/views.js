import { toDecimal } from '@parking/common/money';

export const GARAGE_COLUMNS = `id, owner_id, state, title, rules, photo_ids, price_per_hour, price_per_day, address,
  lat, lng, access_notes, street, municipality, approx_lat, approx_lng, territory, time_zone, availability,
  blocked_dates`;

/** Spans as PostgreSQL writes a multirange. */
export const asMultirange = (spans) => `{${spans.map(({ start, end }) => `[${start},${end})`)}}`;

/** What a search shows. */
export const summaryOf = (garage) => ({
  id: garage.id,
  state: garage.state,
  title: garage.title,
  street: garage.street,
  municipality: garage.municipality,
  approxLat: garage.approxLat,
  approxLng: garage.approxLng,
  timeZone: garage.timeZone,
  photos: garage.photoIds.map((id) => `/photos/${id}`),
  pricePerHour: toDecimal(garage.pricePerHour),
  pricePerDay: garage.pricePerDay && toDecimal(garage.pricePerDay),
});

export function detailOf(garage, userId) {
  const isMine = garage.ownerId === userId;
  const { rules, availability, blockedDates, address, lat, lng, accessNotes } = garage;
  return {
    ...summaryOf(garage),
    rules,
    availability,
    blockedDates,
    isMine,
    ...(isMine && { ownerId: userId, address, lat, lng, accessNotes }),
  };
}
