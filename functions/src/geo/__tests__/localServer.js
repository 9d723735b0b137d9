import { once } from 'node:events';
import { createServer } from 'node:http';
import { json } from 'node:stream/consumers';
import { onTestFinished } from 'vitest';

/**
 * Starts an HTTP server for one test. `answer(body, path, headers)` gives `[status, reply]`, or
 * nothing to leave the request hanging.
 */
export async function localServer(answer) {
  const requests = [];
  const server = createServer(async (request, response) => {
    const { pathname, searchParams } = new URL(request.url, 'http://127.0.0.1');
    const body = request.method === 'POST' ? await json(request) : null;
    requests.push({ path: pathname, query: Object.fromEntries(searchParams), body });
    const [status, reply] = answer(body, pathname, request.headers) ?? [];
    if (!status) return;
    response.writeHead(status).end(typeof reply === 'string' ? reply : JSON.stringify(reply));
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');

  function stop() {
    server.close();
    server.closeAllConnections();
  }
  onTestFinished(stop);
  return { url: `http://127.0.0.1:${server.address().port}`, requests, stop };
}
