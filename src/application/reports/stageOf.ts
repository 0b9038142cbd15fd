import type { Pacing } from '../pacing';

/** The pacing of one of several equal stages, whose progress is told as that of the whole. */
export const stageOf = ({ signal, onProgress }: Pacing, index: number, count: number): Pacing => ({
  signal,
  onProgress: (fraction) => onProgress?.((index + fraction) / count),
});
