import { once } from 'node:events';
import { createServer } from 'node:http';
import { drawnTile, png } from './drawnTiles';
import { test as base } from './phone';

/** The whole of the picture that a blocked client is sent. */
export const BLOCKED_COLOUR = [255, 0, 255];
export const CREDITS = { satellite: '© Made-up imagery', street: '© Made-up streets' };

const TILE_PATH = /^\/(satellite|street)\/(\d+)\/(\d+)\/(\d+)\.png$/;
const SERVER_ROWS = { satellite: 'Satellite tile server', street: 'Street tile server' };

/** A tile server on loopback. With no caching headers, only the app's own cache keeps its tiles. */
export class TileServer {
  mode = 'fine';
  /** `{ method, path, headers }` of every request so far. */
  requests = [];
  held = [];
  http = createServer((request, response) => {
    this.requests.push({ method: request.method, path: request.url, headers: request.headers });
    this.answer(request, response);
  });

  /**
   * `fine`, `slow` (nothing is answered until the mode changes), `404`, `403`,
   * `blocked` (a picture, with status 200 and X-Blocked) or `gone` (connections are dropped).
   */
  setMode(mode) {
    this.mode = String(mode);
    for (const [request, response] of this.held.splice(0)) this.answer(request, response);
  }

  template(layer) {
    return `http://127.0.0.1:${this.http.address().port}/${layer}/{z}/{x}/{y}.png`;
  }

  answer(request, response) {
    const [, layer, ...address] = TILE_PATH.exec(request.url) ?? [];
    const send = (status, body, headers = {}) =>
      response
        .writeHead(status, {
          'Access-Control-Allow-Origin': '*',
          'Access-Control-Expose-Headers': 'X-Blocked',
          'Content-Type': status === 200 ? 'image/png' : 'text/plain',
          ...headers,
        })
        .end(body);
    if (!layer) return send(404, 'No such tile');
    const answers = {
      fine: () => send(200, drawnTile(layer, ...address.map(Number))),
      slow: () => this.held.push([request, response]),
      404: () => send(404, 'No such tile'),
      403: () => send(403, 'Forbidden'),
      blocked: () =>
        send(
          200,
          png(() => BLOCKED_COLOUR),
          { 'X-Blocked': 'Access denied' },
        ),
      gone: () => request.socket.destroy(),
    };
    answers[this.mode]();
  }
}

/** From any screen with the gear, or from a dataset's open menu. */
export async function openMapSources(phone) {
  await phone.tap('Settings');
  await phone.tap('Map sources and cache');
}

export async function closeMapSources(phone) {
  await phone.tap('Back');
  await phone.button('Map sources and cache').waitFor();
  await phone.tap('Back');
}

/** Points both layers at the server, from any screen with the gear, and comes back to it. */
export async function pointLayersAt(phone, tileServer, { deepestZoom = 19 } = {}) {
  await openMapSources(phone);
  for (const [layer, row] of Object.entries(SERVER_ROWS)) {
    await phone.tap(new RegExp(`^${row}`));
    await phone.fill('Address template', tileServer.template(layer));
    await phone.fill('Credit', CREDITS[layer]);
    await phone.fill('Deepest zoom level', String(deepestZoom));
    await phone.tap('Save');
    await phone.sheet.waitFor({ state: 'detached' });
  }
  await closeMapSources(phone);
}

/** The `phone` fixture's `test`, with a `tileServer` too. */
export const test = base.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright requires the destructuring.
  tileServer: async ({}, use) => {
    const server = new TileServer();
    await once(server.http.listen(0, '127.0.0.1'), 'listening');
    await use(server);
    server.http.close();
    server.http.closeAllConnections();
  },
});
