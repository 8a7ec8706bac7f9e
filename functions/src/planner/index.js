import { MAX_TRIPS_PLANNED, dayField, idField, instantField, unique } from '@voltpool/domain';
import { z } from 'zod';
import { applyPlan } from './applyPlan.js';
import { proposePlan } from './proposePlan.js';

const crew = z.strictObject({ vehicleId: idField().nullable(), driverId: idField().nullable() });

const change = z.strictObject({
  tripId: idField(),
  startAt: instantField(),
  endAt: instantField(),
  from: crew,
  to: crew,
});

const changes = z
  .array(change)
  .max(MAX_TRIPS_PLANNED, `A plan holds at most ${MAX_TRIPS_PLANNED} changes`)
  .refine(
    (all) => unique(all.map(({ tripId }) => tripId)).length === all.length,
    'A plan changes each trip once',
  );

const oneDay = z.strictObject({ day: dayField });

// Planning keeps its processor busy, so each call gets an instance to itself.
const options = { memory: '1GiB', cpu: 1, concurrency: 1, timeoutSeconds: 300 };

export const plannerCallables = {
  proposePlan: { access: 'desk', input: oneDay, handle: proposePlan, options },
  applyPlan: { access: 'desk', input: oneDay.extend({ changes }), handle: applyPlan, options },
};
