/** One element down a whole dataset, in analysis order and in ppm. NaN stands for no number. */
export interface ElementReadings {
  element: string;
  flags: Uint8Array;
  values: Float64Array;
  errors: Float64Array;
  lods: Float64Array;
  lodSources: Uint8Array;
  /** Where given, each `scaledError` LOD is exactly its error times this. */
  errorFactor?: number;
}
