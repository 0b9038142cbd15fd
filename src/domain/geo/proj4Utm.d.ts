declare module 'proj4/lib/projections/utm.js' {
  interface Point {
    x: number;
    y: number;
  }

  /** Angles are in radians. `init` adds the two methods. */
  export interface Projection {
    /** The ellipsoid's semi-major axis and squared eccentricity. */
    a: number;
    es: number;
    zone: number;
    utmSouth: boolean;
    forward(lonLat: Point): Point;
    inverse(eastNorth: Point): Point;
  }

  const utm: { init(this: Projection): void };
  export default utm;
}
