import { isOpenThroughout } from '@parking/common/availability';
import { BOOKING } from '@parking/common/garage-limits';
import { spanProblem } from '@parking/common/shapes/garages';
import { HOUR, MINUTE } from '@parking/common/time';
import { toInstant, toReading } from '@parking/common/wall-clock';
import { i18n } from '../../locales';
import { serverNow } from '../../store/config';

/**
 * A stay as the driver picks it: two readings of the garage's wall clock, whatever the phone's own says.
 * @typedef {{start: number, end: number}} Stay
 */

const QUARTER = 15 * MINUTE;
const USUAL_LENGTH = 2 * HOUR;

/** A couple of hours in the first of some free spans that has room, from a quarter of the hour if it can be. */
export function suggestStay(timeZone, freeSpans = []) {
  const startingOn = (step) => (free) => {
    const start = Math.ceil(Math.max(serverNow(), free.start) / step) * step;
    return { start, end: Math.min(start + USUAL_LENGTH, free.end) };
  };
  const { start, end } = [
    ...freeSpans.map(startingOn(QUARTER)),
    ...freeSpans.map(startingOn(MINUTE)),
    startingOn(QUARTER)({ start: 0, end: Infinity }),
  ].find((span) => span.start < span.end);
  return { start: toReading(start, timeZone), end: toReading(end, timeZone) };
}

export const spanOf = ({ start, end }, timeZone) => ({
  start: toInstant(start, timeZone),
  end: toInstant(end, timeZone),
});

export const asRequest = ({ start, end }) => ({
  start: new Date(start).toISOString(),
  end: new Date(end).toISOString(),
});

/** Why the server would refuse a span, as far as the phone can tell. */
export function problemWith(span, garage) {
  const key = span.start < serverNow() - BOOKING.startGraceMs ? 'range_in_past' : spanProblem(span);
  if (key) return i18n.t(key, { ns: 'garagesInput' });
  return garage && !isOpenThroughout(garage, span) ? i18n.t('garages:book.closed') : undefined;
}
