import { z } from 'zod';
import { type Axis, parseAngle } from '../geo/angles';
import type { LatLon, UtmZone } from '../geo/coordinates';
import { fromUtm, isUtmZoneNumber, toUtm, UTM_RANGE } from '../geo/utm';
import { type PinDetails, pinDetails } from './pin';

export type Notation = 'wgs84' | 'utm';

/** How the user's language writes and reads numbers. */
export interface Numerals {
  plain: (value: number, mostDecimals: number) => string;
  parseNumber: (text: string) => number;
}

/** A position as the editor's fields hold it. */
export interface PositionEntry {
  notation: Notation;
  /** What the fields were filled from. They round it, so it stands until they are changed. */
  exact: LatLon | null;
  lat: string;
  lon: string;
  zone: string;
  hemisphere: UtmZone['hemisphere'] | null;
  easting: string;
  northing: string;
}

export interface PinEntry {
  label: string;
  note: string;
  position: PositionEntry;
}

const UTM_FIELDS = ['zone', 'hemisphere', 'easting', 'northing'] as const;
const NO_POSITION = { lat: '', lon: '', zone: '', hemisphere: null, easting: '', northing: '' };

export function positionEntry(
  exact: LatLon | null,
  notation: Notation,
  { plain }: Numerals,
): PositionEntry {
  if (!exact) return { notation, exact, ...NO_POSITION };
  const { zone, hemisphere, easting, northing } = toUtm(exact);
  return {
    notation,
    exact,
    lat: plain(exact.lat, 6),
    lon: plain(exact.lon, 6),
    zone: String(zone),
    hemisphere,
    easting: plain(easting, 1),
    northing: plain(northing, 1),
  };
}

export function isBlank(entry: PositionEntry): boolean {
  const { notation, lat, lon, zone, easting, northing } = entry;
  return (notation === 'utm' ? zone + easting + northing : lat + lon).trim() === '';
}

const metres = ({ least, most }: { least: number; most: number }): z.ZodNumber =>
  z.number().min(least).max(most);

const positionRule = z
  .discriminatedUnion('notation', [
    pinDetails.pick({ lat: true, lon: true }).extend({ notation: z.literal('wgs84') }),
    z.object({
      notation: z.literal('utm'),
      zone: z
        .number('positions.system.zoneRange')
        .refine(isUtmZoneNumber, 'positions.system.zoneRange'),
      hemisphere: z.enum(['N', 'S'], 'positions.system.zoneNeeded'),
      easting: metres(UTM_RANGE.easting),
      northing: metres(UTM_RANGE.northing),
    }),
  ])
  .transform((read) =>
    read.notation === 'utm' ? fromUtm(read) : { lat: read.lat, lon: read.lon },
  );

function readNumbers(entry: PositionEntry, numerals: Numerals): unknown {
  const { notation, exact, hemisphere } = entry;
  const filled = positionEntry(exact, notation, numerals);
  const { parseNumber } = numerals;

  function angle(axis: Axis): number {
    if (exact && entry[axis] === filled[axis]) return exact[axis];
    const degrees = parseAngle(entry[axis], axis);
    return Number.isNaN(degrees) ? parseNumber(entry[axis]) : degrees;
  }

  if (notation === 'wgs84') return { notation, lat: angle('lat'), lon: angle('lon') };
  if (exact && UTM_FIELDS.every((field) => entry[field] === filled[field])) {
    return { notation: 'wgs84', ...exact };
  }
  return {
    notation,
    hemisphere,
    zone: parseNumber(entry.zone),
    easting: parseNumber(entry.easting),
    northing: parseNumber(entry.northing),
  };
}

export const typedPosition = (numerals: Numerals): z.ZodType<LatLon, PositionEntry> =>
  z
    .custom<PositionEntry>()
    .transform((entry) => readNumbers(entry, numerals))
    .pipe(positionRule);

export const typedPin = (numerals: Numerals): z.ZodType<PinDetails, PinEntry> =>
  pinDetails
    .pick({ label: true, note: true })
    .extend({ position: typedPosition(numerals) })
    .transform(({ position, ...texts }) => ({ ...texts, ...position }));

/** Looking at the position in the other notation is no change. */
export function hasChanged(entry: PinEntry, opened: PinEntry, numerals: Numerals): boolean {
  if (entry.label !== opened.label || entry.note !== opened.note) return true;
  const before = opened.position.exact;
  if (!before) return !isBlank(entry.position);
  const point = typedPosition(numerals).safeParse(entry.position).data;
  return point?.lat !== before.lat || point.lon !== before.lon;
}
