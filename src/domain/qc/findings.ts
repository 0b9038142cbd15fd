import { finish, type Work } from '../work';
import {
  byKind,
  type Check,
  type CheckKind,
  type ChecksByKind,
  type ElementChecks,
  isAssessed,
  type Verdict,
} from './check';

export interface Tally {
  pass: number;
  warning: number;
  fail: number;
  assessed: number;
}

/** The rate is `pass` over `assessed`. Checks near the LOD are in neither: they are counted apart. */
export interface PassRate extends Tally {
  nearLod: Tally;
  /** With those that could not be assessed. None means no QC samples of the kind. */
  checks: number;
}

/** The checks of a set of elements. */
export interface Findings {
  byElement: ElementChecks[];
  /** Failures first, then in analysis order. */
  checks: ChecksByKind;
  rates: Record<CheckKind, PassRate>;
}

export function* gatherFindings(byElement: ElementChecks[]): Work<Findings> {
  const crm = failuresFirst(byElement.map((checks) => checks.crm));
  yield 0.25;
  const blank = failuresFirst(byElement.map((checks) => checks.blank));
  yield 0.5;
  const duplicate = failuresFirst(byElement.map((checks) => checks.duplicate));
  yield 0.75;
  const checks = { crm, blank, duplicate };
  return { byElement, checks, rates: byKind((kind) => passRate(checks[kind])) };
}

/** For a few elements, which need no pause. */
export const findingsOf = (byElement: ElementChecks[]): Findings =>
  finish(gatherFindings(byElement));

/** Null where nothing was assessed, which must never read as 100 %. */
export const passPercent = ({ pass, assessed }: Tally): number | null =>
  assessed === 0 ? null : (pass * 100) / assessed;

export function passRate(checks: readonly Check[]): PassRate {
  const clear: Tally = { pass: 0, warning: 0, fail: 0, assessed: 0 };
  const nearLod = { ...clear };
  for (const check of checks) {
    if (!isAssessed(check)) continue;
    const tally = check.nearLod ? nearLod : clear;
    tally[check.verdict as keyof Tally] += 1;
    tally.assessed += 1;
  }
  return { ...clear, nearLod, checks: checks.length };
}

const RANKS: Record<Verdict, readonly [clear: number, nearLod: number]> = {
  fail: [0, 2],
  warning: [1, 3],
  pass: [4, 4],
  notAssessed: [5, 5],
  noCertificate: [6, 6],
};

/** Every list holds the same samples in the same order, so one pass deals them out unsorted. */
function failuresFirst<Kind extends Check>(byElement: readonly Kind[][]): Kind[] {
  const piles: Kind[][] = [];
  byElement[0]?.forEach((_, sample) => {
    for (const checks of byElement) {
      const check = checks[sample]!;
      (piles[RANKS[check.verdict][check.nearLod ? 1 : 0]] ??= []).push(check);
    }
  });
  return piles.reduce((dealt, pile) => dealt.concat(pile), []);
}
