import { isSurveyType, type SampleTags } from '@/domain/datasets/samples';
import type { CleanedElement } from '@/domain/readings/cleaning';
import {
  type ClassBreaks,
  MAP_CLASS_NAMES,
  mapClassOf,
  type MapSymbolName,
} from '@/domain/statistics/mapClasses';

/** The element on the map, and the breaks that colour it. */
export interface MappedElement {
  readings: CleanedElement;
  breaks: ClassBreaks;
}

export const sampleSymbol = (
  { types }: SampleTags,
  { readings, breaks }: MappedElement,
  row: number,
): MapSymbolName =>
  isSurveyType(types[row]!)
    ? MAP_CLASS_NAMES[mapClassOf(readings.flags[row]!, readings.cleaned[row]!, breaks)]!
    : 'qc';
