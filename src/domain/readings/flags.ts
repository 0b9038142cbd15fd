/** A flag is stored as its index here, so the order is part of the stored format. */
export const FLAG_NAMES = ['missing', 'ok', 'overRange', 'belowLod', 'nd', 'negative'] as const;
export type FlagName = (typeof FLAG_NAMES)[number];

export const Flag = { missing: 0, ok: 1, overRange: 2, belowLod: 3, nd: 4, negative: 5 } as const;

export const isDetection = (flag: number): boolean => flag === Flag.ok || flag === Flag.overRange;

export const isNonDetect = (flag: number): boolean => flag >= Flag.belowLod;

/** Where a cell's LOD came from, in order of precedence. Stored by index, like flags. */
export const LOD_SOURCE_NAMES = [
  'none',
  'lodColumn',
  'lessThan',
  'errorCell',
  'cappedErrorCell',
  'fallback',
  'scaledError',
  'estimatedFromErrorCell',
  'commonestLessThan',
] as const;

export const LodSource = {
  none: 0,
  lodColumn: 1,
  lessThan: 2,
  errorCell: 3,
  cappedErrorCell: 4,
  fallback: 5,
  scaledError: 6,
  estimatedFromErrorCell: 7,
  commonestLessThan: 8,
} as const;

export const isEstimate = (lodSource: number): boolean => lodSource > LodSource.fallback;
