import { existsSync, readFileSync } from 'node:fs';
import { resolve } from 'node:path';
import { memoryFile, memoryPorts } from '@/adapters/in-memory/memoryPorts';
import { isDetection, isNonDetect } from '@/domain/readings/flags';
import { createUseCases } from '../../useCases';

const FOLDER = resolve('../shared/analyser-files');
const EXPECTED = resolve(FOLDER, 'expected.json');
const sum = (values) => values.reduce((total, value) => total + (value || 0), 0);

if (!existsSync(EXPECTED))
  it.skip(`reads the reference files, but ${FOLDER} is not here`, () => {});
else
  it.each(Object.entries(JSON.parse(readFileSync(EXPECTED, 'utf8'))))(
    'reads %s as the reference figures have it',
    async (name, expected) => {
      const { projects, imports, datasets } = createUseCases(memoryPorts());
      const project = await projects.create('Reference');
      const file = memoryFile(name, new Uint8Array(readFileSync(resolve(FOLDER, name))));
      const dataset = await imports.importWithDefaults(project.id, file);
      expect([dataset.vendor, dataset.rowCount]).toEqual([expected.vendor, expected.samples]);

      for (const [element, figures] of Object.entries(expected.elements)) {
        const { flags, cleaned } = await datasets.cleaned(dataset, element);
        const detected = cleaned.filter((_, row) => isDetection(flags[row]));
        const substitutes = cleaned.filter((_, row) => isNonDetect(flags[row]));
        expect({
          element,
          detected: detected.length,
          nonDetects: substitutes.length,
          detectedSumPpm: sum(detected),
          nonDetectsHalfLodSumPpm: sum(substitutes),
        }).toEqual({
          element,
          ...figures,
          detectedSumPpm: expect.closeTo(figures.detectedSumPpm, 3),
          nonDetectsHalfLodSumPpm: expect.closeTo(figures.nonDetectsHalfLodSumPpm, 3),
        });
      }
    },
  );
