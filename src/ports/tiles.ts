import type { ImageryContents } from '@/domain/tiles/imagery';
import type { PickedFile } from './files';

export interface TileAddress {
  z: number;
  x: number;
  y: number;
}

export type TileAnswer =
  | { status: 'ok'; dataUri: string; from: 'network' | 'cache' | 'file' }
  | { status: 'missing' | 'refused' | 'unreachable' };

export interface TileSource {
  /** Never rejects: a failure is an answer. */
  tile(address: TileAddress, signal: AbortSignal): Promise<TileAnswer>;
}

/** Tile servers, behind a cache on the device. */
export interface OnlineTiles {
  source(template: string): TileSource;
  cachedBytes(): Promise<number>;
  /** Gives the space back to the device. */
  clearCache(): Promise<void>;
}

/** The app's own copies of MBTiles files. */
export interface ImageryStore {
  /** Refuses a file that the map could not show. Whatever it stored by then is left to `remove`. */
  add(id: string, file: PickedFile): Promise<ImageryContents>;
  source(id: string, contents: ImageryContents): TileSource;
  /** Does nothing if the file is absent. */
  remove(id: string): Promise<void>;
}

export interface TilePorts {
  onlineTiles: OnlineTiles;
  imagery: ImageryStore;
}
