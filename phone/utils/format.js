import { UTCDateMini } from '@date-fns/utc';
import { MINUTE, SECOND } from '@parking/common/time';
import { toReading } from '@parking/common/wall-clock';
import { format } from 'date-fns/format';
import { ca } from 'date-fns/locale/ca';
import { enGB } from 'date-fns/locale/en-GB';
import { es } from 'date-fns/locale/es';
import { eu } from 'date-fns/locale/eu';
import { gl } from 'date-fns/locale/gl';
import { i18n } from '../locales';

const DATE_LOCALES = { es, ca, gl, eu, en: enGB };

/** The date-fns locale of the app's language. */
export const dateLocale = () => DATE_LOCALES[i18n.language];

/** `4,5`, or `4.5` in English. */
export const formatDecimal = (value, digits = 1) =>
  value.toFixed(digits).replace('.', i18n.language === 'en' ? '.' : ',');

/** `80 m`, `1,2 km`. */
export function formatDistance(metres) {
  const rounded = Math.round(metres / 10) * 10;
  if (rounded < 1000) return `${rounded}\u00A0m`;
  return `${formatDecimal(metres / 1000, metres < 9950 ? 1 : 0)}\u00A0km`;
}

/** An instant on the clock of a place, for date-fns to read. It asks nothing of `Intl`, which in Hermes is the phone's. */
const atPlace = (instant, timeZone) => new UTCDateMini(toReading(new Date(instant).getTime(), timeZone));

/** Any date-fns pattern, on the clock of the place. With no place it uses the phone's clock. */
export const formatAt = (instant, timeZone, pattern) =>
  format(timeZone ? atPlace(instant, timeZone) : new Date(instant), pattern, { locale: dateLocale() });

/** `21:00`. */
export const formatTime = (instant, timeZone) => formatAt(instant, timeZone, 'HH:mm');

/** `mar 10 ago`. */
export const formatDate = (instant, timeZone) => formatAt(instant, timeZone, i18n.t('datePattern'));

/** `mar 10 ago, 21:00`. */
export const formatDateTime = (instant, timeZone) =>
  `${formatDate(instant, timeZone)}, ${formatTime(instant, timeZone)}`;

/** `7:05`, never below zero. */
export function formatCountdown(ms) {
  const seconds = Math.max(0, Math.ceil(ms / SECOND));
  return `${Math.floor(seconds / 60)}:${String(seconds % 60).padStart(2, '0')}`;
}

/** Whole minutes, rounded up so that the last one still reads as 1. */
export const minutesUntil = (instant, now) => Math.max(0, Math.ceil((new Date(instant) - now) / MINUTE));
