// Servers that pass each request on to the emulator unchanged, once `inTurn` lets it. A turn lasts
// until the emulator has answered.

import http from 'node:http';
import http2 from 'node:http2';
import { pipeline } from 'node:stream';
import { buffer } from 'node:stream/consumers';
import { setTimeout } from 'node:timers/promises';

const GATHERING_MS = 10;

// Tests cut connections on purpose.
const ignore = () => {};

// The emulator sends each document as a piece of its own, and for each piece jsdom's
// XMLHttpRequest decodes the whole stream again.
async function* gathered(answer) {
  for await (const piece of answer) {
    yield piece;
    await setTimeout(GATHERING_MS);
  }
}

export function createHttpRelay(emulator, inTurn) {
  function forward({ method, url: path, headers }, body, response) {
    const onward = http.request({ ...emulator, method, path, headers, agent: false }).end(body);
    onward.on('error', () => response.destroy());
    onward.on('response', (answer) =>
      pipeline(answer, gathered, response.writeHead(answer.statusCode, answer.headers), ignore),
    );
    return new Promise((resolve) => onward.on('response', resolve).on('close', resolve));
  }

  return http.createServer({ keepAliveTimeout: 0 }, async (request, response) => {
    const body = await buffer(request).catch(ignore);
    if (body) inTurn(`${request.method} ${request.url}`, () => forward(request, body, response));
  });
}

function passAnswerBack(onward, call) {
  let trailers = {};
  onward.on('trailers', (received) => (trailers = received));
  onward.on('response', (headers) => {
    // An error comes as headers alone.
    const isError = 'grpc-status' in headers;
    if (call.closed) return onward.resume();
    call.respond(headers, { endStream: isError, waitForTrailers: !isError });
    call.on('wantTrailers', () => call.sendTrailers(trailers));
    return onward.pipe(call);
  });
}

export function createGrpcRelay({ host, port }, inTurn) {
  return http2.createServer().on('session', (caller) => {
    const emulator = http2.connect(`http://${host}:${port}`);
    emulator.on('error', ignore).on('close', () => caller.destroy());
    caller.on('close', () => emulator.destroy());

    function forward(call, headers) {
      if (call.closed || emulator.closed || emulator.destroyed) return call.destroy();
      const onward = emulator.request(headers).on('error', () => call.destroy());
      call.on('close', () => onward.destroy()).pipe(onward);
      passAnswerBack(onward, call);
      return new Promise((resolve) => onward.on('response', resolve).on('close', resolve));
    }

    caller.on('stream', (call, headers) => {
      call.on('error', ignore);
      inTurn(`${headers[':method']} ${headers[':path']}`, () => forward(call, headers));
    });
  });
}
