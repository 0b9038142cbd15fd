import { useQuery } from '@tanstack/react-query';
import { sum } from 'd3-array';
import { type ReactNode, useState } from 'react';
import { countFlags, type FlagCounts, nonDetectCount } from '@/domain/datasets/flagCounts';
import { LOD_RULES, type LodRule } from '@/domain/readings/cleaning';
import { AppText } from '../../components/AppText';
import { Card } from '../../components/Card';
import { Chip, ChipRow } from '../../components/Chip';
import { FigureCards } from '../../components/FigureCards';
import { Loaded } from '../../components/Loaded';
import { ErrorNotice, Notice } from '../../components/Notice';
import { Page } from '../../components/Page';
import { Segments } from '../../components/Segments';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';
import { useSelectedFirst } from '../../state/useSelectedFirst';
import { FallbackLodSheet } from './FallbackLodSheet';
import { FlagCountCard } from './FlagCountCard';
import { SetAsideCard, UnreadableCard } from './LeftOutCards';

export function CleaningTab(): ReactNode {
  const { datasets } = useUseCases();
  const { dataset } = useSurvey();
  const [editing, setEditing] = useState<string | null>(null);
  const counts = useSelectedFirst(
    ['flagCounts'],
    (elements, pacing) => datasets.mapElements(dataset, elements, countFlags, pacing),
    { keepPrevious: true },
  );
  const record = useQuery({
    queryKey: ['importRecord', dataset.id],
    queryFn: () => datasets.importRecord(dataset.id),
    staleTime: 'static',
  });
  return (
    <Page>
      <RuleCard
        counts={counts.data?.length === dataset.elements.length ? counts.data : undefined}
      />
      <Loaded query={counts}>
        {(all) => (
          <>
            <MissingLodWarning counts={all} onPick={setEditing} />
            <FlagCountCard counts={all} onPick={setEditing} />
          </>
        )}
      </Loaded>
      <ErrorNotice error={record.error} />
      {record.data && <UnreadableCard unreadable={record.data.unreadable} />}
      {record.data && <SetAsideCard rows={record.data.setAside} />}
      {editing && <FallbackLodSheet element={editing} onClose={() => setEditing(null)} />}
    </Page>
  );
}

function RuleCard({ counts }: { counts: FlagCounts[] | undefined }): ReactNode {
  const { t, formats } = useWording();
  const { datasets } = useUseCases();
  const { dataset } = useSurvey();
  const choose = useAction((lodRule: LodRule) => datasets.choose(dataset.id, { lodRule }));
  const total = (countOf: (element: FlagCounts) => number): string =>
    formats.number(counts ? sum(counts, countOf) : null);
  return (
    <Card title={t('cleaning.rule')}>
      <Segments
        title={t('cleaning.rule')}
        choices={LOD_RULES.map((value) => ({ value, label: t(`lodRule.${value}`) }))}
        value={dataset.lodRule}
        onChoose={choose.run}
      />
      <ErrorNotice error={choose.error} />
      <AppText variant="caption">{t('cleaning.ruleHint')}</AppText>
      <FigureCards
        figures={[
          { label: t('cleaning.nonDetects'), value: total(nonDetectCount) },
          { label: t('cleaning.estimated'), value: total((element) => element.withEstimatedLod) },
        ]}
      />
    </Card>
  );
}

function MissingLodWarning({
  counts,
  onPick,
}: {
  counts: FlagCounts[];
  onPick: (element: string) => void;
}): ReactNode {
  const { t } = useWording();
  const lacking = counts.filter(({ withoutLod }) => withoutLod > 0);
  if (lacking.length === 0) return null;
  return (
    <Notice
      tone="warning"
      title={t('cleaning.warningTitle')}
      message={t('cleaning.warningMessage')}
    >
      <ChipRow>
        {lacking.map(({ element }) => (
          <Chip key={element} label={element} onPress={() => onPick(element)} />
        ))}
      </ChipRow>
    </Notice>
  );
}
