import type { MapClassName, MapSymbolName } from '@/domain/statistics/mapClasses';
import type { MapColours } from '@/map-page/bridge';
import type { Palette } from './palette';

/**
 * The same on the map, in the report and in KML. Background is cool and anomalies are warm, along
 * the blue–yellow axis that red–green colour blindness leaves intact.
 */
export const MAP_CLASS_COLOURS: Record<MapClassName, string> = {
  missing: '#8795a7',
  nonDetect: '#8795a7',
  belowP50: '#416cb8',
  toP90: '#63b4d1',
  toP95: '#ffc233',
  aboveP95: '#ee2b33',
};

export const MAP_SYMBOL_COLOURS: Record<MapSymbolName, string> = {
  ...MAP_CLASS_COLOURS,
  qc: '#b57cff',
};

/** A dark edge inside a light one holds on any ground. */
export const MAP_OUTLINE = { dark: '#0b1727', light: '#ffffff' } as const;

export const MAP_PIN_COLOUR = '#00d97e';

export const mapColours = (palette: Palette): MapColours => ({
  ground: palette.background,
  card: palette.card,
  ink: palette.ink,
  muted: palette.muted,
  gridLine: palette.isDark ? '#2b496c' : '#c2d0e2',
  accent: palette.primary,
  pin: MAP_PIN_COLOUR,
  outline: MAP_OUTLINE,
  symbols: MAP_SYMBOL_COLOURS,
});

/** Lets the map show faintly through the strip that holds its scale and credit. */
export const mapStripColour = (palette: Palette): string => `${palette.background}e6`;
