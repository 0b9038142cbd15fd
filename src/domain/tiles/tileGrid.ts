/** In degrees. */
export interface Bounds {
  south: number;
  west: number;
  north: number;
  east: number;
}
