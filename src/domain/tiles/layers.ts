export const TILE_LAYERS = ['satellite', 'street'] as const;
export type TileLayer = (typeof TILE_LAYERS)[number];

/** A tile server, as the user describes it. */
export interface OnlineSource {
  template: string;
  credit: string;
  maxNativeZoom: number;
}
