import { sort } from 'd3-array';
import type { ReportContents } from '@/application/reports/reportContents';
import type { Check } from '@/domain/qc/check';
import { passRate } from '@/domain/qc/findings';
import { recoverySeries } from '@/domain/qc/recovery';
import { duplicateChart } from '../../charts/duplicateChart';
import { recoveryChart } from '../../charts/recoveryChart';
import { biasText } from '../../i18n/qcText';
import type { Wording } from '../../i18n/wording';
import {
  type Block,
  type Drawing,
  drawingPairs,
  HALF_WIDTH,
  lead,
  paperCanvas,
  subheading,
} from '../blocks';

const MOST_RECOVERY_CHARTS = 6;
const MOST_DUPLICATE_CHARTS = 4;

/** Those with anything to draw, the one with most failures first. */
function worstFirst<Item>(items: Item[], checksOf: (item: Item) => Check[]): Item[] {
  const rated = items
    .map((item) => ({ item, ...passRate(checksOf(item)) }))
    .filter(({ assessed, nearLod }) => assessed + nearLod.assessed > 0);
  return sort(
    rated,
    ({ fail }) => -fail,
    ({ warning }) => -warning,
    ({ assessed }) => -assessed,
  ).map(({ item }) => item);
}

function chartGroup(title: string, drawings: Drawing[], total: number, { t }: Wording): Block[] {
  if (total === 0) return [];
  const shown = drawings.length;
  return [
    subheading(title),
    ...(shown < total ? [lead(t('report.chartsShownOf', { shown, total }))] : []),
    ...drawingPairs(drawings),
  ];
}

export function recoveryCharts({ qc }: ReportContents, wording: Wording): Block[] {
  const { t } = wording;
  const all = worstFirst(qc.selected.byElement.flatMap(recoverySeries), ({ checks }) => checks);
  const drawings = all.slice(0, MOST_RECOVERY_CHARTS).map((series) => ({
    caption: `${series.crm.name} · ${series.element} · ${t('qc.bias')}: ${biasText(series, wording)}`,
    svg: recoveryChart(series, qc.thresholds, paperCanvas(wording, HALF_WIDTH)),
  }));
  return chartGroup(t('report.checks.crm'), drawings, all.length, wording);
}

export function duplicateCharts({ qc, dataset }: ReportContents, wording: Wording): Block[] {
  const all = worstFirst(qc.selected.byElement, ({ duplicate }) => duplicate);
  const scale = { rpdLimitPct: qc.thresholds.rpdLimitPct, unit: dataset.unit };
  const drawings = all.slice(0, MOST_DUPLICATE_CHARTS).map((checks) => ({
    caption: checks.element,
    svg: duplicateChart(checks, scale, paperCanvas(wording, HALF_WIDTH)),
  }));
  return chartGroup(wording.t('qc.kind.duplicate'), drawings, all.length, wording);
}
