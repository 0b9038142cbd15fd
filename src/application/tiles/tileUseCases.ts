import { DEFAULT_SOURCES } from '@/config/tileDefaults';
import type { TileLayer } from '@/domain/tiles/layers';
import type { Bounds } from '@/domain/tiles/tileGrid';
import type { TileSource } from '@/ports/tiles';

export interface LayerSource {
  /** Changes when the source does. */
  key: string;
  source: TileSource;
  credit: string;
  maxNativeZoom: number;
  /** Null where the source covers the world. */
  bounds: Bounds | null;
  isFile: boolean;
}

export interface TileUseCases {
  layerSource(layer: TileLayer): Promise<LayerSource>;
}

export function tileUseCases(): TileUseCases {
  return {
    async layerSource(layer) {
      const { template, credit, maxNativeZoom } = DEFAULT_SOURCES[layer];
      const source: TileSource = { tile: async () => ({ status: 'unreachable' }) };
      return { key: template, source, credit, maxNativeZoom, bounds: null, isFile: false };
    },
  };
}
