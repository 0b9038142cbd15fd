import { randomLcg, randomNormal } from 'd3-random';
import { BUILT_IN_CRMS } from '@/config/builtInCrms';
import { PPM_PER_UNIT } from '@/domain/readings/units';
import { enrichmentAt, type Place, SOIL_ELEMENTS, type SoilElement } from './madeUpSoil';

export interface SurveyPlan {
  /** Samples in all, QC samples included. */
  rows: number;
  /** Up to 40. */
  elements?: number;
  seed?: number;
  /** `compact` has each element's concentration and error; `wide` has all five of its columns. */
  layout?: 'compact' | 'wide';
}

/** One reading of the analyser: what was under it, in ppm by element, and where. */
interface Shot {
  id: string;
  contents: number[];
  position: string;
}

interface Field {
  elements: SoilElement[];
  noise: () => number;
}

/** Each run of 20 readings opens with a CRM, and holds a blank and a duplicate. */
const RUN = { length: 20, crm: 0, blank: 7, duplicate: 14 };
const STANDARDS = ['OREAS 501c', 'OREAS 45e'];
const STEADY_BIAS: Record<string, number> = { Cu: 1.02, Zn: 0.97, K: 0.95, Al: 0.92, Cr: 0.9 };

/** By run, and again every 20 runs: a dirty window, carry-over into a blank, and coarse grains. */
const CRM_FAULTS: Record<number, Record<string, number>> = {
  4: { Cu: 0.74, Mo: 0.84 },
  13: { Fe: 1.13 },
};
const BLANK_FAULTS: Record<number, Record<string, number>> = { 13: { Cu: 38 } };
const DUPLICATE_FAULTS: Record<number, Record<string, number>> = {
  3: { Pb: 1.45, Zn: 1.3 },
  12: { Cu: 0.68 },
};

const ORIGIN = { lat: -30.92, lon: 120.62 };
const METRES_PER_DEGREE = { lat: 110_860, lon: 95_570 };
const SPACING_METRES = { stations: 40, lines: 100 };
const FIRST_READING = Date.UTC(2025, 4, 12, 7, 30);
const READINGS_A_DAY = 400;
const SECONDS_A_READING = 85;

/** A Vanta export of an invented soil survey. The same plan always gives the same text. */
export function madeUpSurvey({
  rows,
  elements = 20,
  seed = 1,
  layout = 'compact',
}: SurveyPlan): string {
  const field: Field = {
    elements: SOIL_ELEMENTS.slice(0, elements).sort((a, b) => a.atomicNumber - b.atomicNumber),
    noise: randomNormal.source(randomLcg(seed))(0, 1),
  };
  const lines = [headerLine(field, layout)];
  const compoundCells = layout === 'wide' ? ',,,' : '';
  for (const { id, contents, position } of shots(rows, field)) {
    const readings = field.elements.map(
      ({ lod }, index) => compoundCells + measured(contents[index]!, lod, field),
    );
    const reading = lines.length;
    const instrument = `800000,${reading},${dateAndTime(reading - 1)},Geochem(3-Beam)`;
    lines.push(`${instrument},${position},PPM,${readings.join(',')},${id},Made-up data`);
  }
  return `${lines.join('\n')}\n`;
}

function headerLine({ elements }: Field, layout: SurveyPlan['layout']): string {
  const compound = layout === 'wide' ? ['Compound', 'Compound Level', 'Compound Error'] : [];
  const columns = elements.flatMap(({ symbol }) =>
    [...compound, 'Concentration', 'Error1s'].map((column) => `${symbol} ${column}`),
  );
  const instrument = 'Instrument Serial Num,Reading #,Date,Time,Method Name';
  return `${instrument},Latitude,Longitude,Units,${columns.join(',')},Sample ID,Notes`;
}

function* shots(rows: number, field: Field): Generator<Shot> {
  const soilSamples = Math.ceil((rows * (RUN.length - 3)) / RUN.length);
  const lineCount = Math.max(2, Math.round(Math.sqrt(soilSamples / 3.4)));
  const grid = { lineCount, stationCount: Math.max(2, Math.ceil(soilSamples / lineCount)) };
  let taken = 0;
  let soil: Shot | undefined;
  for (let row = 0; row < rows; row++) {
    const run = Math.floor(row / RUN.length) % 20;
    const step = row % RUN.length;
    if (step === RUN.crm) yield standard(run, field);
    else if (step === RUN.blank) yield blank(run, field);
    else if (step === RUN.duplicate) yield duplicate(soil!, run, field);
    else yield (soil = soilSample(taken++, grid, field));
  }
}

function standard(run: number, { elements, noise }: Field): Shot {
  const { name, values } = BUILT_IN_CRMS.find((crm) => crm.name === STANDARDS[run % 2])!;
  const contents = elements.map(({ symbol, median }) => {
    const value = values.find(({ element }) => element === symbol);
    const truth = value ? value.certified * PPM_PER_UNIT[value.unit] : median;
    const fault = CRM_FAULTS[run]?.[symbol] ?? 1;
    return truth * (STEADY_BIAS[symbol] ?? 1) * fault * (1 + 0.015 * noise());
  });
  return { id: name, contents, position: ',' };
}

function blank(run: number, { elements }: Field): Shot {
  const quartz: Record<string, number> = { Si: 465_000, Fe: 24, ...BLANK_FAULTS[run] };
  return {
    id: 'Blank',
    contents: elements.map(({ symbol }) => quartz[symbol] ?? 0),
    position: ',',
  };
}

function duplicate(original: Shot, run: number, { elements, noise }: Field): Shot {
  const contents = elements.map(
    ({ symbol }, index) =>
      original.contents[index]! * (DUPLICATE_FAULTS[run]?.[symbol] ?? 1) * (1 + 0.03 * noise()),
  );
  return { id: `${original.id}-DUP`, contents, position: original.position };
}

/** The crew walks east along one line and back west along the next. */
function soilSample(
  index: number,
  { lineCount, stationCount }: { lineCount: number; stationCount: number },
  { elements, noise }: Field,
): Shot {
  const line = Math.floor(index / stationCount);
  const walked = index % stationCount;
  const station = line % 2 === 0 ? walked : stationCount - 1 - walked;
  const place: Place = { east: station / (stationCount - 1), north: line / (lineCount - 1) };
  const contents = elements.map(({ symbol, median }) => {
    const spread = median > 10_000 ? 0.1 : 0.28;
    return (median + enrichmentAt(place, symbol)) * Math.exp(spread * noise());
  });
  const lat = ORIGIN.lat + (line * SPACING_METRES.lines + 2 * noise()) / METRES_PER_DEGREE.lat;
  const lon =
    ORIGIN.lon + (station * SPACING_METRES.stations + 2 * noise()) / METRES_PER_DEGREE.lon;
  const id = `L${String(line + 1).padStart(2, '0')}-${String(station + 1).padStart(3, '0')}`;
  return { id, contents, position: `${lat.toFixed(6)},${lon.toFixed(6)}` };
}

/** The concentration and its 1σ error. Under 3σ the analyser prints `<LOD` beside its limit. */
function measured(content: number, lod: number, { noise }: Field): string {
  const sigma = Math.hypot(lod / 3, 0.006 * content);
  const value = rounded(content + 0.5 * sigma * noise());
  const error = rounded(sigma);
  return value < 3 * error ? `<LOD,${lod}` : `${value},${error}`;
}

const rounded = (ppm: number): number => (ppm < 100 ? Math.round(ppm * 10) / 10 : Math.round(ppm));

function dateAndTime(index: number): string {
  const day = Math.floor(index / READINGS_A_DAY);
  const seconds = day * 86_400 + (index % READINGS_A_DAY) * SECONDS_A_READING;
  return new Date(FIRST_READING + seconds * 1000).toISOString().slice(0, 19).replace('T', ',');
}
