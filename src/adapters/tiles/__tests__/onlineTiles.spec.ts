import { once } from 'node:events';
import { existsSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { createServer } from 'node:http';
import { nodeSqlDriver } from '../../sqlite/nodeSqlDriver';
import { cachedOnlineTiles } from '../cachedOnlineTiles';
import { requestHeaders } from '../requestHeaders';
import { sqliteTileCache } from '../tileCache';
import { tileDownloader } from '../tileDownloader';
import { NEVER_CANCELLED, picture, pictureUri, scratchFolder } from './tileFixtures';

const HOUR_MS = 3_600_000;
const scratch = scratchFolder();
let server, requests, respond, now;

const serve =
  (status, body, headers = {}) =>
  (request, response) =>
    response.writeHead(status, headers).end(body ?? picture(request.url));
const dropConnection = (request) => request.socket.destroy();

beforeEach(async () => {
  now = Date.UTC(2026, 5, 1);
  jest.spyOn(Date, 'now').mockImplementation(() => now);
  requests = [];
  respond = serve(200);
  server = createServer((request, response) => {
    requests.push(request);
    respond(request, response);
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
});

afterEach(() => {
  jest.restoreAllMocks();
  server.close();
  server.closeAllConnections();
});

const cacheFile = {
  open: async () => nodeSqlDriver(scratch('cache.db')),
  delete: async () => rmSync(scratch('cache.db')),
};

function startApp({ file = cacheFile, mostBytes, timeoutMs } = {}) {
  const tiles = cachedOnlineTiles(
    tileDownloader(requestHeaders, timeoutMs),
    sqliteTileCache(file, mostBytes),
  );
  const tile = (x = 1, { layer = 'a', signal = NEVER_CANCELLED } = {}) =>
    tiles
      .source(`http://127.0.0.1:${server.address().port}/${layer}/{z}/{x}/{y}`)
      .tile({ z: 9, x, y: 2 }, signal);
  return { ...tiles, tile };
}

async function until(isMet) {
  while (!(await isMet())) await new Promise((resolve) => setTimeout(resolve, 5));
}

describe('asking a tile server', () => {
  it('names the app and answers with the picture', async () => {
    expect(await startApp().tile()).toEqual({
      status: 'ok',
      from: 'network',
      dataUri: pictureUri('/a/9/1/2'),
    });
    expect(requests[0].headers['user-agent']).toMatch(/^field-geochemistry-data\/\d/);
  });

  it.each([
    ['404', serve(404), 'missing'],
    ['204', serve(204, ''), 'missing'],
    ['403 with a picture', serve(403), 'refused'],
    ['429', serve(429), 'refused'],
    ['a picture marked as blocked', serve(200, null, { 'X-Blocked': 'yes' }), 'refused'],
    ['a login page', serve(200, '<html>', { 'Content-Type': 'image/png' }), 'refused'],
    ['an empty body', serve(200, ''), 'refused'],
    ['503', serve(503), 'unreachable'],
    ['a dropped connection', dropConnection, 'unreachable'],
  ])('keeps nothing of %s', async (_, answer, status) => {
    respond = answer;
    const app = startApp();
    expect(await app.tile()).toEqual({ status });
    expect(await app.cachedBytes()).toBe(0);
  });

  it('gives up on a server that stalls half-way through a tile', async () => {
    respond = (_, response) => response.writeHead(200).write(picture('half'));
    expect(await startApp({ timeoutMs: 50 }).tile()).toEqual({ status: 'unreachable' });
  });

  it('gives up on a body that never settles, as on Android', async () => {
    jest.spyOn(globalThis, 'fetch').mockResolvedValue({ arrayBuffer: () => new Promise(() => {}) });
    const app = startApp({ timeoutMs: 10 });
    const answers = await Promise.all([1, 2, 3, 4, 5, 6, 7].map((x) => app.tile(x)));
    expect(answers).toEqual(Array(7).fill({ status: 'unreachable' }));
  });

  it('runs six requests at once, and drops those that are scrolled away', async () => {
    respond = () => undefined;
    const app = startApp();
    const scrolling = new AbortController();
    const left = Array.from({ length: 20 }, (_, x) => app.tile(x, { signal: scrolling.signal }));
    const wanted = app.tile(99);
    await until(() => requests.length >= 6);
    respond = serve(200);
    scrolling.abort();

    expect((await wanted).status).toBe('ok');
    expect(await Promise.all(left)).toEqual(Array(20).fill({ status: 'unreachable' }));
    expect(requests).toHaveLength(7);
    await until(() => requests.slice(0, 6).every(({ socket }) => socket.destroyed));
  });
});

describe('the tile cache', () => {
  it('is not opened until a tile is wanted', () => {
    startApp();
    expect(existsSync(scratch('cache.db'))).toBe(false);
  });

  it('serves a tile after a restart without asking, for its own template only', async () => {
    const first = startApp();
    await first.tile();
    expect(await first.cachedBytes()).toBe(picture('/a/9/1/2').length);
    now += 6 * 24 * HOUR_MS;
    const app = startApp();
    expect(await app.tile()).toMatchObject({ from: 'cache', dataUri: pictureUri('/a/9/1/2') });
    expect(await app.tile(1, { layer: 'b' })).toMatchObject({ dataUri: pictureUri('/b/9/1/2') });
    expect(requests.map(({ url }) => url)).toEqual(['/a/9/1/2', '/b/9/1/2']);
  });

  it('keeps nothing that the server says not to store', async () => {
    respond = serve(200, null, { 'Cache-Control': 'no-store' });
    const app = startApp();
    expect((await app.tile()).status).toBe('ok');
    expect(await app.cachedBytes()).toBe(0);
  });

  it('renews an expired tile by its ETag', async () => {
    respond = serve(200, picture('old'), { 'Cache-Control': 'max-age=60', ETag: '"v1"' });
    const app = startApp();
    await app.tile();
    now += HOUR_MS;
    respond = serve(304, '', { 'Cache-Control': 'max-age=600' });
    await app.tile();

    const stored = () => nodeSqlDriver(scratch('cache.db')).getAllAsync('SELECT * FROM tiles', []);
    await until(async () => (await stored())[0].expires_at === now + 600_000);
    expect(requests[1].headers['if-none-match']).toBe('"v1"');
    expect((await app.tile()).dataUri).toBe(pictureUri('old'));
  });

  it('replaces an expired tile that has changed', async () => {
    const app = startApp();
    await app.tile();
    now += 8 * 24 * HOUR_MS;
    respond = serve(200, picture('new'));
    expect((await app.tile()).dataUri).toBe(pictureUri('/a/9/1/2'));
    await until(async () => (await app.cachedBytes()) === picture('new').length);
    expect((await app.tile()).dataUri).toBe(pictureUri('new'));
  });

  it.each([
    ['gone', dropConnection],
    ['refusing', serve(403)],
    ['blocking', serve(200, picture('blocked'), { 'X-Blocked': 'yes' })],
    ['silent', () => undefined],
  ])('serves an expired tile while the server is %s', async (_, answer) => {
    const app = startApp();
    await app.tile();
    now += 90 * 24 * HOUR_MS;
    respond = answer;
    const stale = { status: 'ok', from: 'cache', dataUri: pictureUri('/a/9/1/2') };
    expect(await app.tile()).toEqual(stale);
    await until(() => requests.length === 2);
    expect(await app.tile()).toEqual(stale);
  });

  it('makes room by dropping the tiles unused for longest', async () => {
    respond = serve(200, picture('x'.repeat(992)));
    const app = startApp({ mostBytes: 3_500 });
    for (const x of [1, 2, 3, 1, 4]) {
      await app.tile(x);
      expect(await app.cachedBytes()).toBeLessThanOrEqual(3_500);
      now += HOUR_MS;
    }
    respond = dropConnection;
    const answers = await Promise.all([1, 2, 3, 4].map((x) => app.tile(x)));
    expect(answers.map(({ status }) => status)).toEqual(['ok', 'unreachable', 'ok', 'ok']);
  });

  it('gives its space back when cleared, and fills again', async () => {
    respond = serve(200, picture('x'.repeat(500_000)));
    const app = startApp();
    await app.clearCache();
    await app.tile();
    expect(await app.cachedBytes()).toBeGreaterThan(500_000);
    await app.clearCache();
    expect(await app.cachedBytes()).toBe(0);
    expect(statSync(scratch('cache.db')).size).toBeLessThan(50_000);
    expect([(await app.tile()).from, (await app.tile()).from]).toEqual(['network', 'cache']);
  });

  it('starts again when its file is damaged', async () => {
    writeFileSync(scratch('cache.db'), 'not SQLite '.repeat(500));
    const app = startApp();
    expect([(await app.tile()).from, (await app.tile()).from]).toEqual(['network', 'cache']);
  });

  it('costs no tile when it cannot be opened', async () => {
    const app = startApp({ file: { open: () => Promise.reject(new Error('disk I/O error')) } });
    expect(await app.tile()).toMatchObject({ status: 'ok', from: 'network' });
  });

  it('still serves what it holds when nothing can be written', async () => {
    const driver = await cacheFile.open();
    const app = startApp({ file: { open: async () => driver } });
    await app.tile();
    await app.cachedBytes();
    await driver.execAsync('PRAGMA query_only = ON');
    now += HOUR_MS;
    expect([(await app.tile()).from, (await app.tile(2)).from]).toEqual(['cache', 'network']);
  });
});
