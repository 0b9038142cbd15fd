import { Flag, isNonDetect } from '../readings/flags';
import type { QcThresholds } from '../settings/settings';
import type { Judgement, Measurement, Reason, Verdict } from './check';

/** Under this many LODs, counting noise alone fails many a sound check. */
export const NEAR_LOD_FACTOR = 5;

/** 3 × 1.1 must equal 3.3, though floating point says otherwise. */
const WITH_NOISE = 1 + 1e-9;

const exceeds = (value: number, limit: number): boolean => value > limit * WITH_NOISE;

const isNearLod = (level: number, lod: number): boolean => exceeds(NEAR_LOD_FACTOR * lod, level);

/** Percentages are compared as they are shown, so that no "20.0 %" fails a limit of 20. */
const toTenths = (percent: number): number => Math.round(percent * 10 * WITH_NOISE) / 10;

const withoutFigure = (verdict: Verdict, reason: Reason | null): Judgement => ({
  verdict,
  figure: null,
  nearLod: false,
  reason,
});

const notAssessed = (reason: Reason): Judgement => withoutFigure('notAssessed', reason);

function whyUnusable({ flag }: Measurement): Reason | null {
  if (flag === Flag.missing) return 'missing';
  return flag === Flag.overRange ? 'overRange' : null;
}

/** Recovery % = measured / certified × 100. */
export function judgeCrm(
  reading: Measurement,
  certified: number | null,
  { crmTolerancePct, crmFailPct }: QcThresholds,
): Judgement {
  if (certified === null) return withoutFigure('noCertificate', null);
  const unusable = whyUnusable(reading);
  if (unusable) return notAssessed(unusable);

  const nearLod = isNearLod(certified, reading.lod);
  if (isNonDetect(reading.flag)) {
    if (Number.isNaN(reading.lod)) return notAssessed('noLod');
    return nearLod ? notAssessed('tooLowToDetect') : withoutFigure('fail', 'notDetected');
  }
  const figure = toTenths((reading.value / certified) * 100);
  const deviation = toTenths(Math.abs(figure - 100));
  const verdict =
    deviation > crmFailPct ? 'fail' : deviation < crmTolerancePct ? 'pass' : 'warning';
  return { verdict, figure, nearLod, reason: null };
}

/** `limit` is the blank factor times the LOD. */
export function judgeBlank(
  { flag, value }: Measurement,
  limit: number,
  isMadeOfElement: boolean,
): Judgement {
  if (isMadeOfElement) return notAssessed('blankElement');
  if (flag === Flag.missing) return notAssessed('missing');
  if (isNonDetect(flag)) return withoutFigure('pass', null);
  if (flag === Flag.overRange) return { ...withoutFigure('fail', 'overRange'), figure: value };
  if (Number.isNaN(limit)) return notAssessed('noLod');
  const verdict = exceeds(value, limit) ? 'fail' : 'pass';
  return { verdict, figure: value, nearLod: false, reason: null };
}

/** RPD % = |a − b| / ((a + b) / 2) × 100. */
const rpdOf = (a: number, b: number): number => toTenths((Math.abs(a - b) / ((a + b) / 2)) * 100);

/** The ratio of a pair whose RPD is exactly the limit: 1.222 at 20 %. */
export const ratioAtRpd = (rpdPct: number): number => (200 + rpdPct) / (200 - rpdPct);

export function judgeDuplicate(
  original: Measurement,
  duplicate: Measurement,
  { rpdLimitPct }: QcThresholds,
): Judgement {
  const unusable = whyUnusable(original) ?? whyUnusable(duplicate);
  if (unusable) return notAssessed(unusable);
  if (isNonDetect(original.flag)) return judgeAgainstLod(duplicate, original.lod, rpdLimitPct);
  if (isNonDetect(duplicate.flag)) return judgeAgainstLod(original, duplicate.lod, rpdLimitPct);

  const mean = (original.value + duplicate.value) / 2;
  if (mean === 0) return notAssessed('zeroMean');
  const figure = rpdOf(original.value, duplicate.value);
  const nearLod = isNearLod(mean, original.lod) || isNearLod(mean, duplicate.lod);
  return { verdict: figure > rpdLimitPct ? 'fail' : 'pass', figure, nearLod, reason: null };
}

/** The undetected half is at most its LOD, so the pair's RPD is at least that against the LOD. */
function judgeAgainstLod(other: Measurement, lod: number, rpdLimitPct: number): Judgement {
  if (isNonDetect(other.flag)) return notAssessed('neitherDetected');
  if (Number.isNaN(lod)) return notAssessed('noLod');
  const figure = rpdOf(Math.max(other.value, lod), lod);
  if (!(figure > rpdLimitPct)) return notAssessed('oneDetected');
  const mean = (other.value + lod) / 2;
  const nearLod = isNearLod(mean, lod) || isNearLod(mean, other.lod);
  return { verdict: 'fail', figure, nearLod, reason: 'oneDetected' };
}
