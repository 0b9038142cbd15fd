import { type ReactNode, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { rowsOfTypes, type SampleType } from '@/domain/datasets/samples';
import { AppText } from '../../components/AppText';
import { ChipRow } from '../../components/Chip';
import { Loaded } from '../../components/Loaded';
import { Vacancy } from '../../components/Vacancy';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { SPACE } from '../../theme/metrics';
import { SampleTypesChip } from './SampleTypesChip';
import { StatisticsTable } from './StatisticsTable';
import { statisticsCaption } from './statisticsWording';
import { useSummaries } from './useSummaries';

export function StatsTab(): ReactNode {
  const wording = useWording();
  const { t, formats } = wording;
  const { dataset, samples } = useSurvey();
  const [types, setTypes] = useState<SampleType[]>(['routine']);
  const count = useMemo(() => rowsOfTypes(samples, types).length, [samples, types]);
  const summaries = useSummaries(types);
  return (
    <View style={styles.tab}>
      <View style={styles.controls}>
        <ChipRow>
          <SampleTypesChip types={types} onChange={setTypes} />
          <AppText tone="neutral">
            {summaries.data && summaries.progress !== undefined
              ? t('stats.progress', { percent: formats.percent(summaries.progress * 100, 0) })
              : t('common.sampleCount', { count })}
          </AppText>
        </ChipRow>
        <AppText variant="caption">{statisticsCaption(dataset, wording)}</AppText>
      </View>
      {count === 0 ? (
        <Vacancy
          icon="calculator-outline"
          title={t('stats.emptyTitle')}
          message={t('stats.emptyMessage')}
        />
      ) : (
        <Loaded query={summaries}>{(rows) => <StatisticsTable summaries={rows} />}</Loaded>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  tab: { flex: 1 },
  controls: { paddingHorizontal: SPACE.lg, paddingVertical: SPACE.md, gap: SPACE.sm },
});
