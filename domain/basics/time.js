// The organisation's calendar. Instants are epoch milliseconds, days "2027-03-28", times "09:00".

import { DateTime } from 'luxon';
import { listOf } from './lists.js';

export const SECOND = 1000;
export const MINUTE = 60 * SECOND;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

const calendarDate = (day) => DateTime.fromISO(day, { zone: 'utc' });

export function dayOf(instant, timeZone) {
  return DateTime.fromMillis(instant, { zone: timeZone }).toISODate();
}

export function timeOf(instant, timeZone) {
  return DateTime.fromMillis(instant, { zone: timeZone }).toISOTime().slice(0, 'HH:mm'.length);
}

// A time that a clock change skips moves forward with the clock. One that it repeats is the first.
export function instantAt(day, time, timeZone) {
  const readings = DateTime.fromISO(`${day}T${time}`, { zone: timeZone }).getPossibleOffsets();
  return Math.min(...readings.map((reading) => reading.toMillis()));
}

export function addDays(day, days) {
  return calendarDate(day).plus({ days }).toISODate();
}

export function daysFromTo(firstDay, lastDay) {
  const count = calendarDate(lastDay).diff(calendarDate(firstDay), 'days').days + 1;
  return listOf(count, (index) => addDays(firstDay, index));
}

// Sunday is 0.
export function weekdayOf(day) {
  return calendarDate(day).weekday % 7;
}

// A period is `{ startAt, endAt }`, and does not include its end.
export function periodOfDay(day, timeZone) {
  return {
    startAt: instantAt(day, '00:00', timeZone),
    endAt: instantAt(addDays(day, 1), '00:00', timeZone),
  };
}

export function overlaps(period, other) {
  return period.startAt < other.endAt && other.startAt < period.endAt;
}

export function daysTouchedBy({ startAt, endAt }, timeZone) {
  const firstDay = dayOf(startAt, timeZone);
  const lastDay = dayOf(Math.max(startAt, endAt - 1), timeZone);
  return firstDay === lastDay ? [firstDay] : daysFromTo(firstDay, lastDay);
}

export function roundUpToMinute(ms) {
  return Math.ceil(Math.round(ms) / MINUTE) * MINUTE;
}
