import { XMLParser } from 'fast-xml-parser';
import { Refusal } from '../refusal';
import type { Work } from '../work';

const WAYPOINTS_PER_STEP = 100;

/** A receiver numbers its waypoints itself, so the sample ID may be in the comment or description. */
export const GPX_HEADERS = ['name', 'cmt', 'desc', 'lat', 'lon'] as const;

const parser = new XMLParser({
  ignoreAttributes: (name) => name !== 'lat' && name !== 'lon',
  attributeNamePrefix: '',
  removeNSPrefix: true,
  // Keeps 007 and 1E5 as text.
  parseTagValue: false,
  // Needed for numeric references such as &#233;.
  htmlEntities: true,
  isArray: (name) => name === 'wpt',
});

const LANDMARKS =
  /<!--[^]*?(?:-->|$)|<!\[CDATA\[[^]*?(?:\]\]>|$)|<(\/?)(?:[\w.-]+:)?(gpx|wpt|rte|trk)(?=[\s/>])[^<>]*>/g;

export const isXml = (text: string): boolean => /^\s*<[?!a-z]/i.test(text);

/**
 * One row under GPX_HEADERS for each waypoint. The parser cannot pause, so it is handed a few
 * waypoints at a time, and never the day's track.
 */
export function* readGpx(text: string): Work<string[][]> {
  const rows: string[][] = [];
  const seen = new Set<string>();
  const landmarks = new RegExp(LANDMARKS);
  let waiting: string[] = [];
  let opened = 0;
  let start = 0;
  for (let found = landmarks.exec(text); found; found = landmarks.exec(text)) {
    const [tag, slash, name] = found;
    seen.add(`${slash}${name}`);
    if (name !== 'wpt') continue;
    if (!slash) [opened, start] = [opened + 1, found.index];
    if (slash || tag.endsWith('/>')) waiting.push(text.slice(start, landmarks.lastIndex));
    if (waiting.length < WAYPOINTS_PER_STEP) continue;
    rows.push(...parseWaypoints(waiting));
    waiting = [];
    yield landmarks.lastIndex / text.length;
  }
  rows.push(...parseWaypoints(waiting));

  if (!seen.has('gpx')) throw new Refusal('positions', 'notGpx');
  if (!seen.has('/gpx') || rows.length !== opened) throw new Refusal('positions', 'damagedGpx');
  if (rows.length > 0) return rows;
  throw new Refusal('positions', seen.has('trk') || seen.has('rte') ? 'trackOnly' : 'noWaypoints');
}

function parseWaypoints(elements: string[]): string[][] {
  let parsed: { wpt?: Record<string, unknown>[] };
  try {
    parsed = parser.parse(elements.join('')) as typeof parsed;
  } catch {
    throw new Refusal('positions', 'damagedGpx');
  }
  return (parsed.wpt ?? []).map((waypoint) =>
    GPX_HEADERS.map((header) => (typeof waypoint[header] === 'string' ? waypoint[header] : '')),
  );
}
