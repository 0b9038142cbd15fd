import { z } from 'zod';
import { TILE_LIMITS } from '@/config/tileLimits';
import { tileTemplate } from './template';

export const TILE_LAYERS = ['satellite', 'street'] as const;
export type TileLayer = (typeof TILE_LAYERS)[number];

export const onlineSource = z.object({
  template: tileTemplate,
  credit: z.string().trim().min(1).max(TILE_LIMITS.creditLength),
  maxNativeZoom: z.number().int().min(1).max(TILE_LIMITS.deepestZoom),
});

/** A tile server, as the user describes it. */
export type OnlineSource = z.infer<typeof onlineSource>;
