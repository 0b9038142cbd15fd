import { sum } from 'd3-array';
import { surveyRows } from '../datasets/samples';
import { byKind, type CheckKind, type ElementChecks } from './check';
import { type Findings, findingsOf, type Tally } from './findings';
import {
  type QcSamples,
  type TaggedSamples,
  type UncertifiedMaterial,
  uncertifiedMaterials,
} from './qcSamples';
import { type ReshootList, reshootList } from './reshoots';

/** The answer to "can I leave?". Its count is of samples for `reshoot`, and of checks otherwise. */
export interface Outcome {
  kind: 'noQcSamples' | 'reshoot' | 'failures' | 'warnings' | 'passed' | 'notAssessed';
  count: number;
}

export interface Insertion {
  count: number;
  /** Of all the dataset's samples. */
  percent: number;
}

/** What the checks of the selected elements say to do. */
export interface QcReview {
  outcome: Outcome;
  selected: Findings;
  reshoots: ReshootList;
  insertion: Record<CheckKind, Insertion>;
  uncertified: UncertifiedMaterial[];
  unpairedRows: number[];
}

export function reviewQc(
  samples: TaggedSamples,
  qcSamples: QcSamples,
  selectedChecks: ElementChecks[],
): QcReview {
  const { unpairedRows } = qcSamples;
  const selected = findingsOf(selectedChecks);
  const reshoots = reshootList(selectedChecks, surveyRows(samples));
  const insertion = byKind((kind): Insertion => {
    const count = qcSamples[kind].length + (kind === 'duplicate' ? unpairedRows.length : 0);
    return { count, percent: (count / samples.ids.length) * 100 };
  });
  const hasQcSamples = Object.values(insertion).some(({ count }) => count > 0);
  return {
    outcome: hasQcSamples ? outcomeOf(selected, reshoots) : { kind: 'noQcSamples', count: 0 },
    selected,
    reshoots,
    insertion,
    uncertified: uncertifiedMaterials(qcSamples, samples.ids),
    unpairedRows,
  };
}

function outcomeOf({ rates }: Findings, { sampleCount }: ReshootList): Outcome {
  const total = (verdict: keyof Tally): number =>
    sum(Object.values(rates), (rate) => rate[verdict]);
  const worstFirst: Outcome[] = [
    { kind: 'reshoot', count: sampleCount },
    { kind: 'failures', count: total('fail') },
    { kind: 'warnings', count: total('warning') },
    { kind: 'passed', count: total('pass') },
  ];
  return worstFirst.find(({ count }) => count > 0) ?? { kind: 'notAssessed', count: 0 };
}
