// Stands in front of the Firestore emulator during tests, and keeps each write apart from any
// listener that is being added or removed. When the two overlap, the emulator can leave the write
// out of the new listener for good.

import { EventEmitter, once } from 'node:events';
import { createServer } from 'node:net';
import { HOST, PORTS } from '../addresses.js';
import { createGrpcRelay, createHttpRelay } from './relays.js';

export const PORT_BEHIND_GATE = 8180;

const WRITE = /^POST .*[/:](commit|batchWrite)\b/i;
const LISTENER_CHANGE = /^POST .*\/Listen\/channel/;

// The first bytes of every HTTP/2 connection.
const HTTP2_PREFACE = 'PRI';

// Writes still overlap each other, so that tests of races stay races.
function createTurns() {
  const underWay = { writes: 0, listenerChanges: 0 };
  const turns = new EventEmitter().setMaxListeners(0);

  async function keptApart(kind, otherKind, forward) {
    while (underWay[otherKind] > 0) await once(turns, 'end');
    underWay[kind] += 1;
    await forward();
    underWay[kind] -= 1;
    turns.emit('end');
  }

  return function inTurn(request, forward) {
    if (WRITE.test(request)) return keptApart('writes', 'listenerChanges', forward);
    if (LISTENER_CHANGE.test(request)) return keptApart('listenerChanges', 'writes', forward);
    return forward();
  };
}

// Like the emulator, the gate takes the server's gRPC and the app's HTTP on one port.
export async function openGate() {
  const emulator = { host: HOST, port: PORT_BEHIND_GATE };
  const inTurn = createTurns();
  const grpcRelay = createGrpcRelay(emulator, inTurn);
  const httpRelay = createHttpRelay(emulator, inTurn);

  const gate = createServer({ noDelay: true }, (socket) => {
    socket.on('error', () => socket.destroy());
    socket.once('readable', () => {
      const start = socket.read();
      if (!start) return;
      socket.unshift(start);
      const relay = String(start).startsWith(HTTP2_PREFACE) ? grpcRelay : httpRelay;
      relay.emit('connection', socket);
    });
  });
  await once(gate.listen(PORTS.firestore, HOST), 'listening');
  return gate;
}
