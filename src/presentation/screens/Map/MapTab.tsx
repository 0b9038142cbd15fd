import { useQuery } from '@tanstack/react-query';
import { type ReactNode, useMemo } from 'react';
import { ActionButton } from '../../components/ActionButton';
import { Loaded } from '../../components/Loaded';
import { Page } from '../../components/Page';
import { Vacancy } from '../../components/Vacancy';
import { useWording } from '../../i18n/useWording';
import { useRoutes } from '../../navigation/routes';
import { useSurvey } from '../../state/SurveyProvider';
import { useUseCases } from '../../state/UseCasesProvider';
import { SurveyMap } from './SurveyMap';

export function MapTab(): ReactNode {
  const { lat } = useSurvey().samples.positions;
  const hasPositions = useMemo(() => lat.some((value) => !Number.isNaN(value)), [lat]);
  return hasPositions ? <MapAsLeft /> : <NoPositions />;
}

function MapAsLeft(): ReactNode {
  const { map } = useUseCases();
  const { dataset } = useSurvey();
  const opening = useQuery({
    queryKey: ['openingMapView', dataset.id],
    queryFn: () => map.view(dataset),
    gcTime: 0,
  });
  return <Loaded query={opening}>{(view) => <SurveyMap opening={view} />}</Loaded>;
}

function NoPositions(): ReactNode {
  const { t } = useWording();
  const navigation = useRoutes();
  const datasetId = useSurvey().dataset.id;
  return (
    <Page>
      <Vacancy icon="map-outline" title={t('map.emptyTitle')} message={t('map.emptyMessage')}>
        <ActionButton
          icon="location-outline"
          label={t('dataset.addPositions')}
          onPress={() => navigation.navigate('Positions', { datasetId })}
        />
      </Vacancy>
    </Page>
  );
}
