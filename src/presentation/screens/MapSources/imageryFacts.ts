import type { ImageryFile } from '@/domain/tiles/imagery';
import { groundKilometres, pixelMetres } from '@/domain/tiles/tileGrid';
import type { Fact } from '../../components/Facts';
import { keepLtr, type Wording } from '../../i18n/wording';

const DEGREE_DECIMALS = 4;

/** Whole numbers from 10 up, and two significant digits below that. */
const rounded = (value: number, { formats }: Wording): string =>
  formats.number(value >= 10 ? Math.round(value) : Number(value.toPrecision(2)));

export const megabytes = (bytes: number, wording: Wording): string =>
  wording.t('tiles.megabytes', { size: rounded(Math.ceil(bytes / 1e5) / 10, wording) });

export function groundSize({ bounds }: ImageryFile, wording: Wording): string {
  const { width, height } = groundKilometres(bounds);
  return wording.t('tiles.kilometres', {
    width: rounded(width, wording),
    height: rounded(height, wording),
  });
}

export function imageryFacts(file: ImageryFile, wording: Wording): Fact[] {
  const { t, formats } = wording;
  const { bounds, minZoom, maxZoom, credit } = file;
  const degrees = (value: number): string =>
    keepLtr(`${formats.fixed(value, DEGREE_DECIMALS)}°`, wording);
  const range = (from: string, to: string): string =>
    from === to ? from : t('tiles.range', { from, to });
  const pixel = rounded(pixelMetres(bounds, maxZoom), wording);
  const facts: Fact[] = [
    [t('tiles.size'), megabytes(file.bytes, wording)],
    [t('tiles.extent'), groundSize(file, wording)],
    [t('common.latitude'), range(degrees(bounds.south), degrees(bounds.north))],
    [t('common.longitude'), range(degrees(bounds.west), degrees(bounds.east))],
    [t('tiles.zoomLevels'), range(formats.plain(minZoom), formats.plain(maxZoom))],
    [t('tiles.pixelSize'), t('tiles.metres', { length: pixel })],
  ];
  return credit ? [...facts, [t('tiles.credit'), credit]] : facts;
}
