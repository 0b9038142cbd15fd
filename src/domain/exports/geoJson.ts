import type { FieldValue } from './fields';
import { lonLat, type PointLayer, type PointLayers } from './pointLayer';
import { recordWriter } from './recordWriter';

function propertyWriter(name: string): (value: FieldValue) => string {
  const key = JSON.stringify(name);
  return (value) => `${key}:${JSON.stringify(value)}`;
}

function* features<Subject>(layer: PointLayer<Subject>): Generator<string> {
  const propertiesOf = recordWriter<Subject>(
    [
      { name: 'Kind', type: 'string', of: () => layer.kind },
      { name: 'Name', type: 'string', of: layer.name },
      ...layer.fields,
    ],
    propertyWriter,
  );
  for (const subject of layer.subjects) {
    const geometry = `{"type":"Point","coordinates":[${lonLat(layer.position(subject))}]}`;
    yield `{"type":"Feature","geometry":${geometry},"properties":{${propertiesOf(subject).join()}}}`;
  }
}

/** An RFC 7946 FeatureCollection, one feature to a line. */
export function* geoJsonPieces({ samples, pins }: PointLayers): Generator<string> {
  yield '{"type":"FeatureCollection","features":[';
  let separator = '\n';
  for (const layer of [features(samples), features(pins)]) {
    for (const feature of layer) {
      yield separator + feature;
      separator = ',\n';
    }
  }
  yield '\n]}\n';
}
