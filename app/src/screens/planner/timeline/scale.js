// Where instants lie along the timeline.

import { HOUR, instantAt, listOf, occupiedPeriod, periodOfDay } from '@voltpool/domain';

// At this width a trip of a quarter of an hour is as wide as a thumb.
export const CLOSE_UP_HOUR_WIDTH = 196;

// The whole hours that hold the operating day and every trip, as far as midnight on either side.
export function hoursShown({ day, timeZone, trips }) {
  const midnights = periodOfDay(day, timeZone);
  const periods = trips.map(occupiedPeriod);
  const from = Math.min(instantAt(day, '07:00', timeZone), ...periods.map((each) => each.startAt));
  const until = Math.max(instantAt(day, '19:00', timeZone), ...periods.map((each) => each.endAt));
  const count = Math.ceil((midnights.endAt - midnights.startAt) / HOUR);
  return listOf(count, (index) => midnights.startAt + index * HOUR).filter(
    (hour) => hour + HOUR > from && hour < until,
  );
}

export function scaleOf(hours, hourWidth) {
  const width = hours.length * hourWidth;
  const xOf = (instant) => Math.min(width, Math.max(0, ((instant - hours[0]) / HOUR) * hourWidth));
  const placeOf = ({ startAt, endAt }) => ({
    left: xOf(startAt),
    width: xOf(endAt) - xOf(startAt),
  });
  return { hours, width, xOf, placeOf };
}
