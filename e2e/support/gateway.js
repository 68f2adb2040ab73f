import { once } from 'node:events';
import { createServer, request as send } from 'node:http';

/**
 * A proxy in front of the server. `gateway.handle(path)` may return `{ path }` to ask the server for another path, or
 * `{ status?, type, body }` to answer in its place. Unlike Playwright's routes, it also sees a service worker's requests.
 */
export async function startGateway(serverUrl) {
  const gateway = { handle: () => {} };
  const proxy = createServer(async (request, response) => {
    const { path = request.url, status = 200, type, body } = (await gateway.handle(request.url)) ?? {};
    if (body) return response.writeHead(status, { 'content-type': type }).end(body);
    const { method, headers } = request;
    const onward = send(serverUrl + path, { method, headers }, (answer) =>
      answer.pipe(response.writeHead(answer.statusCode, answer.headers)),
    );
    response.on('close', () => onward.destroy());
    return request.pipe(onward.on('error', () => response.destroy()));
  });
  await once(proxy.listen(0, '127.0.0.1'), 'listening');
  return Object.assign(gateway, {
    url: `http://127.0.0.1:${proxy.address().port}`,
    stop: () => proxy.close().closeAllConnections(),
  });
}
