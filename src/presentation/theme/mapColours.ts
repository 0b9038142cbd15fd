import type { MapClassName } from '@/domain/statistics/mapClasses';

/** The same on the map, in the report and in KML. */
export const MAP_CLASS_COLOURS: Record<MapClassName, string> = {
  missing: '#8795a7',
  nonDetect: '#8795a7',
  belowP50: '#4575b4',
  toP90: '#91cfe0',
  toP95: '#fdb44b',
  aboveP95: '#e0282e',
};
