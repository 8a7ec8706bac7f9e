// How values read on screen. Times are the organisation's, whatever the tablet's own zone.

import { MINUTE, Refusal, dayOf, decimalsOf, timeOf } from '@voltpool/domain';
import { DateTime } from 'luxon';

const numberFormats = new Map();

export function formatNumber(value, decimals = 0) {
  if (!numberFormats.has(decimals)) {
    const digits = { minimumFractionDigits: decimals, maximumFractionDigits: decimals };
    numberFormats.set(decimals, new Intl.NumberFormat('en-GB', digits));
  }
  return numberFormats.get(decimals).format(value);
}

export const formatKm = (km) => `${formatNumber(km, 1)} km`;
export const formatKg = (kg) => `${formatNumber(kg, 1)} kg`;
export const formatPercent = (percent) => `${Math.round(percent)}%`;

export function formatCount(count, singular, plural = `${singular}s`) {
  return `${formatNumber(count)} ${count === 1 ? singular : plural}`;
}

export function formatDay(day, pattern = 'ccc d LLL') {
  return DateTime.fromISO(day, { zone: 'utc', locale: 'en-US' }).toFormat(pattern);
}

export function formatDuration(ms) {
  const minutes = Math.round(ms / MINUTE);
  return minutes < 60 ? `${minutes} min` : `${Math.floor(minutes / 60)} h ${minutes % 60} min`;
}

export function formatError(error) {
  if (error instanceof Refusal) return error.message;
  return 'That did not go through. Check the connection and try again.';
}

export function formatsFor({ timeZone, currency }) {
  const time = (instant) => timeOf(instant, timeZone);
  const day = (instant) => formatDay(dayOf(instant, timeZone));
  const dayTime = (instant) => `${day(instant)} ${time(instant)}`;
  const timeSeenFrom = (viewedDay, instant) =>
    dayOf(instant, timeZone) === viewedDay ? time(instant) : dayTime(instant);
  return {
    time,
    day,
    dayTime,
    timeSeenFrom,
    period: ({ startAt, endAt }) =>
      `${dayTime(startAt)} – ${timeSeenFrom(dayOf(startAt, timeZone), endAt)}`,
    money: (amount) => `${currency} ${formatNumber(amount, decimalsOf(currency))}`,
  };
}
