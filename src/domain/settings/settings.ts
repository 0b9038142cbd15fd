import { z } from 'zod';
import { LOD_RULES, type LodRule } from '../readings/cleaning';

export interface QcThresholds {
  /** A CRM recovery this far from 100 % warns. */
  crmTolerancePct: number;
  /** A CRM recovery further than this from 100 % fails. */
  crmFailPct: number;
  /** A blank fails above this many times the LOD. */
  blankFactor: number;
  /** A duplicate pair fails above this relative percent difference. */
  rpdLimitPct: number;
}

export interface Settings extends QcThresholds {
  defaultLodRule: LodRule;
}

const percentage = z.number().gt(0).max(100);

export const qcThresholds = z
  .object({
    crmTolerancePct: percentage,
    crmFailPct: percentage,
    blankFactor: z.number().min(1).max(100),
    rpdLimitPct: percentage,
  })
  .refine((limits) => limits.crmFailPct >= limits.crmTolerancePct, {
    path: ['crmFailPct'],
    message: 'settings.failBelowWarning',
  });

export const validSettings = qcThresholds.and(z.object({ defaultLodRule: z.enum(LOD_RULES) }));
