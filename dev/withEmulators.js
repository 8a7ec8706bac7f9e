// Runs a command with the Firebase emulators and the local inbox up, and stops them after it.
// With `--gated` before the command, Firestore's emulator stands behind the gate that tests need.

import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { readFileSync, writeFileSync } from 'node:fs';
import { createInterface } from 'node:readline';
import { MailDev } from 'maildev';
import { HOST, PORTS, PROJECT_ID } from './addresses.js';
import { setClockShift } from './functions/clock.js';
import { PORT_BEHIND_GATE, openGate } from './gate/index.js';

const LOOPBACK = '127.0.0.1';
const CONFIG_FILE = 'firebase.local.json';
const RUNTIMES = ['nodejs20', 'nodejs22', 'nodejs24'];

// Left alone, these tools call out to Google and to Expo.
const STAY_LOCAL = {
  METADATA_SERVER_DETECTION: 'none',
  NO_UPDATE_NOTIFIER: '1',
  EXPO_OFFLINE: '1',
  EXPO_NO_TELEMETRY: '1',
  EXPO_UNSTABLE_HEADLESS: '1',
};

// Lines that say nothing about this project, and that no setting turns off.
const NOISE = [
  // The Functions SDK logs this for every call.
  'Callable request verification passed',
  // The CLI looks for news of itself, which needs the internet.
  'Unable to fetch the CLI MOTD and remote config.',
  // About a later CLI than the one in use.
  'firebase-tools will drop support for Java version < 21 soon in firebase-tools@15.',
  // The computer has the emulator installed, so the CLI does not download it.
  'Env variable override detected. Using firestore emulator at',
];

const isGated = process.argv[2] === '--gated';
const command = process.argv.slice(isGated ? 3 : 2).join(' ');

function writeConfigForThisComputer() {
  const config = JSON.parse(readFileSync('firebase.dev.json', 'utf8').replaceAll(LOOPBACK, HOST));
  // The functions run on this computer's Node whatever is asked for, with a warning if it differs.
  const runtime = `nodejs${Number.parseInt(process.versions.node)}`;
  if (RUNTIMES.includes(runtime)) config.functions.runtime = runtime;
  if (isGated) config.emulators.firestore.port = PORT_BEHIND_GATE;
  writeFileSync(CONFIG_FILE, JSON.stringify(config));
}

writeConfigForThisComputer();
setClockShift(0);

const inbox = new MailDev({
  smtp: PORTS.smtp,
  web: PORTS.inbox,
  ip: LOOPBACK,
  webIp: LOOPBACK,
  silent: true,
});
await inbox.start();
const gate = isGated ? await openGate() : null;

// Ctrl-C reaches the emulators too. This process stays until they have shut down.
process.on('SIGINT', () => {});

const options = [
  `--config ${CONFIG_FILE}`,
  `--project ${PROJECT_ID}`,
  // Without this, the Extensions emulator starts too, and asks for a Google login.
  '--only auth,firestore,functions',
  '--log-verbosity QUIET',
];
const emulators = spawn(`firebase emulators:exec ${options.join(' ')} "${command}"`, {
  shell: true,
  stdio: ['inherit', 'pipe', 'inherit'],
  // The default of 10 seconds to load the functions is too few on a busy machine.
  env: { ...process.env, ...STAY_LOCAL, FUNCTIONS_DISCOVERY_TIMEOUT: '120' },
});
createInterface(emulators.stdout).on('line', (line) => {
  if (!NOISE.some((text) => line.includes(text))) console.log(line);
});
const [exitCode] = await once(emulators, 'exit');

gate?.close();
await inbox.stop();
process.exitCode = exitCode ?? 1;
