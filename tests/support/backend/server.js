// The real server, run in this process on the emulators, with a clock that tests set.

import { at } from '@voltpool/domain/testing/builders.js';
import { answerCall } from '@voltpool/functions/src/calls/answerCall.js';
import { CALLABLES } from '@voltpool/functions/src/createFunctions.js';
import { runMinuteJob } from '@voltpool/functions/src/minuteJob/runMinuteJob.js';
import { HOST, PORTS, PROJECT_ID } from '../../../dev/addresses.js';
import { setClockShift } from '../../../dev/functions/clock.js';
import { createDevServices } from '../../../dev/functions/services.js';
import { PORT_BEHIND_GATE } from '../../../dev/gate/index.js';
import { fetchOnce } from '../fetchOnce.js';
import { emptyInbox } from '../inbox.js';

// Tests that run beside the app's have their own project, and leave its clock and inbox alone.
const SIDE_PROJECT = process.env.TEST_SIDE_PROJECT;
const projectId = SIDE_PROJECT ?? PROJECT_ID;
// The side project has no listeners, and at the gate its writes would hold up the app's.
const firestorePort = SIDE_PROJECT ? PORT_BEHIND_GATE : PORTS.firestore;

let now = at('08:00');

// What this process's server has sent and logged. The emulator's own mails go to the inbox.
export const outside = { mails: [], pushes: [], logs: [] };

const log = (...parts) => outside.logs.push(parts);

export const services = {
  ...createDevServices(() => now, { projectId, firestorePort }),
  logger: { warn: log, error: log },
  mailer: { send: async (mail) => outside.mails.push(mail) },
  push: { send: async (token, title, body) => outside.pushes.push({ token, title, body }) },
};

// Here the clock then stands still. In the Functions emulator and the app, it runs on from there.
export function setClock(instant) {
  now = instant;
  if (!SIDE_PROJECT) setClockShift(instant - Date.now());
}

// `standIns` replace some of the services for this one call.
export function call(name, data, auth, standIns) {
  return answerCall(CALLABLES[name], { ...services, ...standIns }, { auth, data });
}

// The job logs an item's failure and goes on. A test must not.
export async function tick(instant = now, standIns) {
  setClock(instant);
  const failures = [];
  const logger = { warn: log, error: (_message, error) => failures.push(error) };
  await runMinuteJob({ ...services, logger, now: () => instant, ...standIns });
  if (failures.length > 0) throw failures[0];
}

export async function reset() {
  const erase = (port, path) =>
    fetchOnce(`http://${HOST}:${port}/emulator/v1/projects/${projectId}/${path}`, {
      method: 'DELETE',
    });
  await Promise.all([
    erase(PORTS.firestore, 'databases/(default)/documents'),
    erase(PORTS.auth, 'accounts'),
    !SIDE_PROJECT && emptyInbox(),
  ]);
  Object.assign(outside, { mails: [], pushes: [], logs: [] });
  setClock(at('08:00'));
}
