import type { ElementReadings } from '../readings/elementReadings';
import type { QcThresholds } from '../settings/settings';
import {
  type BlankCheck,
  type CrmCheck,
  type DuplicateCheck,
  type ElementChecks,
  measurementAt,
} from './check';
import { certifiedPpm, type Crm } from './crm';
import type { QcSamples } from './qcSamples';
import { judgeBlank, judgeCrm, judgeDuplicate } from './verdicts';

export interface QcRules extends QcThresholds {
  blankElements: readonly string[];
}

/** Judges every QC sample on one element. The readings' LODs take in the user's fallback. */
export const checkElement = (
  readings: ElementReadings,
  qcSamples: QcSamples,
  rules: QcRules,
): ElementChecks => ({
  element: readings.element,
  crm: checkCrms(readings, qcSamples, rules),
  blank: checkBlanks(readings, qcSamples, rules),
  duplicate: checkDuplicates(readings, qcSamples, rules),
});

// Each check is written out field by field: on Hermes a spread costs several times as much.

function checkCrms(readings: ElementReadings, qcSamples: QcSamples, rules: QcRules): CrmCheck[] {
  const { element } = readings;
  const certifiedValues = new Map<Crm | null, number | null>();
  return qcSamples.crm.map(({ row, crm }) => {
    if (crm && !certifiedValues.has(crm)) certifiedValues.set(crm, certifiedPpm(crm, element));
    const certified = certifiedValues.get(crm) ?? null;
    const reading = measurementAt(readings, row);
    const { verdict, figure, nearLod, reason } = judgeCrm(reading, certified, rules);
    return { kind: 'crm', row, element, reading, crm, certified, verdict, figure, nearLod, reason };
  });
}

function checkBlanks(
  readings: ElementReadings,
  { blank }: QcSamples,
  rules: QcRules,
): BlankCheck[] {
  const { element } = readings;
  const isMadeOfElement = rules.blankElements.includes(element);
  return blank.map((row) => {
    const reading = measurementAt(readings, row);
    const limit = rules.blankFactor * reading.lod;
    const { verdict, figure, nearLod, reason } = judgeBlank(reading, limit, isMadeOfElement);
    return { kind: 'blank', row, element, reading, limit, verdict, figure, nearLod, reason };
  });
}

function checkDuplicates(
  readings: ElementReadings,
  { duplicate }: QcSamples,
  rules: QcRules,
): DuplicateCheck[] {
  const { element } = readings;
  const kind = 'duplicate';
  return duplicate.map(({ row, originalRow }) => {
    const reading = measurementAt(readings, row);
    const original = measurementAt(readings, originalRow);
    const { verdict, figure, nearLod, reason } = judgeDuplicate(original, reading, rules);
    return { kind, row, element, reading, originalRow, original, verdict, figure, nearLod, reason };
  });
}
