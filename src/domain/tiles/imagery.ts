import { XMLParser } from 'fast-xml-parser';
import { z } from 'zod';
import { TILE_LIMITS } from '@/config/tileLimits';
import type { Extent } from '../geo/extent';
import { Refusal } from '../refusal';
import { imageType } from './tileImage';
import { coveredBounds, overlap, type TileRange } from './tileGrid';

const imageryContents = z.object({
  bytes: z.number(),
  credit: z.string(),
  bounds: z.object({ south: z.number(), west: z.number(), north: z.number(), east: z.number() }),
  minZoom: z.number(),
  maxZoom: z.number(),
  /** How many tiles the level `minZoom` holds. */
  coarsestTileCount: z.number(),
});
export type ImageryContents = z.infer<typeof imageryContents>;

export const imageryFile = imageryContents.extend({
  id: z.string(),
  name: z.string(),
});
/** An MBTiles file that the user has added. */
export type ImageryFile = z.infer<typeof imageryFile>;

export interface ImageryLevel extends TileRange {
  tileCount: number;
}

/** What is read from an MBTiles file to judge it. */
export interface MbtilesSummary {
  bytes: number;
  metadata: ReadonlyMap<string, string>;
  /** Coarsest first. */
  levels: readonly ImageryLevel[];
  firstTile: Uint8Array | null;
}

const VECTOR_FORMAT = /pbf|mvt|vector|protobuf/i;
const HTML_TAG = /<\/?[a-z!][^>]*>/gi;

function htmlAsText(html: string): string {
  const untagged = html.replace(/<br\b[^>]*>/gi, ' ').replace(HTML_TAG, '');
  const parser = new XMLParser({ htmlEntities: true, parseTagValue: false });
  const { text } = parser.parse(`<text>${untagged.replaceAll('<', '&lt;')}</text>`) as {
    text: string;
  };
  return text.replace(/\s+/g, ' ').trim();
}

/** The metadata may be absent, wrong or the whole world, so it only narrows what the tiles cover. */
function extent({ metadata, levels }: MbtilesSummary): Extent {
  const covered = coveredBounds(levels);
  const [west = NaN, south = NaN, east = NaN, north = NaN] = (metadata.get('bounds') ?? '')
    .split(',')
    .map(parseFloat);
  return overlap(covered, { south, west, north, east }) ?? covered;
}

const isGzip = (bytes: Uint8Array): boolean => bytes[0] === 0x1f && bytes[1] === 0x8b;

const isOnWorldGrid = ({ z: zoom, minX, maxX, minY, maxY }: TileRange): boolean =>
  Math.min(zoom, minX, minY) >= 0 && Math.max(maxX, maxY) < 2 ** zoom;

/** Refuses a file that the map could not show. */
export function describeImagery(summary: MbtilesSummary): ImageryContents {
  const { metadata, levels, firstTile } = summary;
  const [coarsest, finest] = [levels[0], levels.at(-1)];
  if (VECTOR_FORMAT.test(metadata.get('format') ?? '') || (firstTile && isGzip(firstTile))) {
    throw new Refusal('tiles', 'vector');
  }
  if (!firstTile || !coarsest || !finest) throw new Refusal('tiles', 'empty');
  if (!imageType(firstTile)) throw new Refusal('tiles', 'notPictures');
  if (!levels.every(isOnWorldGrid)) throw new Refusal('tiles', 'otherGrid');
  return {
    bytes: summary.bytes,
    credit: htmlAsText(metadata.get('attribution') ?? '').slice(0, TILE_LIMITS.creditLength),
    bounds: extent(summary),
    minZoom: coarsest.z,
    maxZoom: finest.z,
    coarsestTileCount: coarsest.tileCount,
  };
}

const LEVELS_ALWAYS_SHRUNK = 2;
const MOST_TILES_SHRUNK = 100;

/**
 * A file without overviews has nothing to show when zoomed out, so its coarsest tiles are shrunk,
 * for as long as a screenful of them is not too much to read.
 */
export const canShrinkTo = (zoom: number, contents: ImageryContents): boolean =>
  contents.minZoom - zoom <= LEVELS_ALWAYS_SHRUNK ||
  contents.coarsestTileCount <= MOST_TILES_SHRUNK;
