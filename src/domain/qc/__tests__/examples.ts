import { DEFAULT_SETTINGS } from '@/config/defaults';
import { Flag } from '../../readings/flags';
import { finish } from '../../work';
import { checkElement } from '../checkElement';
import { findQcSamples } from '../qcSamples';
import { recogniseQcSamples } from '../recognition';
import { reviewQc } from '../review';

export const detected = (value, lod = NaN) => ({ flag: Flag.ok, value, lod });
export const undetected = (lod = NaN) => ({ flag: Flag.belowLod, value: NaN, lod });
export const overRange = (value, lod = NaN) => ({ flag: Flag.overRange, value, lod });
export const MISSING = { flag: Flag.missing, value: NaN, lod: 1 };

export const customCrm = (name, ppmByElement) => ({
  id: `id of ${name}`,
  name,
  builtIn: false,
  values: Object.entries(ppmByElement).map(([element, certified]) => ({
    element,
    certified,
    sd: null,
    unit: 'ppm',
  })),
});

export const LIBRARY = [
  customCrm('Granite', { Cu: 100, Zn: 200 }),
  customCrm('Basalt', { Cu: 50 }),
];

export const recognise = (ids, more = {}, names = []) =>
  finish(
    recogniseQcSamples(
      { ids, typeCells: null, originalCells: null, textColumns: [], ...more },
      names,
    ),
  );

/** Each row is an ID, then Cu and Zn: a measurement, or a number detected over an LOD of 2. */
export function reviewOf(rows, { typeCells = null, blankElements = [] } = {}) {
  const ids = rows.map(([id]) => id);
  const { tags } = recognise(
    ids,
    { typeCells },
    LIBRARY.map(({ name }) => name),
  );
  const samples = { ids, readingNumbers: [], ...tags };
  const qcSamples = findQcSamples(samples, LIBRARY);
  const byElement = ['Cu', 'Zn'].map((element, index) => {
    const cells = rows
      .map((row) => row[index + 1] ?? MISSING)
      .map((cell) => (typeof cell === 'number' ? detected(cell, 2) : cell));
    const readings = {
      element,
      flags: cells.map(({ flag }) => flag),
      values: cells.map(({ value }) => value),
      lods: cells.map(({ lod }) => lod),
    };
    return checkElement(readings, qcSamples, { ...DEFAULT_SETTINGS, blankElements });
  });
  return reviewQc(samples, qcSamples, byElement);
}
