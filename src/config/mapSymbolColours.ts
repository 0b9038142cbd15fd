import type { MapSymbolName } from '@/domain/statistics/mapClasses';

/**
 * The same on the map, in the report and in KML. Background is cool and anomalies are warm, along
 * the blue–yellow axis that red–green colour blindness leaves intact.
 */
export const MAP_SYMBOL_COLOURS: Record<MapSymbolName, string> = {
  missing: '#8795a7',
  nonDetect: '#8795a7',
  belowP50: '#416cb8',
  toP90: '#63b4d1',
  toP95: '#ffc233',
  aboveP95: '#ee2b33',
  qc: '#b57cff',
};
