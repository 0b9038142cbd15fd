import { type ReactNode, useState } from 'react';
import { LOD_RULES, type LodRule } from '@/domain/readings/cleaning';
import type { Settings } from '@/domain/settings/settings';
import { RowGroup } from '../../components/Card';
import { ChoiceRow } from '../../components/ChoiceSheet';
import { ListRow } from '../../components/ListRow';
import { ErrorNotice } from '../../components/Notice';
import { useWording } from '../../i18n/useWording';
import { useRoutes } from '../../navigation/routes';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';
import { ThresholdSheet } from './ThresholdSheet';

export function AnalysisGroup({ current }: { current: Settings }): ReactNode {
  const { t, formats } = useWording();
  const navigation = useRoutes();
  const { settings } = useUseCases();
  const [isEditing, setEditing] = useState(false);
  const chooseRule = useAction((defaultLodRule: LodRule) => settings.update({ defaultLodRule }));
  const summary = t('settings.thresholdSummary', {
    warn: formats.number(current.crmTolerancePct),
    fail: formats.number(current.crmFailPct),
    blank: formats.number(current.blankFactor),
    rpd: formats.number(current.rpdLimitPct),
  });
  return (
    <>
      <RowGroup title={t('settings.analysis')}>
        <ChoiceRow
          icon="funnel-outline"
          title={t('settings.defaultLodRule')}
          subtitle={t('settings.defaultLodRuleHint')}
          choices={LOD_RULES.map((value) => ({ value, label: t(`lodRule.${value}`) }))}
          value={current.defaultLodRule}
          onChoose={chooseRule.run}
        />
        <ListRow
          icon="shield-checkmark-outline"
          title={t('settings.thresholds')}
          subtitle={summary}
          onPress={() => setEditing(true)}
        />
        <ListRow
          icon="ribbon-outline"
          title={t('settings.crmLibrary')}
          onPress={() => navigation.navigate('CrmLibrary')}
        />
      </RowGroup>
      <ErrorNotice error={chooseRule.error} />
      {isEditing && <ThresholdSheet current={current} onClose={() => setEditing(false)} />}
    </>
  );
}
