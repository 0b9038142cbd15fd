import { once } from 'node:events';
import { existsSync } from 'node:fs';
import { createServer } from 'node:http';
import sirv from 'sirv';

const BUILD = 'dist/web';

/**
 * Serves the exported browser build on loopback.
 * @param {number} port 0 takes any free one.
 */
export async function serveBuild(port = 0) {
  if (!existsSync(BUILD)) throw new Error('There is no browser build. Run: npm run build:web');
  const server = createServer(sirv(BUILD, { dev: true })).listen(port, '127.0.0.1');
  await once(server, 'listening');
  const close = () => {
    server.close();
    server.closeAllConnections();
  };
  return { url: `http://127.0.0.1:${server.address().port}/`, close };
}
