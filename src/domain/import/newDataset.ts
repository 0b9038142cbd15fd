import { DEFAULT_BLANK_ELEMENTS, PATHFINDER_ELEMENTS } from '@/config/defaults';
import type { Dataset } from '../datasets/dataset';
import { Flag } from '../readings/flags';
import type { FileSurvey } from './survey/readSurvey';

const ELEMENTS_SHOWN_AT_FIRST = 6;

/** The pathfinder elements that a survey has readings for, or else its first few. */
export function firstSelection({ elements }: Pick<FileSurvey, 'elements'>): string[] {
  const all = elements.map(({ readings }) => readings);
  const read = all.filter(({ flags }) => flags.some((flag) => flag !== Flag.missing));
  const symbols = (read.length > 0 ? read : all).map(({ element }) => element);
  const pathfinders = PATHFINDER_ELEMENTS.filter((element) => symbols.includes(element));
  return pathfinders.length > 0 ? pathfinders : symbols.slice(0, ELEMENTS_SHOWN_AT_FIRST);
}

type Given = 'id' | 'projectId' | 'fileName' | 'fingerprint' | 'importedAt' | 'vendor' | 'lodRule';

export const newDataset = (survey: FileSurvey, given: Pick<Dataset, Given>): Dataset => ({
  ...given,
  rowCount: survey.names.ids.length,
  elements: survey.elements.map(({ readings }) => readings.element),
  coordinateSystem: survey.placing.system ?? { kind: 'otherGrid' },
  positionJoin: null,
  samplesRevision: 0,
  unit: 'ppm',
  fallbackLods: {},
  selectedElements: firstSelection(survey),
  blankElements: [...DEFAULT_BLANK_ELEMENTS],
});
