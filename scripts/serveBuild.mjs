import { once } from 'node:events';
import { createServer } from 'node:http';
import sirv from 'sirv';

/**
 * Serves the exported browser build on loopback.
 * @param {number} port 0 takes any free one.
 */
export async function serveBuild(port = 0) {
  const server = createServer(sirv('dist/web', { dev: true })).listen(port, '127.0.0.1');
  await once(server, 'listening');
  const close = () => {
    server.close();
    server.closeAllConnections();
  };
  return { url: `http://127.0.0.1:${server.address().port}/`, close };
}
