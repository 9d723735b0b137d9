import { once } from 'node:events';
import { createServer, request as forward } from 'node:http';

/** This is what a callable writes when it returns. */
const LAST_EVENT = 'data: {"result":null}\n\n';

/** Stands in front of the functions on a `port`, so that a test can end, cut or turn away calls. */
export async function openRelay(port) {
  const calls = new Map();
  let state = 'up';

  const server = createServer((request, response) => {
    const { method, url: path, headers } = request;
    if (state === 'cut') return response.destroy();
    if (state === 'busy' && method === 'POST') {
      return response.writeHead(503, { 'access-control-allow-origin': '*' }).end('Busy');
    }

    const upstream = forward({ host: '127.0.0.1', port, method, path, headers });
    upstream.on('response', (reply) => {
      calls.set(response, reply);
      reply.pipe(response.writeHead(reply.statusCode, reply.headers));
    });
    upstream.on('error', () => response.destroy());
    response.on('close', () => {
      calls.delete(response);
      upstream.destroy();
    });
    return request.pipe(upstream);
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');

  const stall = () => calls.forEach((reply) => reply.unpipe());

  return {
    port: server.address().port,
    /** Open streams go silent without failing. */
    stall,
    /** Ends the open streams, as the server does after two minutes. */
    endStreams() {
      stall();
      calls.forEach((reply, response) => response.end(LAST_EVENT));
    },
    /** Sets the relay 'up', 'cut', or 'busy' like a gateway with no instance behind it. */
    set(next) {
      state = next;
      if (state === 'cut') server.closeAllConnections();
    },
    close() {
      server.close();
      server.closeAllConnections();
    },
  };
}
