import { z } from 'zod';
import { speciesNamed } from '../readings/species';
import { PPM_PER_UNIT } from '../readings/units';
import type { CertifiedValue, Crm } from './crm';
import { crmNameKey } from './crmNames';

export const CERTIFICATE_UNITS = ['ppm', 'pct', 'ppb'] as const;

const LONGEST_NAME = 60;
const WHOLE_SAMPLE_PPM = 1_000_000;

/** Empty for anything else, oxides included: readings are held as elements. */
function elementSymbol(typed: string): string {
  const species = speciesNamed(typed.trim());
  return species?.kind === 'element' ? species.element : '';
}

/** One line of a certificate, beside the `others` that it already has. */
export const certifiedValue = (
  others: readonly CertifiedValue[],
): z.ZodType<CertifiedValue, CertifiedValue> =>
  z
    .object({
      element: z
        .string()
        .transform(elementSymbol)
        .refine(Boolean, 'crms.problems.notAnElement')
        .refine(
          (symbol) => others.every(({ element }) => element !== symbol),
          'crms.problems.elementTwice',
        ),
      certified: z.number().gt(0),
      sd: z.number().min(0).nullable(),
      unit: z.enum(CERTIFICATE_UNITS),
    })
    .refine(({ certified, unit }) => certified * PPM_PER_UNIT[unit] <= WHOLE_SAMPLE_PPM, {
      path: ['certified'],
      message: 'crms.problems.aboveWhole',
    });

export type CrmEntry = Pick<Crm, 'name' | 'values'>;

/** Samples find their material by name, so no two names in the library may read alike. */
export const crmEntry = (otherCrms: readonly Crm[]): z.ZodType<CrmEntry, CrmEntry> =>
  z.object({
    name: z
      .string()
      .trim()
      .min(1)
      .max(LONGEST_NAME)
      .refine(
        (name) => otherCrms.every((other) => crmNameKey(other.name) !== crmNameKey(name)),
        'crms.problems.nameTaken',
      ),
    values: z
      .array(certifiedValue([]))
      .min(1, 'crms.problems.noValues')
      .refine(
        (values) => new Set(values.map(({ element }) => element)).size === values.length,
        'crms.problems.elementTwice',
      ),
  });

/** NIST publishes a 95 % interval, where OREAS publishes a standard deviation. */
export const spreadIsSd = ({ provenance }: Crm): boolean =>
  provenance?.source !== 'nistTranscription';

/** What a copy starts with. Indicative values stay behind, or the copy would have them judged. */
export const copiedValues = (crm: Crm): CertifiedValue[] =>
  crm.values
    .filter(({ indicative }) => !indicative)
    .map(({ element, certified, sd, unit }) => ({
      element,
      certified,
      sd: spreadIsSd(crm) ? sd : null,
      unit,
    }));
