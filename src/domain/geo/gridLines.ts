import { clipPath } from './clipPath';
import { type LatLon, type UtmZone, wrapLongitude } from './coordinates';
import { type Extent, longitudeNear, middleLongitude } from './extent';
import { multiplesBetween, roundStepAbove } from './gridSpacing';
import { METRES_PER_DEGREE } from './mercator';
import { fromUtm, toUtm, zoneAt } from './utm';

export const GRID_KINDS = ['utm', 'degrees'] as const;
export type GridKind = (typeof GRID_KINDS)[number];

export interface GridLine {
  /** An easting or a longitude runs south to north; a northing or a latitude west to east. */
  axis: 'x' | 'y';
  /** In metres or degrees. */
  value: number;
  /** Cut off at the edges of the view and of the line's own zone. */
  path: LatLon[];
}

/** The part of the view that lies in one zone and hemisphere. */
export interface ZonePatch extends UtmZone {
  extent: Extent;
}

export interface Grid {
  kind: GridKind;
  /** In metres or degrees. */
  spacing: number;
  lines: GridLine[];
  /** Empty in degrees. */
  zones: ZonePatch[];
}

const ZONE_DEGREES = 6;
const UTM_LATITUDES = { south: -80, north: 84 };
const WIDEST_UTM_METRES = 200_000;
const WIDEST_DEGREES = 90;
/** Over a wide view a UTM line curves on the map, so it is followed in steps. */
const pathShares = (spacing: number): number[] =>
  spacing <= 1_000 ? [0, 1] : [0, 0.25, 0.5, 0.75, 1];

/**
 * The grid over a view, at the roundest spacing that is no less than `leastMetres` on the ground.
 * UTM gives way to degrees near the poles, and where a zone would hold too few lines to read.
 */
export function gridOver(view: Extent, leastMetres: number, kind: GridKind): Grid {
  const spacing = roundStepAbove(Math.max(1, leastMetres));
  const suitsUtm =
    spacing <= WIDEST_UTM_METRES &&
    view.south >= UTM_LATITUDES.south &&
    view.north <= UTM_LATITUDES.north;
  if (kind === 'degrees' || !suitsUtm) return degreeGrid(view, leastMetres);
  const zones = zonePatches(view);
  return { kind, spacing, zones, lines: zones.flatMap((patch) => utmLines(patch, spacing)) };
}

function degreeGrid({ south, north, west, east }: Extent, leastMetres: number): Grid {
  const leastDegrees =
    leastMetres / (METRES_PER_DEGREE * Math.cos(((south + north) * Math.PI) / 360));
  // Above 10°, only steps that divide the globe evenly.
  const spacing =
    leastDegrees <= 10 ? roundStepAbove(leastDegrees) : leastDegrees <= 30 ? 30 : WIDEST_DEGREES;
  const meridians = multiplesBetween(west, east, spacing).map((lon): GridLine => {
    const path = [south, north].map((lat) => ({ lat, lon }));
    return { axis: 'x', value: wrapLongitude(lon), path };
  });
  const parallels = multiplesBetween(south, north, spacing).map((lat): GridLine => {
    return { axis: 'y', value: lat, path: [west, east].map((lon) => ({ lat, lon })) };
  });
  return { kind: 'degrees', spacing, lines: [...meridians, ...parallels], zones: [] };
}

function zonePatches(view: Extent): ZonePatch[] {
  const hemispheres = [
    { south: Math.max(view.south, 0), north: view.north },
    { south: view.south, north: Math.min(view.north, 0) },
  ].filter(({ south, north }) => south < north);
  return multiplesBetween(view.west - ZONE_DEGREES, view.east, ZONE_DEGREES)
    .map((edge) => ({
      west: Math.max(view.west, edge),
      east: Math.min(view.east, edge + ZONE_DEGREES),
    }))
    .filter(({ west, east }) => west < east)
    .flatMap((column) => hemispheres.map((band) => ({ ...column, ...band })))
    .map((extent) => ({ ...zoneAt({ lat: extent.south, lon: middleLongitude(extent) }), extent }));
}

function utmLines({ extent, ...zone }: ZonePatch, spacing: number): GridLine[] {
  const middle = middleLongitude(extent);
  const outline = [extent.south, extent.north].flatMap((lat) =>
    [extent.west, middle, extent.east].map((lon) => toUtm({ lat, lon: wrapLongitude(lon) }, zone)),
  );
  const rangeOf = (values: number[]): [number, number] => [
    Math.min(...values) - spacing / 10,
    Math.max(...values) + spacing / 10,
  ];
  const ranges = {
    x: rangeOf(outline.map(({ easting }) => easting)),
    y: rangeOf(outline.map(({ northing }) => northing)),
  };

  function line(axis: GridLine['axis'], value: number): GridLine {
    const [start, end] = ranges[axis === 'x' ? 'y' : 'x'];
    const path = pathShares(spacing).map((share) => {
      const along = start + (end - start) * share;
      const [easting, northing] = axis === 'x' ? [value, along] : [along, value];
      const { lat, lon } = fromUtm({ ...zone, easting, northing });
      return { lat, lon: longitudeNear(lon, middle) };
    });
    return { axis, value, path: clipPath(path, extent) };
  }

  return (['x', 'y'] as const)
    .flatMap((axis) => multiplesBetween(...ranges[axis], spacing).map((value) => line(axis, value)))
    .filter(({ path }) => path.length > 0);
}

/** As map sheets print it in every language: "412500 mE", or "31.65°S". */
export function gridLabel({ kind, spacing }: Grid, line: GridLine, decimalMark = '.'): string {
  if (kind === 'utm') return `${line.value} m${line.axis === 'x' ? 'E' : 'N'}`;
  const decimals = Math.max(0, Math.ceil(-Math.log10(spacing) - 1e-9));
  const figure = Math.abs(line.value).toFixed(decimals);
  const isOnNeitherSide = Number(figure) % 180 === 0;
  const side = (line.axis === 'x' ? 'EW' : 'NS').charAt(line.value > 0 ? 0 : 1);
  return `${figure.replace('.', decimalMark)}°${isOnNeitherSide ? '' : side}`;
}
