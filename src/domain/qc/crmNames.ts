import type { Samples } from '../datasets/samples';
import type { Crm } from './crm';
import { markedOriginalId } from './duplicateNames';

const LEADING_ZEROS = /(^|\D)0+(?=\d)/g;
const SEPARATORS = /[\s\-–_.,:/#()]+/g;
const SPACE_NOT_BETWEEN_DIGITS = / (?!\d)|(^|\D) /g;
const PREFIXES = /^(?:std|nist|srm|(?:crm|standard)(?=oreas|nist|srm))+/;
const TOO_PLAIN_WITHOUT_PREFIX = /^(?:[\d ]*|.)$/;
const TRAILING_COUNTER = /[\s\-–_.,:/#(]*\d+\)?\s*$/;

/**
 * What is left of a name without case, separators, leading zeros and STD, NIST or SRM prefixes.
 * `STD 1` and `STD A` keep a prefix, or every sample numbered 1 would be that standard.
 */
export function crmNameKey(name: string): string {
  const plain = name
    .toLowerCase()
    .replace(LEADING_ZEROS, '$1')
    .replace(SEPARATORS, ' ')
    .replace(SPACE_NOT_BETWEEN_DIGITS, '$1');
  const bare = plain.replace(PREFIXES, '');
  return bare !== plain && TOO_PLAIN_WITHOUT_PREFIX.test(bare) ? `std${bare}` : bare;
}

/** Finds the material that a sample ID names. A name in full beats one with a counter after it. */
export function finderByName<Named extends { name: string }>(
  library: readonly Named[],
): (sampleId: string) => Named | null {
  const byKey = new Map(library.map((named) => [crmNameKey(named.name), named]));
  byKey.delete('');
  const found = new Map<string, Named | null>();
  function find(sampleId: string): Named | null {
    const name = markedOriginalId(sampleId) ?? sampleId;
    return (
      byKey.get(crmNameKey(name)) ??
      byKey.get(crmNameKey(name.replace(TRAILING_COUNTER, ''))) ??
      null
    );
  }
  return (sampleId) => {
    if (!found.has(sampleId)) found.set(sampleId, find(sampleId));
    return found.get(sampleId) ?? null;
  };
}

/** The name that a CRM sample's repeats share: `OREAS 45d` for `OREAS 45d-2`, but `STD 2` whole. */
export function materialName(sampleId: string): string {
  const name = (markedOriginalId(sampleId) ?? sampleId).trim();
  const withoutCounter = name.replace(TRAILING_COUNTER, '');
  return /\d/.test(withoutCounter) ? withoutCounter : name;
}

export type CrmTags = Pick<Samples, 'ids' | 'types' | 'crmIds'>;

/** For many rows of one dataset: reads the library's names once. */
export function crmFinder(samples: CrmTags, library: readonly Crm[]): (row: number) => Crm | null {
  const named = finderByName(library);
  return (row) => {
    if (samples.types[row] !== 'crm') return null;
    return library.find(({ id }) => id === samples.crmIds[row]) ?? named(samples.ids[row]!);
  };
}

/** The material chosen by hand, else the one that the ID names. Null means no certificate. */
export const crmOfSample = (samples: CrmTags, row: number, library: readonly Crm[]): Crm | null =>
  crmFinder(samples, library)(row);
