// Turns the text of a charger export into the dataset that the server bundles.

import {
  CONNECTORS,
  MAX_SITE_TITLE_LENGTH,
  Refusal,
  chargingSiteSchema,
  dayField,
} from '@voltpool/domain';
import { isOpenChargeMap, readOpenChargeMap } from './openChargeMap.js';
import { isOpenStreetMap, readOpenStreetMap } from './openStreetMap.js';

const UNNAMED = 'Public charger';

// Every bundled site must pass as a record, or it could not be marked as preferred.
const siteSchema = chargingSiteSchema
  .omit({ preferred: true })
  .refine((site) => site.externalId !== null);

const isPlausibleKw = (kw) => Boolean(kw) && chargingSiteSchema.shape.maxKw.safeParse(kw).success;

function parseJson(text) {
  try {
    return JSON.parse(text);
  } catch (error) {
    throw new Refusal(`The file is not JSON: ${error.message}`);
  }
}

function readExport(exported) {
  if (isOpenChargeMap(exported)) return readOpenChargeMap(exported);
  if (isOpenStreetMap(exported)) return readOpenStreetMap(exported);
  throw new Refusal('The file is neither an Open Charge Map nor an OpenStreetMap charger export');
}

function tidyTitle(title) {
  const oneLine = String(title ?? '').replace(/[\s\p{Cc}]+/gu, ' ');
  return [...oneLine.trim()].slice(0, MAX_SITE_TITLE_LENGTH).join('') || UNNAMED;
}

function parseSite({ externalId, title, lat, lng, outputsKw, connectors }) {
  return siteSchema.safeParse({
    externalId,
    title: tidyTitle(title),
    lat,
    lng,
    maxKw: Math.max(0, ...outputsKw.filter(isPlausibleKw)) || null,
    connectors: CONNECTORS.filter((name) => connectors.includes(name)),
  });
}

export function datasetFrom(text) {
  const { source, licence, timestamp, records } = readExport(parseJson(text));
  const usable = records.filter((record) => record.isUsable);
  const readable = usable.flatMap((record) => parseSite(record).data ?? []);
  const sites = [...new Map(readable.map((site) => [site.externalId, site])).values()];
  if (sites.length === 0) {
    throw new Refusal('The file holds no open public site with both an id and a position');
  }

  const date = dayField.safeParse(String(timestamp).split('T')[0]).data ?? null;
  return {
    dataset: { source, licence, date, sites },
    leftOut: {
      'private or closed': records.length - usable.length,
      'without an id or a position': usable.length - readable.length,
      repeated: readable.length - sites.length,
    },
  };
}
