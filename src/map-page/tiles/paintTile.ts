import type { Extent } from '@/domain/geo/extent';
import { worldX, worldY } from '@/domain/geo/mercator';
import type { Box } from '../frame';
import type { TileAddress } from './tileRelay';

/** The part of a tile that a source covers, in shares of its side. Null if it covers none. */
export function coveredPart({ z, x, y }: TileAddress, bounds: Extent | null): Box | null {
  if (!bounds) return { left: 0, top: 0, right: 1, bottom: 1 };
  const tiles = 2 ** z;
  const crosses180 = bounds.west > bounds.east || bounds.east > 180 || bounds.west < -180;
  const part = {
    left: crosses180 ? 0 : Math.max(0, worldX(bounds.west) * tiles - x),
    right: crosses180 ? 1 : Math.min(1, worldX(bounds.east) * tiles - x),
    top: Math.max(0, worldY(bounds.north) * tiles - y),
    bottom: Math.min(1, worldY(bounds.south) * tiles - y),
  };
  return part.left < part.right && part.top < part.bottom ? part : null;
}

/** Rejects if the picture is damaged. A JPEG is padded out beyond its file's extent: that is cut. */
export async function paintTile(
  canvas: HTMLCanvasElement,
  { x, y }: TileAddress,
  { dataUri, levelsUp }: { dataUri: string; levelsUp: number },
  part: Box,
): Promise<void> {
  const picture = new Image();
  await new Promise((onload, onerror) => Object.assign(picture, { onload, onerror, src: dataUri }));
  const side = (canvas.width = canvas.height = picture.naturalWidth);
  const stretch = 2 ** levelsUp;
  const brush = canvas.getContext('2d')!;
  const [width, height] = [part.right - part.left, part.bottom - part.top];
  brush.rect(part.left * side, part.top * side, width * side, height * side);
  brush.clip();
  brush.drawImage(
    picture,
    -(x % stretch) * side,
    -(y % stretch) * side,
    side * stretch,
    side * stretch,
  );
}
