import * as fs from 'node:fs';
import { gzipSync } from 'node:zlib';
import BetterSqlite from 'better-sqlite3';
import { tileUseCases } from '@/application/tiles/tileUseCases';
import { describeError, ENGLISH } from '@/presentation/i18n/wording';
import { memoryPorts } from '../../in-memory/memoryPorts';
import { nodeSqlDriver } from '../../sqlite/nodeSqlDriver';
import { mbtilesStore } from '../mbtilesStore';
import { NEVER_CANCELLED, picture, pictureUri, scratchFolder } from './tileFixtures';

const scratch = scratchFolder();

const METADATA = 'CREATE TABLE metadata (name TEXT, value TEXT);';
const TABLE = `${METADATA}
  CREATE TABLE tiles (zoom_level INTEGER, tile_column INTEGER, tile_row INTEGER, tile_data BLOB);`;
const INDEXED = `${TABLE} CREATE UNIQUE INDEX place ON tiles (zoom_level, tile_column, tile_row);`;
const VIEW = `${METADATA}
  CREATE TABLE map (zoom_level INTEGER, tile_column INTEGER, tile_row INTEGER, tile_id TEXT);
  CREATE TABLE images (tile_data BLOB, tile_id TEXT);
  CREATE VIEW tiles AS SELECT zoom_level, tile_column, tile_row, tile_data FROM map JOIN images USING (tile_id);
  CREATE TRIGGER adding INSTEAD OF INSERT ON tiles BEGIN
    INSERT INTO map VALUES (new.zoom_level, new.tile_column, new.tile_row, hex(new.tile_data));
    INSERT INTO images VALUES (new.tile_data, hex(new.tile_data));
  END;`;

// Zoom level, column, row counted from the south, and picture.
const KALGOORLIE = [
  [10, 857, 419, picture('north')],
  [10, 857, 418, picture('south')],
  [9, 428, 209, picture('overview')],
];

function picked(name = 'ortho.mbtiles') {
  return {
    name,
    size: 0,
    uri: scratch(name),
    readBytes: () => Promise.reject(new Error('The file was read whole')),
    release: async () => fs.rmSync(scratch(name), { force: true }),
  };
}

function mbtiles({ schema = INDEXED, tiles = KALGOORLIE, metadata = {} } = {}) {
  const database = new BetterSqlite(scratch('ortho.mbtiles')).exec(schema);
  database.transaction(() => {
    for (const tile of tiles) database.prepare('INSERT INTO tiles VALUES (?, ?, ?, ?)').run(tile);
    for (const entry of Object.entries(metadata)) {
      database.prepare('INSERT INTO metadata VALUES (?, ?)').run(entry);
    }
  })();
  database.close();
  return picked();
}

function altered(change) {
  const tiles = Array.from({ length: 60 }, (_, x) => [10, x, 1, picture('x'.repeat(9_000))]);
  const file = mbtiles({ tiles });
  fs.writeFileSync(file.uri, change(fs.readFileSync(file.uri)));
  return file;
}

const storedPath = (id) => scratch(`stored-${id}`);
const folder = {
  take: async (id, { uri }) => fs.renameSync(uri, storedPath(id)),
  async open(id) {
    fs.accessSync(storedPath(id));
    return nodeSqlDriver(storedPath(id));
  },
  delete: async (id) => fs.rmSync(storedPath(id), { force: true }),
};

let ports;
beforeEach(() => {
  ports = memoryPorts();
});
const startApp = (changes = {}) =>
  tileUseCases({ ...ports, imagery: mbtilesStore({ ...folder, ...changes }) });

const tileOf = async (app, z, x, y) =>
  (await app.layerSource('satellite')).source.tile({ z, x, y }, NEVER_CANCELLED);

async function expectNothingLeft(app) {
  expect(fs.readdirSync(scratch())).toEqual([]);
  expect((await app.mapSources()).files).toEqual([]);
  expect((await app.layerSource('satellite')).isFile).toBe(false);
}

describe('an MBTiles file', () => {
  it.each([
    ['an indexed table', INDEXED],
    ['a table with no index', TABLE],
    ['a table indexed by zoom alone', `${TABLE} CREATE INDEX zoom ON tiles (zoom_level);`],
    ['a view with no index', VIEW],
    ['a write-ahead log', `PRAGMA journal_mode = WAL; ${INDEXED}`],
  ])('with %s is searched by index, north up, after a restart', async (_, schema) => {
    const { id } = await startApp().addImagery(mbtiles({ schema }));
    const app = startApp();
    expect(await tileOf(app, 10, 857, 604)).toEqual({
      status: 'ok',
      from: 'file',
      dataUri: pictureUri('north'),
    });
    expect((await tileOf(app, 10, 857, 605)).dataUri).toBe(pictureUri('south'));
    expect(await tileOf(app, 10, 857, 419)).toEqual({ status: 'missing' });

    const plan = await nodeSqlDriver(storedPath(id)).getAllAsync(
      `EXPLAIN QUERY PLAN SELECT tile_data FROM tiles
       WHERE zoom_level = 1 AND tile_column = 1 AND tile_row = 1`,
      [],
    );
    const steps = plan.map(({ detail }) => detail).join();
    expect(steps).toContain('tile_row=?');
    expect(steps).not.toMatch(/SCAN|AUTOMATIC/);
  });

  it('gives its size, extent and zoom range with no metadata, and is not changed', async () => {
    const file = mbtiles();
    const original = fs.readFileSync(file.uri);
    const app = startApp();
    const added = await app.addImagery(file);
    expect(added).toMatchObject({ bytes: original.length, minZoom: 9, maxZoom: 10 });
    expect(fs.readFileSync(storedPath(added.id)).equals(original)).toBe(true);
    expect(await app.layerSource('satellite')).toMatchObject({
      credit: 'ortho.mbtiles',
      maxNativeZoom: 10,
      isFile: true,
      bounds: {
        west: 121.2890625,
        east: 121.640625,
        north: expect.closeTo(-30.751278, 5),
        south: expect.closeTo(-31.353637, 5),
      },
    });
  });

  it('believes its tiles over a zoom range that says otherwise', async () => {
    const file = mbtiles({ metadata: { minzoom: '0', maxzoom: '22' } });
    expect(await startApp().addImagery(file)).toMatchObject({ minZoom: 9, maxZoom: 10 });
  });

  it('shrinks its tiles for a zoom level that it lacks', async () => {
    const app = startApp();
    await app.addImagery(mbtiles({ tiles: KALGOORLIE.slice(0, 2) }));
    const svg = atob((await tileOf(app, 8, 214, 151)).dataUri.split(',')[1]);
    expect(svg).toContain('viewBox="0 0 4 4"');
    expect(svg).toContain(`x="1" y="0" width="1" height="1" href="${pictureUri('north')}"`);
    expect(svg).toContain(`x="1" y="1" width="1" height="1" href="${pictureUri('south')}"`);
    expect(await tileOf(app, 8, 215, 151)).toEqual({ status: 'missing' });
  });

  it('leaves nothing behind when removed', async () => {
    const app = startApp();
    const { id } = await app.addImagery(mbtiles());
    const { source } = await app.layerSource('satellite');
    await app.removeImagery(id);
    expect(await source.tile({ z: 10, x: 857, y: 604 }, NEVER_CANCELLED)).toEqual({
      status: 'missing',
    });
    await expectNothingLeft(app);
  });
});

describe('a file that cannot be used', () => {
  const holding = (tile) => () => mbtiles({ tiles: [tile] });
  it.each([
    ['vector tiles', () => mbtiles({ metadata: { format: 'pbf' } }), /vector tiles/],
    ['unlabelled vector tiles', holding([1, 0, 0, gzipSync('layer')]), /vector tiles/],
    ['TIFF tiles', holding([1, 0, 0, Buffer.from('II*\0')]), /not PNG, JPEG or WebP/],
    ['another grid', holding([1, 3, 0, picture('east')]), /Web Mercator/],
    ['no tiles', () => mbtiles({ tiles: [] }), /no tiles/],
    ['a GeoPackage', () => mbtiles({ schema: TABLE.replace(METADATA, '') }), /not an MBTiles/],
    ['a CSV', () => altered(() => 'Sample,Cu\nA1,5\n'), /not an MBTiles/],
    ['an empty file', () => altered(() => ''), /not an MBTiles/],
    ['half a download', () => altered((bytes) => bytes.subarray(0, 300_000)), /damaged/],
    ['a hole in the middle', () => altered((bytes) => bytes.fill(0, 300_000, 320_000)), /damaged/],
  ])('is refused by its cause and leaves nothing: %s', async (_, write, message) => {
    const app = startApp();
    const error = await app.addImagery(write()).catch((refusal) => refusal);
    expect(describeError(error, ENGLISH)).toMatch(message);
    await expectNothingLeft(app);
  });

  it('is refused when the disk has no room for its index', async () => {
    const app = startApp({
      async open(id) {
        const driver = await folder.open(id);
        await driver.execAsync('PRAGMA max_page_count = 1');
        return driver;
      },
    });
    const error = await app.addImagery(mbtiles({ schema: TABLE })).catch((failure) => failure);
    expect(describeError(error, ENGLISH)).toMatch(/no room left/);
    await expectNothingLeft(app);
  });

  it('is cleared away at the next start if the app was killed while adding it', async () => {
    await new Promise((killed) => {
      void startApp({ open: () => new Promise(killed) }).addImagery(mbtiles());
    });
    expect(fs.readdirSync(scratch())).toHaveLength(1);
    const app = startApp();
    await new Promise((resolve) => setImmediate(resolve));
    await expectNothingLeft(app);
  });
});
