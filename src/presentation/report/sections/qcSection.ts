import type { ReportContents } from '@/application/reports/reportContents';
import { sampleLabel } from '@/domain/datasets/samples';
import { byKind, type Check, CHECK_KINDS } from '@/domain/qc/check';
import { type Findings, passRate, type PassRate } from '@/domain/qc/findings';
import type { Reshoot } from '@/domain/qc/reshoots';
import {
  comparisonText,
  failureText,
  figureText,
  insertionText,
  nearLodText,
  passRateText,
  reshootText,
  VERDICT_TONES,
  verdictText,
} from '../../i18n/qcText';
import type { Wording } from '../../i18n/wording';
import { type Block, lead, note, subheading } from '../blocks';
import { boundedTable, type Column, table } from '../table';
import { duplicateCharts, recoveryCharts } from './qcCharts';
import { qcFinding } from './summarySection';

const MOST_RESHOOTS = 40;
const MOST_CAUSES = 3;
const MOST_FAILURES = 60;
const MOST_MATERIALS = 10;

function rateText(rate: PassRate, wording: Wording): string {
  const { figure, lines } = passRateText(rate, wording);
  return (rate.assessed > 0 ? [figure, ...lines] : lines).join(' · ');
}

function passRates({ qc }: ReportContents, wording: Wording): Block[] {
  const { t } = wording;
  const rates = (title: string, { rates }: Findings): Column<Check['kind']> => ({
    title,
    text: (kind) => rateText(rates[kind], wording),
  });
  return [
    subheading(t('qc.passRates')),
    ...table(CHECK_KINDS, [
      { title: t('common.sampleType'), text: (kind) => t(`qc.kind.${kind}`) },
      { title: t('qc.insertion'), text: (kind) => insertionText(qc.insertion[kind], wording) },
      rates(t('common.selectedElements'), qc.selected),
      rates(t('qc.allElements'), qc.overall),
    ]),
    note(nearLodText(wording)),
  ];
}

/** QC samples that vouch for nothing, which a reader of the rates would otherwise not know of. */
function unjudged({ qc: { uncertified, unpairedRows } }: ReportContents, { t }: Wording): Block[] {
  const names = uncertified.slice(0, MOST_MATERIALS).map(({ name }) => name || t('sampleType.crm'));
  if (uncertified.length > MOST_MATERIALS) names.push('…');
  return [
    ...(names.length > 0 ? [note(t('report.uncertified', { names: names.join(', ') }))] : []),
    ...(unpairedRows.length > 0
      ? [note(t('report.unpaired', { total: unpairedRows.length }))]
      : []),
  ];
}

function reshoots({ qc, samples, dataset }: ReportContents, wording: Wording): Block[] {
  const { t, formats } = wording;
  if (qc.reshoots.ranges.length === 0) return [];
  const causes = ({ failures }: Reshoot): string =>
    failures
      .slice(0, MOST_CAUSES)
      .map((check) => failureText(check, samples, dataset.unit, wording))
      .join(' ') + (failures.length > MOST_CAUSES ? ' …' : '');
  const orders = ({ firstRow, lastRow }: Reshoot): string =>
    [...new Set([firstRow, lastRow])].map((row) => formats.number(row + 1)).join('–');
  const columns: Column<Reshoot>[] = [
    { title: t('common.sampleId'), text: (range) => reshootText(range, samples, wording) },
    { title: t('qc.analysisOrder'), text: orders, isNumber: true },
    { title: t('dataset.samples'), text: ({ count }) => formats.number(count), isNumber: true },
    { title: t('report.cause'), text: causes },
  ];
  return [
    subheading(t('qc.reshootList')),
    lead(t('report.reshootLead')),
    ...boundedTable(qc.reshoots.ranges, MOST_RESHOOTS, columns, wording),
  ];
}

const seriousness = ({ verdict, nearLod }: Check): number =>
  (nearLod ? 0 : 2) + (verdict === 'fail' ? 1 : 0);

function failures({ qc, samples, dataset }: ReportContents, wording: Wording): Block[] {
  const { t, formats } = wording;
  const checks = CHECK_KINDS.flatMap((kind): Check[] => qc.selected.checks[kind])
    .filter(({ verdict }) => verdict === 'fail' || verdict === 'warning')
    .sort((a, b) => seriousness(b) - seriousness(a) || a.row - b.row);
  if (checks.length === 0) return [];
  const columns: Column<Check>[] = [
    { title: '#', text: ({ row }) => formats.number(row + 1), isNumber: true },
    { title: t('common.sampleId'), text: ({ row }) => sampleLabel(samples, row) },
    { title: t('common.element'), text: ({ element }) => element },
    { title: t('report.check'), text: ({ kind }) => t(`report.checks.${kind}`) },
    {
      title: t('report.result'),
      text: (check) => figureText(check, dataset.unit, wording),
      isNumber: true,
    },
    { title: t('report.compared'), text: (check) => comparisonText(check, dataset.unit, wording) },
    {
      title: t('report.verdict'),
      text: (check) => verdictText(check, wording),
      tone: ({ verdict, nearLod }) => (nearLod ? undefined : VERDICT_TONES[verdict]),
    },
  ];
  return [
    subheading(t('report.failures')),
    ...boundedTable(checks, MOST_FAILURES, columns, wording),
  ];
}

function tallyText(rate: PassRate, wording: Wording): string {
  const [share, ...nearLod] = passRateText(rate, wording).lines;
  const misses = (['fail', 'warning'] as const)
    .filter((verdict) => rate[verdict] > 0)
    .map(
      (verdict) =>
        `${wording.t(`qc.verdict.${verdict}`)}: ${wording.formats.number(rate[verdict])}`,
    );
  return [share, ...misses, ...nearLod].join(' · ');
}

function ratesByElement({ qc }: ReportContents, wording: Wording): Block[] {
  const { t } = wording;
  const kinds = CHECK_KINDS.filter((kind) => qc.overall.rates[kind].checks > 0);
  if (kinds.length === 0) return [];
  const rated = qc.overall.byElement.map((checks) => ({
    element: checks.element,
    rates: byKind((kind) => passRate(checks[kind])),
  }));
  const columns = kinds.map((kind): Column<(typeof rated)[number]> => ({
    title: t(`qc.kind.${kind}`),
    text: ({ rates }) => tallyText(rates[kind], wording),
    tone: ({ rates }) => (rates[kind].fail > 0 ? 'danger' : undefined),
  }));
  return [
    subheading(t('report.passesByElement')),
    ...table(rated, [{ title: t('common.element'), text: ({ element }) => element }, ...columns]),
  ];
}

export function* qcSection(contents: ReportContents, wording: Wording): Generator<Block[]> {
  yield [qcFinding(contents, wording)];
  if (contents.qc.outcome.kind === 'noQcSamples') return;
  const parts = [
    passRates,
    unjudged,
    reshoots,
    failures,
    ratesByElement,
    recoveryCharts,
    duplicateCharts,
  ];
  for (const part of parts) yield part(contents, wording);
}
