import { execFileSync, spawnSync } from 'node:child_process';
import { writeFileSync } from 'node:fs';
import { png } from './drawnTiles';
import { test } from './phone';

export const QUARTERS = {
  northWest: [200, 40, 40],
  northEast: [40, 160, 40],
  southWest: [40, 40, 200],
  southEast: [200, 200, 40],
};

/** Has GDAL write a sheet of four coloured quarters as MBTiles, and gives its path. */
export function gdalImagery(name, { south, west, north, east }) {
  test.skip(Boolean(spawnSync('gdal_translate', ['--version']).error), 'GDAL is not installed');
  const [picture, imagery] = ['quarters.png', name].map((file) => test.info().outputPath(file));
  const quarter = (column, row) =>
    QUARTERS[`${row < 128 ? 'north' : 'south'}${column < 128 ? 'West' : 'East'}`];
  writeFileSync(picture, png(quarter));
  execFileSync('gdal_translate', [
    ...['-q', '-of', 'MBTiles', '-outsize', '1024', '1024', '-r', 'nearest'],
    ...['-a_srs', 'EPSG:4326', '-a_ullr', ...[west, north, east, south].map(String)],
    ...[picture, imagery],
  ]);
  return imagery;
}
