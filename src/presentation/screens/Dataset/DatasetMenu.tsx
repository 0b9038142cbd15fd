import type { ReactNode } from 'react';
import { View } from 'react-native';
import { AppText } from '../../components/AppText';
import { Facts } from '../../components/Facts';
import { ListRow } from '../../components/ListRow';
import { ErrorNotice } from '../../components/Notice';
import { Segments } from '../../components/Segments';
import { Sheet } from '../../components/Sheet';
import { UNIT_SYMBOLS } from '../../i18n/formats';
import { useWording } from '../../i18n/useWording';
import { useRoutes } from '../../navigation/routes';
import { useSurvey } from '../../state/SurveyProvider';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';
import type { DisplayUnit } from '@/domain/readings/units';

const UNITS = (['ppm', 'pct'] as const).map((unit) => ({ value: unit, label: UNIT_SYMBOLS[unit] }));

export function DatasetMenu({ onClose }: { onClose: () => void }): ReactNode {
  const { t, formats } = useWording();
  const navigation = useRoutes();
  const { datasets } = useUseCases();
  const { dataset } = useSurvey();
  const showIn = useAction((unit: DisplayUnit) => datasets.choose(dataset.id, { unit }));
  const closeAnd = (go: () => void) => () => {
    onClose();
    go();
  };
  return (
    <Sheet title={dataset.fileName} onClose={onClose}>
      <Facts
        facts={[
          [t('dataset.format'), t(`vendor.${dataset.vendor}`)],
          [t('dataset.samples'), formats.number(dataset.rowCount)],
          [t('dataset.imported'), formats.dateTime(dataset.importedAt)],
        ]}
      />
      <AppText variant="label" tone="neutral">
        {t('dataset.showIn')}
      </AppText>
      <Segments
        title={t('dataset.showIn')}
        choices={UNITS}
        value={dataset.unit}
        onChoose={showIn.run}
      />
      <ErrorNotice error={showIn.error} />
      <View>
        <ListRow
          icon="location-outline"
          title={t('dataset.addPositions')}
          subtitle={t('dataset.addPositionsHint')}
          onPress={closeAnd(() => navigation.navigate('Positions', { datasetId: dataset.id }))}
        />
        <ListRow
          icon="ribbon-outline"
          title={t('settings.crmLibrary')}
          onPress={closeAnd(() => navigation.navigate('CrmLibrary'))}
        />
        <ListRow
          icon="settings-outline"
          title={t('settings.title')}
          onPress={closeAnd(() => navigation.navigate('Settings'))}
        />
      </View>
    </Sheet>
  );
}
