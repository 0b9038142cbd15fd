/** Concentrations are held in ppm. This is only how a dataset shows them. */
export type DisplayUnit = 'ppm' | 'pct';

export const PPM_PER_UNIT = { ppb: 0.001, ppm: 1, pct: 10_000 } as const;

export type ConcentrationUnit = keyof typeof PPM_PER_UNIT;
