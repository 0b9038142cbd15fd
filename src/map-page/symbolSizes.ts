import type { MapSymbolName } from '@/domain/statistics/mapClasses';

/** Size rises with class, so the classes can be ordered without their colours. */
export const SYMBOL_RADII: Record<MapSymbolName, number> = {
  missing: 3.5,
  nonDetect: 3.5,
  belowP50: 4,
  toP90: 5,
  toP95: 6.5,
  aboveP95: 8,
  qc: 11,
};
