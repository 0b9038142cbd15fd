import { z } from 'zod';
import { MAP_SYMBOL_NAMES, type MapSymbolName } from '../statistics/mapClasses';
import { TILE_LAYERS } from '../tiles/layers';
import { GRID_KINDS } from './gridLines';

export const MAP_LAYERS = ['grid', ...TILE_LAYERS] as const;
export type MapLayer = (typeof MAP_LAYERS)[number];

export const LABEL_KINDS = ['value', 'id', 'none'] as const;
export type LabelKind = (typeof LABEL_KINDS)[number];

export const validCamera = z.object({
  lat: z.number(),
  lon: z.number(),
  zoom: z.number(),
  /** Stands for where the samples lay. Once they lie elsewhere, the map is fitted to them afresh. */
  surveyKey: z.string(),
});
export type Camera = z.infer<typeof validCamera>;

/** Whatever is absent or unreadable takes its default. */
export const validMapView = z.object({
  // Tile requests tell a server where a company is exploring, so every map starts on the grid.
  layer: z.enum(MAP_LAYERS).catch('grid'),
  element: z.string(),
  camera: validCamera.nullable().catch(null),
  grid: z.enum(GRID_KINDS).catch('utm'),
  isGridOverImagery: z.boolean().catch(false),
  isClustered: z.boolean().catch(true),
  labels: z.enum(LABEL_KINDS).catch('value'),
  hidden: z.array(z.enum(MAP_SYMBOL_NAMES)).catch(['qc']),
});

/** Where the user left a dataset's map. */
export type MapView = z.infer<typeof validMapView>;

export const withSymbolToggled = (
  hidden: MapSymbolName[],
  symbol: MapSymbolName,
): MapSymbolName[] =>
  hidden.includes(symbol) ? hidden.filter((other) => other !== symbol) : [...hidden, symbol];
