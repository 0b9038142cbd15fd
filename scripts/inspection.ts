import type { UseCases } from '@/application/useCases';
import type { Dataset } from '@/domain/datasets/dataset';
import { crmFinder } from '@/domain/qc/crmNames';
import { FLAG_NAMES } from '@/domain/readings/flags';

function* listed(
  name: string,
  count: number,
  itemAt: (index: number) => object,
): Generator<string> {
  yield `"${name}": [`;
  for (let index = 0; index < count; index++) {
    yield `${index > 0 ? ',' : ''}\n${JSON.stringify(itemAt(index))}`;
  }
  yield '\n],\n';
}

/** The JSON that `inspect` prints, a line at a time. NaN comes out as null. */
export async function* inspectionPieces(
  { datasets, crms, qc, statistics }: UseCases,
  dataset: Dataset,
): AsyncGenerator<string> {
  // In one order, however the file's columns lie.
  const symbols = [...dataset.elements].sort();
  const samples = await datasets.samples(dataset);
  const elements = await datasets.mapElements(dataset, symbols, (readings) => readings);
  const crmOf = crmFinder(samples, await crms.list());
  const checks = await qc.listChecks({ ...dataset, elements: symbols });
  const summaries = await statistics.summarise(dataset, samples, { elements: symbols });

  yield `{"vendor": "${dataset.vendor}",\n`;
  yield* listed('samples', dataset.rowCount, (row) => ({
    order: row + 1,
    sampleId: samples.ids[row],
    type: samples.types[row],
    crm: crmOf(row)?.name ?? null,
    pairedOrder: (samples.originalRows[row] ?? NaN) + 1,
    lat: samples.positions.lat[row],
    lon: samples.positions.lon[row],
    readings: Object.fromEntries(
      elements.map(({ element, flags, values, lods, cleaned }) => [
        element,
        {
          flag: FLAG_NAMES[flags[row]!],
          value: values[row],
          lod: lods[row],
          cleaned: cleaned[row],
        },
      ]),
    ),
  }));
  yield* listed('checks', checks.length, (index) => {
    const { kind, row, element, figure, verdict, nearLod } = checks[index]!;
    return { kind, order: row + 1, element, figure, verdict, nearLod };
  });
  const byElement = summaries.map(({ element, n, min, max, mean, median, sd, p90, p95 }) => [
    element,
    { n, min, max, mean, median, sd, p90, p95 },
  ]);
  yield `"statistics": ${JSON.stringify(Object.fromEntries(byElement))}}\n`;
}
