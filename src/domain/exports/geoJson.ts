import { lonLat, type PointLayer, type PointLayers } from './pointLayer';

function* features<Subject>(layer: PointLayer<Subject>): Generator<string> {
  for (const subject of layer.subjects) {
    const properties: Record<string, unknown> = { Kind: layer.kind, Name: layer.name(subject) };
    for (const field of layer.fields) properties[field.name] = field.of(subject);
    const geometry = `{"type":"Point","coordinates":[${lonLat(layer.position(subject))}]}`;
    yield `{"type":"Feature","geometry":${geometry},"properties":${JSON.stringify(properties)}}`;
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
