// Adds day summaries up into a report.

import { byId, groupBy, sortBy, sumBy } from '../basics/lists.js';
import { fleetIdsOf, fleetUtilisationPct, utilisationPct } from '../fleet/utilisation.js';
import { MAX_TRIPS_AT_ONCE } from '../trips/progress.js';
import { totalOf, totalsByCostCentre } from './totals.js';

// Cut and not rounded, so that rounding it for a screen gives what the exact figure would.
const cutToHundredths = (value) => Math.floor(value * 100) / 100;

function totalWithUncharged(lines, currency) {
  return {
    ...totalOf(lines, currency),
    cancelled: sumBy(lines, (line) => line.cancelled),
    noShow: sumBy(lines, (line) => line.noShow),
    unserved: sumBy(lines, (line) => line.unserved),
  };
}

export function totalOfDays(days, currency) {
  return {
    ...totalWithUncharged(days, currency),
    utilisationPct: sumBy(days, (day) => day.utilisationPct) / days.length,
  };
}

// A retired or deleted vehicle is listed only if it worked. A deleted one keeps its last plate.
function vehicleLines(worked, vehicles, busyMinutesByDay, currency) {
  const onFile = byId(vehicles);
  const workOf = groupBy(worked, ({ id }) => id);

  return fleetIdsOf(vehicles, workOf.keys()).map((id) => {
    const work = workOf.get(id) ?? [];
    const busyMinutes = sumBy(work, (line) => line.busyMinutes);
    return {
      id,
      plate: (onFile.get(id) ?? work.at(-1)).plate,
      isOnFile: onFile.has(id),
      ...totalOf(work, currency),
      utilisationPct: utilisationPct(busyMinutes, busyMinutesByDay.length),
      dailyPcts: busyMinutesByDay.map((busy) => cutToHundredths(utilisationPct(busy.get(id) ?? 0))),
    };
  });
}

// `summaries` has one for each day of the range, in order.
export function reportOf(summaries, vehicles, { currency }) {
  const all = (part) => summaries.flatMap((summary) => summary[part]);
  const busyMinutesByDay = summaries.map(
    (summary) => new Map(summary.vehicles.map(({ id, busyMinutes }) => [id, busyMinutes])),
  );
  const days = summaries.map(({ day, types }, index) => ({
    day,
    ...totalWithUncharged(types, currency),
    utilisationPct: fleetUtilisationPct(vehicles, busyMinutesByDay[index]),
  }));
  const linesByType = groupBy(all('types'), ({ type }) => type);
  const unclosedIds = all('unclosed').flatMap(({ tripIds }) => tripIds);

  return {
    total: totalOfDays(days, currency),
    days,
    types: [...linesByType].map(([type, own]) => ({ type, ...totalWithUncharged(own, currency) })),
    costCentres: sortBy(totalsByCostCentre(all('costCentres'), currency), ({ cost }) => -cost),
    vehicles: vehicleLines(all('vehicles'), vehicles, busyMinutesByDay, currency),
    unclosed: {
      ...totalOf(all('unclosed'), currency),
      tripIds: unclosedIds.slice(0, MAX_TRIPS_AT_ONCE),
    },
  };
}
