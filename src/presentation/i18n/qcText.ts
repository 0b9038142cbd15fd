import { sampleLabel, type SampleNames } from '@/domain/datasets/samples';
import type { Check, CheckKind, Judgement, Measurement, Verdict } from '@/domain/qc/check';
import { passPercent, type PassRate } from '@/domain/qc/findings';
import type { RecoverySeries } from '@/domain/qc/recovery';
import type { Reshoot } from '@/domain/qc/reshoots';
import type { Insertion, Outcome } from '@/domain/qc/review';
import { NEAR_LOD_FACTOR } from '@/domain/qc/verdicts';
import { Flag, isNonDetect } from '@/domain/readings/flags';
import type { DisplayUnit } from '@/domain/readings/units';
import type { QcThresholds } from '@/domain/settings/settings';
import type { Tone } from '../theme/palette';
import { NO_VALUE, UNIT_SYMBOLS } from './formats';
import { keepLtr, type Wording } from './wording';

export const VERDICT_TONES: Record<Verdict, Tone> = {
  pass: 'success',
  warning: 'warning',
  fail: 'danger',
  notAssessed: 'neutral',
  noCertificate: 'neutral',
};

const OUTCOME_TONES: Record<Outcome['kind'], Tone> = {
  reshoot: 'danger',
  failures: 'danger',
  warnings: 'warning',
  passed: 'success',
  notAssessed: 'warning',
  noQcSamples: 'warning',
};

export const outcomeText = (
  { kind, count }: Outcome,
  { t }: Wording,
): { title: string; message: string; tone: Tone } => ({
  title: t(`qc.outcome.${kind}`, { count }),
  message: t(`qc.advice.${kind}`),
  tone: OUTCOME_TONES[kind],
});

export function verdictText({ verdict, nearLod }: Judgement, { t }: Wording): string {
  const word = t(`qc.verdict.${verdict}`);
  return nearLod ? t('qc.verdictNearLod', { verdict: word }) : word;
}

export const concentrationText = (
  ppm: number | null,
  unit: DisplayUnit,
  { formats }: Wording,
): string => `${formats.concentration(ppm, unit)}\u00a0${UNIT_SYMBOLS[unit]}`;

/** What the analyser said, never a substitute: `40 ppm`, `<5 ppm`, `<LOD`. */
function measurementText({ flag, value, lod }: Measurement, unit: DisplayUnit, wording: Wording) {
  if (flag === Flag.missing) return NO_VALUE;
  const amount = (ppm: number): string => concentrationText(ppm, unit, wording);
  const limit = Number.isNaN(lod) ? wording.t('common.lod') : amount(lod);
  const sign = flag === Flag.overRange ? '>' : '';
  return keepLtr(isNonDetect(flag) ? `<${limit}` : sign + amount(value), wording);
}

/** A recovery, a blank's reading or an RPD. */
export function figureText(check: Check, unit: DisplayUnit, wording: Wording): string {
  if (check.kind === 'blank' || check.reason === 'notDetected') {
    return measurementText(check.reading, unit, wording);
  }
  const isLowerBound = check.figure !== null && check.reason === 'oneDetected';
  return keepLtr((isLowerBound ? '≥' : '') + wording.formats.percent(check.figure), wording);
}

/** The values that a check compared, in a line. */
export function comparisonText(check: Check, unit: DisplayUnit, wording: Wording): string {
  const { t } = wording;
  const amount = (ppm: number): string => keepLtr(concentrationText(ppm, unit, wording), wording);
  const reading = measurementText(check.reading, unit, wording);
  if (check.kind === 'duplicate') {
    const original = measurementText(check.original, unit, wording);
    return t('qc.compared.duplicate', { original, reading });
  }
  if (check.kind === 'blank') {
    return Number.isNaN(check.limit) ? '' : t('qc.compared.blank', { limit: amount(check.limit) });
  }
  return check.certified === null
    ? t('qc.compared.uncertified', { reading })
    : t('qc.compared.crm', { reading, certified: amount(check.certified) });
}

/** Empty where the figure says it all. */
export const reasonText = ({ reason }: Judgement, { t }: Wording): string =>
  reason ? t(`qc.reason.${reason}`) : '';

/** The percentage, and under it both counts and those near the LOD. */
export function passRateText(
  rate: PassRate,
  wording: Wording,
): { figure: string; lines: string[] } {
  const { t, formats } = wording;
  const { pass, assessed, nearLod, checks } = rate;
  const percent = passPercent(rate);
  const counts = [
    ...(assessed > 0 ? [t('qc.share', { pass, assessed })] : []),
    ...(nearLod.assessed > 0 ? [t('qc.shareNearLod', { ...nearLod })] : []),
  ];
  const whyNone = t(checks === 0 ? 'qc.outcome.noQcSamples' : 'qc.verdict.notAssessed');
  return {
    // Rounded down, so that one failure in a thousand does not read as 100 %.
    figure: formats.percent(percent === null ? null : Math.floor(percent), 0),
    lines: counts.length > 0 ? counts : [whyNone],
  };
}

export function reshootText(
  { firstRow, lastRow }: Reshoot,
  names: SampleNames,
  { t }: Wording,
): string {
  const [first, last] = [sampleLabel(names, firstRow), sampleLabel(names, lastRow)];
  return firstRow === lastRow ? first : t('qc.range', { first, last });
}

/** QC samples often share an ID, so each is told by its place in analysis order. */
export const numberedText = (names: SampleNames, row: number, { t }: Wording): string =>
  t('qc.numbered', { sample: sampleLabel(names, row), order: row + 1 });

/** The failure behind a re-shoot, as a sentence. */
export function failureText(
  check: Reshoot['failures'][number],
  names: SampleNames,
  unit: DisplayUnit,
  wording: Wording,
): string {
  const cause = check.reason === 'notDetected' ? 'notDetected' : check.kind;
  return wording.t(`qc.failure.${cause}`, {
    sample: sampleLabel(names, check.row),
    order: check.row + 1,
    element: check.element,
    figure: figureText(check, unit, wording),
  });
}

export const insertionText = ({ count, percent }: Insertion, { t, formats }: Wording): string =>
  t('qc.insertionShare', { count, percent: formats.percent(percent) });

/** With its sign. */
export function biasText({ biasPct }: RecoverySeries, wording: Wording): string {
  const sign = biasPct !== null && biasPct >= 0.05 ? '+' : '';
  return keepLtr(sign + wording.formats.percent(biasPct), wording);
}

/** How a kind of check is judged, with the user's thresholds. */
export const ruleText = (kind: CheckKind, thresholds: QcThresholds, { t }: Wording): string =>
  t(`qc.rule.${kind}`, { ...thresholds });

export const nearLodText = ({ t }: Wording): string =>
  t('qc.rule.nearLod', { factor: NEAR_LOD_FACTOR });
