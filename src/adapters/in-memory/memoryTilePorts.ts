import type { TilePorts, TileSource } from '@/ports/tiles';

const BROWN =
  'iVBORw0KGgoAAAANSUhEUgAAAAEAAAABCAIAAACQd1PeAAAADElEQVR4nGOYlucGAALoAUv8Ngv7AAAAAElFTkSuQmCC';
const GREEN =
  'iVBORw0KGgoAAAANSUhEUgAAAAEAAAABCAIAAACQd1PeAAAADElEQVR4nGOoaAoAAALAAUu6lv7DAAAAAElFTkSuQmCC';

/** A chequerboard of two fixed pictures, with no network behind it. */
const localTileSource = (from: 'network' | 'file'): TileSource => ({
  tile: async ({ x, y }) => ({
    status: 'ok',
    dataUri: `data:image/png;base64,${(x + y) % 2 === 0 ? BROWN : GREEN}`,
    from,
  }),
});

/** Nothing is cached, and any file is taken for imagery of the whole world. */
export const memoryTilePorts = (): TilePorts => ({
  onlineTiles: {
    source: () => localTileSource('network'),
    cachedBytes: async () => 0,
    clearCache: async () => undefined,
  },
  imagery: {
    add: async (_id, { size }) => ({
      bytes: size,
      credit: '',
      bounds: { south: -85, west: -180, north: 85, east: 180 },
      minZoom: 0,
      maxZoom: 18,
      coarsestTileCount: 1,
    }),
    source: () => localTileSource('file'),
    remove: async () => undefined,
  },
});
