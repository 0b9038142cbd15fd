import { type Dataset, datasetFolder } from '@/domain/datasets/dataset';
import { csvPieces } from '@/domain/exports/csv';
import { documentName } from '@/domain/exports/documentName';
import type { ExportFormat } from '@/domain/exports/exportFormats';
import { elementFields, identityFields, positionFields } from '@/domain/exports/fields';
import { geoJsonPieces } from '@/domain/exports/geoJson';
import { kmlPieces } from '@/domain/exports/kml';
import { kmlStyling } from '@/domain/exports/kmlStyles';
import { pointLayers } from '@/domain/exports/pointLayer';
import type { FileType } from '@/ports/documents';
import type { Ports } from '@/ports/ports';
import { MAP_SYMBOL_COLOURS } from '@/config/mapSymbolColours';
import type { BasicUseCases } from '../basicUseCases';
import { crmUseCases } from '../crms/crmUseCases';
import { mapUseCases } from '../map/mapUseCases';
import { checkpointFor, type Pacing } from '../pacing';
import { fillFolder } from './fillFolder';
import { writeInChunks } from './writeInChunks';

const FILE_TYPES: Record<ExportFormat, FileType> = {
  csv: { mimeType: 'text/csv', uti: 'public.comma-separated-values-text' },
  geojson: { mimeType: 'application/geo+json', uti: 'public.geojson' },
  kml: { mimeType: 'application/vnd.google-earth.kml+xml', uti: 'com.google.earth.kml' },
};

export interface ExportOptions extends Pacing {
  /** Whose classes style a KML file. The map's element unless given. */
  element?: string;
}

export interface ExportUseCases {
  /** The whole export as one string, for scripts. */
  text(dataset: Dataset, format: ExportFormat): Promise<string>;
  /** Replaces the dataset's last export in this format, shares it, and gives its file name. */
  share(dataset: Dataset, format: ExportFormat, options?: ExportOptions): Promise<string>;
}

export function exportUseCases(
  ports: Pick<Ports, 'documents' | 'sharing' | 'pins' | 'crms' | 'mapViews' | 'system'>,
  { datasets, projects }: Pick<BasicUseCases, 'datasets' | 'projects'>,
): ExportUseCases {
  const { documents, sharing, pins, system } = ports;

  async function titleOf({ projectId, fileName }: Dataset): Promise<string> {
    return `${(await projects.get(projectId)).name} ${fileName.replace(/\.\w+$/, '')}`;
  }

  async function piecesOf(
    dataset: Dataset,
    format: ExportFormat,
    options: ExportOptions = {},
  ): Promise<{ pieces: Iterable<string>; count: number }> {
    const samples = await datasets.samples(dataset);
    const readings = await datasets.mapElements(dataset, dataset.elements, elementFields, {
      signal: options.signal,
    });
    const fields = [
      ...identityFields(samples, await crmUseCases(ports).list()),
      ...positionFields(dataset, samples),
      ...readings.flat(),
    ];
    if (format === 'csv') {
      return { pieces: csvPieces(fields, dataset.rowCount), count: dataset.rowCount };
    }
    const layers = pointLayers(samples, fields, await pins.list(dataset.projectId));
    const count = layers.samples.subjects.length + layers.pins.subjects.length;
    if (format === 'geojson') return { pieces: geoJsonPieces(layers), count };
    const element = options.element ?? (await mapUseCases(ports).view(dataset)).element;
    const styled = await datasets.cleaned(dataset, element);
    const styling = kmlStyling(samples, styled, MAP_SYMBOL_COLOURS);
    return { pieces: kmlPieces(await titleOf(dataset), layers, styling), count };
  }

  return {
    text: async (dataset, format) => Array.from((await piecesOf(dataset, format)).pieces).join(''),

    async share(dataset, format, options) {
      const { pieces, count } = await piecesOf(dataset, format, options);
      const folder = `${datasetFolder(dataset.id)}/exports/${format}`;
      const name = documentName(await titleOf(dataset), format);
      const path = `${folder}/${name}`;
      const checkpoint = checkpointFor(system, options);
      await fillFolder(documents, folder, async () => {
        const file = await documents.create(path);
        await writeInChunks(file, pieces, (written) => checkpoint(Math.min(1, written / count)));
        await checkpoint(1);
      });
      await sharing.share(path, FILE_TYPES[format]);
      return name;
    },
  };
}
