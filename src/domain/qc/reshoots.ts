import { bisectLeft } from 'd3-array';
import { type BlankCheck, type CrmCheck, type ElementChecks, isClearFailure } from './check';

export type BracketingCheck = CrmCheck | BlankCheck;

/** A run of survey samples that no passing check vouches for. */
export interface Reshoot {
  firstRow: number;
  lastRow: number;
  /** The survey samples from the first to the last. */
  count: number;
  /** In analysis order. */
  failures: BracketingCheck[];
}

export interface ReshootList {
  /** In analysis order. Two may overlap. */
  ranges: Reshoot[];
  /** Each sample counted once. */
  sampleCount: number;
}

/**
 * Each clear CRM or blank failure puts in doubt the survey samples read between the last passing
 * check of its kind and element before it, and the first after it.
 */
export function reshootList(
  byElement: readonly ElementChecks[],
  surveyRows: readonly number[],
): ReshootList {
  const found = new Map<string, Reshoot>();
  const isDoubted = new Uint8Array(surveyRows.length);
  for (const checks of byElement.flatMap(({ crm, blank }) => [crm, blank])) {
    for (const { after, before, failures } of failingSpells(checks)) {
      const [start, end] = [bisectLeft(surveyRows, after), bisectLeft(surveyRows, before)];
      if (start === end) continue;
      isDoubted.fill(1, start, end);
      const key = `${start}-${end}`;
      found.set(key, {
        firstRow: surveyRows[start]!,
        lastRow: surveyRows[end - 1]!,
        count: end - start,
        failures: found.get(key)?.failures.concat(failures) ?? failures,
      });
    }
  }
  const ranges = [...found.values()].sort((a, b) => a.firstRow - b.firstRow || b.count - a.count);
  for (const { failures } of ranges) failures.sort((a, b) => a.row - b.row);
  return { ranges, sampleCount: isDoubted.reduce((sum, doubted) => sum + doubted, 0) };
}

/** The failures between two passing rows. */
interface Spell {
  after: number;
  before: number;
  failures: BracketingCheck[];
}

function failingSpells(checks: readonly BracketingCheck[]): Spell[] {
  const spells: Spell[] = [];
  let lastPass = -Infinity;
  let open: Spell | null = null;
  for (const check of checks) {
    if (check.verdict === 'pass') {
      if (open) open.before = check.row;
      open = null;
      lastPass = check.row;
    } else if (isClearFailure(check)) {
      if (!open) spells.push((open = { after: lastPass, before: Infinity, failures: [] }));
      open.failures.push(check);
    }
  }
  return spells;
}
