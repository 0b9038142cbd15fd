import { markup } from '../markup';
import type { FieldValue } from './fields';
import type { KmlStyling } from './kmlStyles';
import { lonLat, type PointLayer, type PointLayers } from './pointLayer';
import { recordWriter } from './recordWriter';

function schema<Subject>({ kind, fields }: PointLayer<Subject>): string {
  const declared = fields.map(
    ({ name, type }) => markup`<SimpleField name="${name}" type="${type}"/>\n`,
  );
  return markup`<Schema name="${kind}s" id="${kind}">\n${declared}</Schema>\n`.text;
}

function dataWriter(name: string): (value: FieldValue) => string {
  const opening = markup`<SimpleData name="${name}">`;
  return (value) => (value === null ? '' : markup`${opening}${value}</SimpleData>`.text);
}

function* folder<Subject>(
  layer: PointLayer<Subject>,
  styleOf?: (subject: Subject) => string,
): Generator<string> {
  const { kind, fields, subjects } = layer;
  if (subjects.length === 0) return;
  const dataOf = recordWriter(fields, dataWriter);
  yield `<Folder><name>${kind}s</name>\n`;
  for (const subject of subjects) {
    const style = styleOf && markup`<styleUrl>#${styleOf(subject)}</styleUrl>`;
    const head = markup`<name>${layer.name(subject)}</name>${style}`.text;
    const point = `<Point><coordinates>${lonLat(layer.position(subject))}</coordinates></Point>`;
    yield `<Placemark>${head}<ExtendedData><SchemaData schemaUrl="#${kind}">${dataOf(subject).join('')}</SchemaData></ExtendedData>${point}</Placemark>\n`;
  }
  yield '</Folder>\n';
}

/** KML 2.2, with a folder and a schema of typed fields for the samples and for the pins. */
export function* kmlPieces(
  title: string,
  layers: PointLayers,
  { styles, legend, classOf }: KmlStyling,
): Generator<string> {
  const samples: PointLayers['samples'] = {
    ...layers.samples,
    fields: [{ name: 'Map_class', type: 'string', of: classOf }, ...layers.samples.fields],
  };
  yield markup`<?xml version="1.0" encoding="UTF-8"?>
<kml xmlns="http://www.opengis.net/kml/2.2"><Document>
<name>${title}</name><description>${legend}</description>\n${styles}`.text;
  yield schema(samples) + schema(layers.pins);
  yield* folder(samples, classOf);
  yield* folder(layers.pins);
  yield '</Document></kml>\n';
}
