import type { Dataset } from '../datasets/dataset';
import { sampleLabel, type Samples } from '../datasets/samples';
import type { UtmZone } from '../geo/coordinates';
import { toUtm } from '../geo/utm';
import type { Pin } from '../pins/pin';
import type { Crm } from '../qc/crm';
import { crmFinder } from '../qc/crmNames';
import type { CleanedElement } from '../readings/cleaning';
import { FLAG_NAMES } from '../readings/flags';

export type FieldValue = string | number | null;

/** A column of an export. Its name and its values are the same in every language. */
export interface Field<Subject = number> {
  name: string;
  type: 'string' | 'int' | 'double';
  of: (subject: Subject) => FieldValue;
}

export type ExportedElement = Pick<CleanedElement, 'element' | 'cleaned' | 'flags' | 'lods'>;

/** Twelve digits are more than any analyser gives, and drop the tail of 0.0123 % × 10,000. */
export function withoutNoise(value: number): number | null {
  // Most values are whole ppb but for that tail, and `toPrecision` is slow on a phone.
  const inWholePpb = Math.round(value * 1000) / 1000;
  const tail = value - inWholePpb;
  if (tail * tail <= value * value * 1e-28 && value < 1e9) return inWholePpb;
  return Number.isFinite(value) ? Number(value.toPrecision(12)) : null;
}

const rounded = (value: number, perUnit: number): number | null =>
  Number.isFinite(value) ? Math.round(value * perUnit) / perUnit : null;

/** To about a millimetre. */
export const degrees = (value: number): number | null => rounded(value, 1e8);

export function identityFields(samples: Samples, library: readonly Crm[]): Field[] {
  const crmOf = crmFinder(samples, library);
  const { ids, readingNumbers, types, originalRows } = samples;
  const originalOf = (row: number): string | null => {
    const original = originalRows[row] ?? null;
    return original === null ? null : sampleLabel(samples, original);
  };
  return [
    { name: 'Sample_ID', type: 'string', of: (row) => ids[row] || null },
    { name: 'Analysis_order', type: 'int', of: (row) => row + 1 },
    { name: 'Reading_No', type: 'string', of: (row) => readingNumbers[row] || null },
    { name: 'Sample_type', type: 'string', of: (row) => types[row]! },
    { name: 'CRM_name', type: 'string', of: (row) => crmOf(row)?.name ?? null },
    { name: 'Duplicate_of', type: 'string', of: originalOf },
  ];
}

export function positionFields(dataset: Dataset, { positions }: Samples): Field[] {
  const systems = [dataset.coordinateSystem, dataset.positionJoin?.coordinateSystem];
  const zone = systems.find((system) => system?.kind === 'utm');
  const fields: Field[] = [
    { name: 'Latitude', type: 'double', of: (row) => degrees(positions.lat[row]!) },
    { name: 'Longitude', type: 'double', of: (row) => degrees(positions.lon[row]!) },
  ];
  if (zone) fields.push(...utmFields(positions, zone));
  if (systems.some((system) => system?.kind === 'otherGrid')) {
    const unplaced = (axis: Float64Array) => (row: number) =>
      Number.isNaN(positions.lat[row]) ? withoutNoise(axis[row]!) : null;
    const [east, north] = zone ? ['Local_east', 'Local_north'] : ['Easting', 'Northing'];
    fields.push(
      { name: east, type: 'double', of: unplaced(positions.x) },
      { name: north, type: 'double', of: unplaced(positions.y) },
    );
  }
  return fields;
}

/** Projected afresh, since a GPS file may have given some rows in another system. */
function utmFields({ lat, lon }: Samples['positions'], zone: UtmZone): Field[] {
  const isLocated = (row: number): boolean => !Number.isNaN(lat[row]);
  const metres = (axis: 'easting' | 'northing') => (row: number) =>
    isLocated(row) ? rounded(toUtm({ lat: lat[row]!, lon: lon[row]! }, zone)[axis], 1e3) : null;
  const zoneName = `${zone.zone}${zone.hemisphere}`;
  return [
    { name: 'Easting', type: 'double', of: metres('easting') },
    { name: 'Northing', type: 'double', of: metres('northing') },
    { name: 'UTM_zone', type: 'string', of: (row) => (isLocated(row) ? zoneName : null) },
  ];
}

export const elementFields = ({ element, cleaned, flags, lods }: ExportedElement): Field[] => [
  { name: `${element}_ppm`, type: 'double', of: (row) => withoutNoise(cleaned[row]!) },
  { name: `${element}_flag`, type: 'string', of: (row) => FLAG_NAMES[flags[row]!]! },
  { name: `${element}_LOD`, type: 'double', of: (row) => withoutNoise(lods[row]!) },
];

export const PIN_FIELDS: Field<Pin>[] = [
  { name: 'Note', type: 'string', of: (pin) => pin.note || null },
  { name: 'Created', type: 'string', of: (pin) => pin.createdAt },
];
