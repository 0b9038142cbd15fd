import { rollups } from 'd3-array';
import type { ReportContents } from '@/application/reports/reportContents';
import type { FlagCounts } from '@/domain/datasets/flagCounts';
import { NO_VALUE } from '../../i18n/formats';
import { translateKey, type Wording } from '../../i18n/wording';
import { type Block, lead, subheading } from '../blocks';
import { type Column, factTable, table } from '../table';

type Count = Exclude<keyof FlagCounts, 'element'>;

function flagTable({ flagCounts, dataset }: ReportContents, { t, formats }: Wording): Block[] {
  const titles: [Count, string][] = [
    ['ok', t('flag.ok')],
    ['overRange', t('flag.overRange')],
    ['belowLod', t('flag.belowLod')],
    ['nd', t('flag.nd')],
    ['negative', t('flag.negative')],
    ['missing', t('flag.missing')],
    ['withEstimatedLod', t('cleaning.estimated')],
    ['withoutLod', t('cleaning.withoutLod')],
  ];
  const columns = titles.map(([count, title]): Column<FlagCounts> => ({
    title,
    text: (counts) => formats.number(counts[count]),
    isNumber: true,
    tone: (counts) => (count === 'withoutLod' && counts[count] > 0 ? 'warning' : undefined),
  }));
  if (Object.keys(dataset.fallbackLods).length > 0) {
    columns.push({
      title: t('cleaning.fallbackField'),
      text: ({ element }) => formats.number(dataset.fallbackLods[element] ?? null),
      isNumber: true,
    });
  }
  return table(flagCounts, [
    { title: t('common.element'), text: ({ element }) => element },
    ...columns,
  ]);
}

function unreadableText({ importRecord }: ReportContents, { t, formats }: Wording): Block[] {
  const byElement = Object.entries(importRecord.unreadable);
  if (byElement.length === 0) return [];
  return [
    subheading(t('cleaning.unreadable')),
    lead(t('cleaning.unreadableHint')),
    ...table(byElement, [
      { title: t('common.element'), text: ([element]) => element },
      {
        title: t('stats.columns.n'),
        text: ([, { count }]) => formats.number(count),
        isNumber: true,
      },
      { title: t('sample.rawText'), text: ([, { examples }]) => examples.join('; ') || NO_VALUE },
    ]),
  ];
}

function rowsSetAside({ importRecord: { setAside } }: ReportContents, wording: Wording): Block[] {
  if (setAside.length === 0) return [];
  const { t } = wording;
  const byReason = rollups(
    setAside,
    ({ length }) => t('common.rowCount', { count: length }),
    ({ reason }) => translateKey(wording, `import.setAside.${reason}`),
  );
  return [
    subheading(t('cleaning.setAside')),
    lead(t('cleaning.setAsideHint')),
    ...factTable(byReason),
  ];
}

export function* cleaningSection(contents: ReportContents, wording: Wording): Generator<Block[]> {
  const { t } = wording;
  const rule = t(`lodRule.${contents.dataset.lodRule}`);
  yield [lead(t('report.cleaningLead', { rule })), ...flagTable(contents, wording)];
  yield [...unreadableText(contents, wording), ...rowsSetAside(contents, wording)];
}
