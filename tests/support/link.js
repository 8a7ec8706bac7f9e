// The tablet's link to the emulators: a relay for each, which a test can cut.

import { once } from 'node:events';
import { connect, createServer } from 'node:net';
import { HOST, PORTS } from '../../dev/addresses.js';

const EMULATORS = ['auth', 'firestore', 'functions'];

export async function createLink({ onCut }) {
  const sockets = [];
  const servers = [];
  const ports = {};
  let cutOff = [];
  let silenced = null;
  let trap = null;

  function cut(names = EMULATORS) {
    onCut();
    cutOff = names;
    for (const { name, socket } of sockets) if (cutOff.includes(name)) socket.destroy();
  }

  function relay(tablet, name) {
    if (name === silenced) return sockets.push({ name, socket: tablet.on('error', () => {}) });
    if (cutOff.includes(name)) return tablet.destroy();
    const server = connect(PORTS[name], HOST);
    let sprung = null;
    tablet.on('data', (request) => {
      if (trap && request.includes(trap.text)) [sprung, trap] = [trap, null];
      server.write(request);
    });
    server.on('data', (answer) => (sprung ? sprung.resolve(cut()) : tablet.write(answer)));
    for (const [socket, other] of [
      [tablet, server],
      [server, tablet],
    ]) {
      sockets.push({ name, socket: socket.setNoDelay() });
      socket.on('error', () => other.destroy()).on('close', () => other.end());
    }
  }

  for (const name of EMULATORS) {
    const server = createServer((tablet) => relay(tablet, name)).listen(0, HOST);
    await once(server, 'listening');
    servers.push(server);
    ports[name] = server.address().port;
  }

  return {
    ports,
    cut,
    // From now on, this emulator takes connections and never answers.
    silence(name) {
      cut([name]);
      silenced = name;
    },
    restore() {
      cutOff = [];
      silenced = null;
    },
    // The next request that holds the text reaches the server. The link dies before its answer.
    loseAnswerTo: (text) => new Promise((resolve) => (trap = { text, resolve })),
    close() {
      cut();
      for (const server of servers) server.close();
    },
  };
}
