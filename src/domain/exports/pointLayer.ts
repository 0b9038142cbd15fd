import { sampleLabel, type Samples } from '../datasets/samples';
import type { LatLon } from '../geo/coordinates';
import type { Pin } from '../pins/pin';
import { degrees, type Field, PIN_FIELDS } from './fields';

/** Points of one kind, as a GIS file holds them. */
export interface PointLayer<Subject> {
  kind: 'sample' | 'pin';
  subjects: readonly Subject[];
  fields: readonly Field<Subject>[];
  name: (subject: Subject) => string;
  position: (subject: Subject) => LatLon;
}

export interface PointLayers {
  samples: PointLayer<number>;
  pins: PointLayer<Pin>;
}

export function locatedRows({ positions: { lat } }: Samples): number[] {
  const rows: number[] = [];
  for (let row = 0; row < lat.length; row++) if (!Number.isNaN(lat[row])) rows.push(row);
  return rows;
}

export function pointLayers(samples: Samples, fields: Field[], pins: Pin[]): PointLayers {
  const { lat, lon } = samples.positions;
  return {
    samples: {
      kind: 'sample',
      subjects: locatedRows(samples),
      fields,
      name: (row) => sampleLabel(samples, row),
      position: (row) => ({ lat: lat[row]!, lon: lon[row]! }),
    },
    pins: {
      kind: 'pin',
      subjects: pins,
      fields: PIN_FIELDS,
      name: (pin) => pin.label,
      position: (pin) => pin,
    },
  };
}

/** Longitude comes first in both GeoJSON and KML. */
export const lonLat = ({ lat, lon }: LatLon): string => `${degrees(lon)},${degrees(lat)}`;
