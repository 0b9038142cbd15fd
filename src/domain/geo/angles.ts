import type { UtmZone } from './coordinates';
import { isUtmZoneNumber } from './utm';

export type Axis = 'lat' | 'lon';

const COMPASS_SIGNS: Record<Axis, Partial<Record<string, number>>> = {
  lat: { N: 1, S: -1 },
  lon: { E: 1, W: -1 },
};

/** Beyond this, as in 121E30, the E was a compass point and not an exponent. */
const LARGEST_COORDINATE = 1e9;

const DIRECTION_MARKS = /[\u200e\u200f\u061c\u2066-\u2069]/g;
const FULL_WIDTH = /[\uff01-\uff5e]+/g;
const ACCOUNTING_BRACKETS = /^\((.+)\)$/;
const SECONDS_AFTER_MINUTES = /(\d\s*m\s*[\d.,]+\s*)s/;
const UNIT_WORDS = /deg(?:rees?)?|min(?:utes?)?|sec(?:onds?)?|[dm]/g;
const COMPASS_POINTS = /north|south|east|west|[nsew]/gi;
const FIGURES = /\d+(?:[.,]\d+)?/g;
// The degree sign has many look-alikes, and two more once it has been through a wrong encoding.
const FIGURES_AND_MARKS = /^\d[\d.,\s°º˚Â\ufffd*'′’‘´`"″”“:-]*$/;
const NMEA_FIGURES: Record<Axis, RegExp> = {
  lat: /^(\d\d)(\d\d[.,]\d+)$/,
  lon: /^(\d\d\d)(\d\d[.,]\d+)$/,
};

/**
 * Signed degrees from `-30.5`, `-30,5`, `30.5 S`, `S30 30.000` or `30°30'00"S`, or NaN. The range is
 * not checked here, so that swapped axes can be told from unreadable text.
 */
export function parseAngle(text: string, axis: Axis): number {
  const plain = Number(text);
  if (plain !== 0 && Math.abs(plain) < LARGEST_COORDINATE) return plain;

  const written = text
    .replace(DIRECTION_MARKS, '')
    .replace(FULL_WIDTH, (characters) => characters.normalize('NFKC'))
    .replace(/[−–]/g, '-')
    .replace(ACCOUNTING_BRACKETS, '-$1')
    .replace(SECONDS_AFTER_MINUTES, '$1 ')
    .replace(UNIT_WORDS, ' ');
  const [point, secondPoint] = written.match(COMPASS_POINTS) ?? [];
  const signed = written.replace(COMPASS_POINTS, ' ').trim();
  const unsigned = signed.replace(/^[-+]\s*/, '');
  if (secondPoint || !FIGURES_AND_MARKS.test(unsigned)) return NaN;

  const isNegative = signed.startsWith('-') || (!point && signed.endsWith('-'));
  const sign = point ? COMPASS_SIGNS[axis][point[0]!.toUpperCase()] : isNegative ? -1 : 1;
  if (sign === undefined || (isNegative && sign > 0)) return NaN;

  const nmea = point ? NMEA_FIGURES[axis].exec(unsigned) : null;
  if (nmea) return sign * sexagesimal(nmea.slice(1));
  // A mark that is left over, as in 30.44.34, means that the figures were not understood.
  if (/[.,]\d/.test(unsigned.replace(FIGURES, '0'))) return NaN;
  return sign * sexagesimal(unsigned.match(FIGURES) ?? []);
}

/** degrees + minutes / 60 + seconds / 3600. Only the last figure may have a fraction. */
function sexagesimal(figures: string[]): number {
  const values = figures.map((figure) => Number(figure.replace(',', '.')));
  const [degrees = NaN, minutes = 0, seconds = 0] = values;
  const isWellFormed =
    values.length <= 3 &&
    values.slice(0, -1).every(Number.isInteger) &&
    minutes < 60 &&
    // Receivers round 59.96 seconds up to 60.0.
    seconds <= 60;
  return isWellFormed ? degrees + minutes / 60 + seconds / 3600 : NaN;
}

/** A zone as it was written. The hemisphere is null where the text does not settle it. */
export interface WrittenZone {
  zone: number;
  hemisphere: UtmZone['hemisphere'] | null;
}

const ZONE_TEXT = /^(?:UTM)?\s*(?:ZONE)?\s*(\d\d?)(?:[.,]0*)?[\s-]*(NORTH|SOUTH|[C-HJ-NP-X])?$/;
const EPSG_CODE = /^(?:EPSG:?\s*)?32([67])(\d\d)$/;

/** Latitude band S runs from 32° to 40° north. */
const BAND_S_NORTHINGS = { least: 3_540_000, most: 4_434_000 };

/**
 * Reads `50S`, `50 South`, `9.000000`, `55H` or `EPSG:32750`. A letter is a latitude band, except
 * that S means south. Beside a `northing` that lies in band S it could be either, and settles nothing.
 */
export function parseZone(text: string, northing = NaN): WrittenZone | null {
  const written = text.normalize('NFKC').trim().toUpperCase();
  const epsg = EPSG_CODE.exec(written);
  const [, number, letters] = ZONE_TEXT.exec(written) ?? [];
  const zone = Number(epsg ? epsg[2] : number);
  if (!isUtmZoneNumber(zone)) return null;
  if (epsg) return { zone, hemisphere: epsg[1] === '6' ? 'N' : 'S' };
  return { zone, hemisphere: letters ? hemisphereOf(letters, northing) : null };
}

function hemisphereOf(letters: string, northing: number): WrittenZone['hemisphere'] {
  if (letters === 'S') {
    return northing >= BAND_S_NORTHINGS.least && northing <= BAND_S_NORTHINGS.most ? null : 'S';
  }
  return letters === 'SOUTH' || letters < 'N' ? 'S' : 'N';
}
