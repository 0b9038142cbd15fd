import { MAP_SYMBOL_COLOURS } from '@/config/mapSymbolColours';
import type { MapColours } from '@/map-page/bridge';
import type { Palette } from './palette';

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
