/** The invented ground under the made-up survey. Concentrations are in ppm. */
export interface SoilElement {
  symbol: string;
  atomicNumber: number;
  median: number;
  lod: number;
}

type Entry = [symbol: string, atomicNumber: number, median: number, lod: number];

// prettier-ignore
const ENTRIES: Entry[] = [
  ['Cu', 29, 42, 5], ['Zn', 30, 68, 4], ['Pb', 82, 21, 3], ['As', 33, 11, 2.4],
  ['Mo', 42, 3, 3], ['Fe', 26, 38_000, 18], ['K', 19, 14_500, 60], ['Th', 90, 12, 2.4],
  ['Au', 79, 0.02, 3], ['Ni', 28, 48, 7], ['Mn', 25, 520, 16], ['Ti', 22, 4_300, 90],
  ['Ca', 20, 6_200, 45], ['Rb', 37, 74, 1.5], ['Sr', 38, 96, 1.5], ['Zr', 40, 235, 2.4],
  ['Cr', 24, 125, 14], ['V', 23, 105, 15], ['Si', 14, 285_000, 450], ['Al', 13, 68_000, 600],
  ['Mg', 12, 5_200, 3_600], ['P', 15, 410, 60], ['S', 16, 190, 90], ['Co', 27, 16, 45],
  ['Y', 39, 22, 2], ['Nb', 41, 11, 2.4], ['Ba', 56, 380, 35], ['Ag', 47, 0.2, 6],
  ['Sn', 50, 3, 11], ['Sb', 51, 1, 14], ['W', 74, 2, 8], ['Bi', 83, 0.4, 9],
  ['U', 92, 3, 4], ['Se', 34, 0.6, 1.5], ['Cd', 48, 0.2, 8], ['Hg', 80, 0.05, 4],
  ['La', 57, 32, 45], ['Ce', 58, 66, 55], ['Ga', 31, 17, 3], ['Ta', 73, 1, 9],
];

/** The pathfinders come first, so that a survey of few elements still has them. */
export const SOIL_ELEMENTS: SoilElement[] = ENTRIES.map(([symbol, atomicNumber, median, lod]) => ({
  symbol,
  atomicNumber,
  median,
  lod,
}));

/** A place as a share of the survey's width and height. */
export interface Place {
  east: number;
  north: number;
}

interface Anomaly extends Place {
  radius: number;
  peaks: Record<string, number>;
}

const ANOMALIES: Anomaly[] = [
  { east: 0.3, north: 0.66, radius: 0.12, peaks: { Cu: 1_450, Mo: 62, K: 11_000, S: 900, W: 14 } },
  {
    east: 0.76,
    north: 0.24,
    radius: 0.1,
    peaks: { Pb: 880, Zn: 1_300, As: 210, Au: 7, Mn: 700, Ag: 14, Sb: 35, Cd: 12 },
  },
];

/** What the two anomalies add to an element's background. */
export function enrichmentAt(place: Place, symbol: string): number {
  let added = 0;
  for (const { east, north, radius, peaks } of ANOMALIES) {
    const peak = peaks[symbol];
    if (!peak) continue;
    added += peak * Math.exp(-((Math.hypot(place.east - east, place.north - north) / radius) ** 2));
  }
  return added;
}
