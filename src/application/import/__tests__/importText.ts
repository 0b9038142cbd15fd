import { memoryFile, memoryPorts } from '@/adapters/in-memory/memoryPorts';
import { FLAG_NAMES, LOD_SOURCE_NAMES } from '@/domain/readings/flags';
import { createUseCases } from '../../useCases';

const tidy = (value) => (Number.isNaN(value) ? null : Number(value.toPrecision(9)));

/** Imports as the preview does, and gives the stored dataset in a form that is easy to compare. */
export async function importText(
  content,
  choices = {},
  { name = 'day.csv', encoding = 'utf-8', ports = {} } = {},
) {
  const useCases = createUseCases(memoryPorts(ports));
  const { projects, imports, datasets } = useCases;
  const project = await projects.create('Hill');
  const text = Array.isArray(content) ? `${content.join('\n')}\n` : content;
  const file = await imports.open(memoryFile(name, text), encoding);
  const draft = await imports.read(file, await imports.mapColumns(file, choices), choices);
  const dataset = await imports.save(project.id, draft, []);
  const samples = await datasets.samples(dataset);
  const cells = {};
  const values = {};
  await datasets.mapElements(dataset, dataset.elements, (readings) => {
    values[readings.element] = Array.from(readings.values, tidy);
    cells[readings.element] = Array.from(readings.flags, (flag, row) => [
      FLAG_NAMES[flag],
      tidy(readings.cleaned[row]),
      tidy(readings.lods[row]),
      LOD_SOURCE_NAMES[readings.lodSources[row]],
    ]);
  });
  const record = await datasets.importRecord(dataset.id);
  const points = Array.from(samples.positions.lat, (lat, row) => [
    tidy(lat),
    tidy(samples.positions.lon[row]),
  ]);
  const setAside = record.setAside.map(({ line, reason }) => [line, reason]);
  return {
    useCases,
    draft,
    dataset,
    samples,
    ids: samples.ids,
    cells,
    values,
    points,
    record,
    setAside,
  };
}

export const refusalOf = (...input) =>
  importText(...input).then(
    () => 'accepted',
    (error) => error.reason ?? Promise.reject(error),
  );

export const valuesOf = async (...input) => (await importText(...input)).values;
