import type { Dataset } from '@/domain/datasets/dataset';
import type { Samples } from '@/domain/datasets/samples';
import { type Check, CHECK_KINDS, type ElementChecks } from '@/domain/qc/check';
import { checkElement } from '@/domain/qc/checkElement';
import type { Crm } from '@/domain/qc/crm';
import { type Findings, gatherFindings } from '@/domain/qc/findings';
import { findQcSamples, type QcSamples } from '@/domain/qc/qcSamples';
import { type QcReview, reviewQc } from '@/domain/qc/review';
import type { QcThresholds } from '@/domain/settings/settings';
import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from '../basicUseCases';
import { crmUseCases } from '../crms/crmUseCases';
import { type Pacing, runPaced } from '../pacing';
import { type CrmUse, crmUses } from './crmUses';

/** All that verdicts depend on, besides the readings. */
export interface QcInputs {
  dataset: Dataset;
  samples: Samples;
  settings: QcThresholds;
  library: readonly Crm[];
}

export interface QcAssessment extends QcReview {
  /** The checks of every element. */
  overall: Findings;
  thresholds: QcThresholds;
}

export interface QcUseCases {
  /** Everything, by the stored thresholds and library. */
  assess(dataset: Dataset, samples: Samples, pacing?: Pacing): Promise<QcAssessment>;
  /** The quick half of `assess`, which reads only the selected elements. */
  review(inputs: QcInputs, pacing?: Pacing): Promise<QcReview>;
  /** The slow half, which reads them all. */
  overall(inputs: QcInputs, pacing?: Pacing): Promise<Findings>;
  /** Every check of every element, in analysis order. */
  listChecks(dataset: Dataset): Promise<Check[]>;
  /** Across all projects: what deleting the CRM would affect. */
  crmUses(crmId: string): Promise<CrmUse[]>;
}

export function qcUseCases(
  ports: Pick<Ports, 'crms' | 'projects' | 'datasets' | 'system'>,
  { datasets, settings }: Pick<BasicUseCases, 'datasets' | 'settings'>,
): QcUseCases {
  const storedInputs = async (dataset: Dataset, samples: Samples): Promise<QcInputs> => ({
    dataset,
    samples,
    settings: await settings.get(),
    library: await crmUseCases(ports).list(),
  });

  async function check(
    { dataset, samples, settings: thresholds, library }: QcInputs,
    elements: readonly string[],
    pacing?: Pacing,
  ): Promise<{ qcSamples: QcSamples; byElement: ElementChecks[] }> {
    const qcSamples = findQcSamples(samples, library);
    const rules = { ...thresholds, blankElements: dataset.blankElements };
    const byElement = await datasets.mapElements(
      dataset,
      CHECK_KINDS.some((kind) => qcSamples[kind].length > 0) ? elements : [],
      (readings) => checkElement(readings, qcSamples, rules),
      pacing,
    );
    return { qcSamples, byElement };
  }

  const rank = (byElement: ElementChecks[], pacing?: Pacing): Promise<Findings> =>
    runPaced(gatherFindings(byElement), ports.system, { signal: pacing?.signal });

  return {
    async assess(dataset, samples, pacing) {
      const inputs = await storedInputs(dataset, samples);
      const { qcSamples, byElement } = await check(inputs, dataset.elements, pacing);
      const selected = dataset.selectedElements.flatMap(
        (symbol) => byElement.find(({ element }) => element === symbol) ?? [],
      );
      return {
        ...reviewQc(samples, qcSamples, selected),
        overall: await rank(byElement, pacing),
        thresholds: inputs.settings,
      };
    },

    async review(inputs, pacing) {
      const { qcSamples, byElement } = await check(inputs, inputs.dataset.selectedElements, pacing);
      return reviewQc(inputs.samples, qcSamples, byElement);
    },

    overall: async (inputs, pacing) =>
      rank((await check(inputs, inputs.dataset.elements, pacing)).byElement, pacing),

    crmUses: async (crmId) => crmUses(ports, await crmUseCases(ports).list(), crmId),

    async listChecks(dataset) {
      const inputs = await storedInputs(dataset, await datasets.samples(dataset));
      const { byElement } = await check(inputs, dataset.elements);
      return byElement
        .flatMap(({ crm, blank, duplicate }) => [...crm, ...blank, ...duplicate])
        .sort((a, b) => a.row - b.row);
    },
  };
}
