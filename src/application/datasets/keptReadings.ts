import type { Dataset } from '@/domain/datasets/dataset';
import type { ElementReadings } from '@/domain/readings/elementReadings';
import type { DatasetRepository } from '@/ports/repositories';

export type ReadingsReader = (
  dataset: Dataset,
  elements: readonly string[],
) => Promise<ElementReadings[]>;

/**
 * Keeps the selected elements of the dataset last read, since every tab starts with them.
 * Stored readings never change, so what is kept cannot go out of date.
 */
export function keptReadings(store: Pick<DatasetRepository, 'readings'>): ReadingsReader {
  let kept = { datasetId: '', readings: [] as ElementReadings[] };
  const keptOf = (id: string): ElementReadings[] => (kept.datasetId === id ? kept.readings : []);

  return async ({ id, selectedElements }, elements) => {
    const held = keptOf(id);
    const lacking = elements.filter((element) => !find(held, element));
    const read = lacking.length > 0 ? await store.readings(id, lacking) : [];
    const known = [...keptOf(id), ...held, ...read];
    kept = {
      datasetId: id,
      readings: selectedElements.flatMap((element) => find(known, element) ?? []),
    };
    return elements.map((element) => find(known, element)!);
  };
}

const find = (among: ElementReadings[], wanted: string): ElementReadings | undefined =>
  among.find(({ element }) => element === wanted);
