import { statSync } from 'node:fs';
import { readFile } from 'node:fs/promises';
import { basename } from 'node:path';
import { pipeline } from 'node:stream/promises';
import { parseArgs } from 'node:util';
import { memoryPorts } from '@/adapters/in-memory/memoryPorts';
import { createUseCases } from '@/application/useCases';
import { EXPORT_FORMATS } from '@/domain/exports/exportFormats';
import { parseZone } from '@/domain/geo/angles';
import type { CoordinateSystem } from '@/domain/geo/coordinates';
import { systemOfZone } from '@/domain/import/columns/coordinateColumns';
import { LOD_RULES } from '@/domain/readings/cleaning';
import { Refusal } from '@/domain/refusal';
import type { PickedFile } from '@/ports/files';
import { describeError, ENGLISH } from '@/presentation/i18n/wording';
import { inspectionPieces } from './inspection';

const USAGE =
  'Usage: npm run -s inspect -- FILE [--rule half|lod|zero] [--utm 50S] [--positions FILE] [--export csv|geojson|kml]';

function oneOf<Value extends string>(allowed: readonly Value[], given?: string): Value | undefined {
  if (given !== undefined && !allowed.includes(given as Value)) throw new Error(USAGE);
  return given as Value | undefined;
}

function utmSystem(zone?: string): CoordinateSystem | undefined {
  if (zone === undefined) return undefined;
  const system = systemOfZone(parseZone(zone));
  if (!system) throw new Error(`--utm takes a zone and a hemisphere, such as 50S.\n${USAGE}`);
  return system;
}

const fileAt = (path: string): PickedFile => ({
  name: basename(path),
  size: statSync(path).size,
  uri: path,
  readBytes: () => readFile(path),
  release: async () => undefined,
});

async function* inspect(): AsyncGenerator<string> {
  const text = { type: 'string' } as const;
  const { values, positionals } = parseArgs({
    options: { rule: text, utm: text, positions: text, export: text },
    allowPositionals: true,
  });
  const [path] = positionals;
  if (!path || positionals.length > 1) throw new Error(USAGE);
  const lodRule = oneOf(LOD_RULES, values.rule);
  const format = oneOf(EXPORT_FORMATS, values.export);
  const coordinateSystem = utmSystem(values.utm);

  const useCases = createUseCases(memoryPorts());
  const project = await useCases.projects.create('Inspection');
  let dataset = await useCases.imports.importWithDefaults(project.id, fileAt(path), {
    coordinateSystem,
  });
  if (lodRule) dataset = await useCases.datasets.choose(dataset.id, { lodRule });
  if (values.positions) {
    const gpsFile = fileAt(values.positions);
    dataset = await useCases.positions.joinWithDefaults(dataset, gpsFile, coordinateSystem);
  }
  if (format) yield await useCases.exports.text(dataset, format);
  else yield* inspectionPieces(useCases, dataset);
}

// The pipeline waits for a slow reader, so that long output is not cut off.
pipeline(inspect(), process.stdout, { end: false }).catch((error: NodeJS.ErrnoException) => {
  if (error.code === 'EPIPE') return;
  console.error(error instanceof Refusal ? describeError(error, ENGLISH) : error.message);
  process.exitCode = 1;
});
