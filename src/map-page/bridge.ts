import { z } from 'zod';
import type { LatLon } from '@/domain/geo/coordinates';
import type { Extent } from '@/domain/geo/extent';
import type { GridKind } from '@/domain/geo/gridLines';
import { type Camera, validCamera } from '@/domain/geo/mapView';
import type { MapSymbolName } from '@/domain/statistics/mapClasses';
import type { Column } from './columns';

// Every message between the app and the page, each sent as JSON text. A sample's `id` is its row.

const count = z.int().nonnegative();
const point = { lat: z.number().min(-90).max(90), lon: z.number().min(-180).max(180) };
// JSON writes NaN as null.
const classBreak = z
  .number()
  .nullable()
  .transform((value) => value ?? NaN);

const event = <Type extends string, Shape extends z.ZodRawShape>(type: Type, shape: Shape) =>
  z.object({ type: z.literal(type), ...shape });

const validEvent = z.discriminatedUnion('type', [
  event('ready', {}),
  event('sampleTap', { id: count }),
  /** Several samples under one finger, highest class first. */
  event('spotTap', { ids: z.array(count) }),
  event('pinTap', { id: z.string() }),
  event('mapTap', point),
  event('mapLongPress', point),
  event('viewChanged', { camera: validCamera, isMoving: z.boolean() }),
  /** `counts` are of located samples, by index in MAP_SYMBOL_NAMES. */
  event('classified', {
    element: z.string(),
    breaks: z.object({ p50: classBreak, p90: classBreak, p95: classBreak }),
    counts: z.array(count),
  }),
  event('labelsWanted', { ids: z.array(count) }),
  event('tileWanted', {
    request: count,
    layerKey: z.string(),
    address: z.object({ z: count, x: count, y: count }),
  }),
  event('tileCancelled', { request: count }),
  event('tileStatus', { status: z.enum(['fine', 'slow', 'empty']) }),
  event('tilesFailed', { layerKey: z.string() }),
]);

/** From the page to the app. */
export type MapEvent = z.infer<typeof validEvent>;
export type EventOf<Type extends MapEvent['type']> = Extract<MapEvent, { type: Type }>;

/** Null for anything that is not an event. */
export function readEvent(text: unknown): MapEvent | null {
  try {
    return validEvent.parse(JSON.parse(String(text)));
  } catch {
    return null;
  }
}

export interface MapColours {
  ground: string;
  card: string;
  ink: string;
  muted: string;
  gridLine: string;
  accent: string;
  pin: string;
  outline: { dark: string; light: string };
  symbols: Record<MapSymbolName, string>;
}

export interface MapStyle {
  colours: MapColours;
  hidden: MapSymbolName[];
  isClustered: boolean;
  grid: GridKind;
  isGridOverImagery: boolean;
  decimalMark: string;
}

export interface TileLayerSpec {
  key: string;
  maxNativeZoom: number;
  bounds: Extent | null;
}

export type RelayedTile =
  { status: 'ok'; dataUri: string } | { status: 'missing' | 'refused' | 'unreachable' };

export interface MapPin extends LatLon {
  /** Absent while the pin is a draft. */
  id?: string;
  label?: string;
}

export interface Selection {
  id: number;
  /** The height of the popup, which the sample is moved out from under. */
  coveredHeight: number;
}

/** From the app to the page. The app owns all state, and sends it again on every `ready`. */
export type MapCommand =
  | { type: 'style'; style: MapStyle }
  | { type: 'samples'; lat: Column; lon: Column; isQc: Column; camera: Camera | null }
  | { type: 'values'; element: string; cleaned: Column; flags: Column }
  | { type: 'pins'; pins: MapPin[] }
  | { type: 'selection'; selection: Selection | null }
  /** Drops the texts that the page holds. It asks for new ones as it needs them. */
  | { type: 'labelling'; isOn: boolean }
  | { type: 'labels'; texts: [id: number, text: string][] }
  | { type: 'tileLayer'; layer: TileLayerSpec | null }
  | { type: 'tile'; request: number; answer: RelayedTile }
  | { type: 'fitAll' }
  | { type: 'zoomBy'; levels: number };

export type CommandOf<Type extends MapCommand['type']> = Extract<MapCommand, { type: Type }>;
