import { deviation, mean } from 'd3-array';
import { type CrmCheck, type ElementChecks, isAssessed } from './check';
import type { Crm } from './crm';

/** One material's readings of one element, which is what a recovery chart shows. */
export interface RecoverySeries {
  crm: Crm;
  element: string;
  /** In ppm. Null where the certificate has no value for the element. */
  certified: number | null;
  /** Those that were assessed, in analysis order. */
  checks: CrmCheck[];
  /** The detections, which the two figures below are made of. */
  n: number;
  /** (mean / certified − 1) × 100. */
  biasPct: number | null;
  /** Sample SD / mean × 100. Needs two detections. */
  rsdPct: number | null;
}

export function recoverySeries({ element, crm: all }: ElementChecks): RecoverySeries[] {
  const materials = new Set(all.flatMap(({ crm }) => crm ?? []));
  return [...materials].map((crm) => {
    const own = all.filter((check) => check.crm === crm);
    const { certified } = own[0]!;
    const values = own.filter(({ figure }) => figure !== null).map(({ reading }) => reading.value);
    const [average, sd] = [mean(values), deviation(values)];
    return {
      crm,
      element,
      certified,
      checks: own.filter(isAssessed),
      n: values.length,
      biasPct: average === undefined ? null : (average / certified! - 1) * 100,
      rsdPct: average && sd !== undefined ? (sd / average) * 100 : null,
    };
  });
}
