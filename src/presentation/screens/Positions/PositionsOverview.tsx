import { useQuery } from '@tanstack/react-query';
import { type ReactNode, useMemo, useState } from 'react';
import { View } from 'react-native';
import type { PositionSource } from '@/application/positions/positionUseCases';
import type { CoordinateSystem } from '@/domain/geo/coordinates';
import { describePlacement } from '@/domain/geo/locate';
import { ActionButton } from '../../components/ActionButton';
import { ButtonRow } from '../../components/ButtonRow';
import { Card } from '../../components/Card';
import { ConfirmSheet } from '../../components/ConfirmSheet';
import { ListRow } from '../../components/ListRow';
import { Loaded } from '../../components/Loaded';
import { ErrorNotice } from '../../components/Notice';
import { Page } from '../../components/Page';
import { PlacementSummary } from '../../components/PlacementSummary';
import { Vacancy } from '../../components/Vacancy';
import { coordinateSystemText } from '../../i18n/coordinateText';
import { useWording } from '../../i18n/useWording';
import { useRoutes } from '../../navigation/routes';
import { useSurvey } from '../../state/SurveyProvider';
import type { Action } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';
import { CorrectionSheet } from './CorrectionSheet';

/** Where the dataset's samples lie, and where their positions came from. */
export function PositionsOverview({ pick }: { pick: Action<[]> }): ReactNode {
  const { t } = useWording();
  const navigation = useRoutes();
  const { positions } = useUseCases();
  const { dataset, samples } = useSurvey();
  const { id: datasetId, coordinateSystem, positionJoin } = dataset;
  const own = useQuery({
    queryKey: ['hasOwnCoordinates', datasetId],
    queryFn: () => positions.hasOwnCoordinates(datasetId),
  });
  const placement = useMemo(
    () => describePlacement(samples.positions, coordinateSystem),
    [samples.positions, coordinateSystem],
  );
  const isMapped = placement.located > 0;

  const pickButton = (
    <ActionButton
      kind={isMapped ? 'outlined' : 'filled'}
      label={t('positions.chooseFile')}
      isBusy={pick.isBusy}
      onPress={pick.run}
    />
  );

  if (!own.data && !positionJoin) {
    return (
      <Page>
        <ErrorNotice error={pick.error} />
        <Loaded query={own}>
          {() => (
            <Vacancy
              icon="navigate-outline"
              title={t('positions.emptyTitle')}
              message={t('positions.emptyMessage')}
            >
              {pickButton}
            </Vacancy>
          )}
        </Loaded>
      </Page>
    );
  }

  const footer = (
    <ButtonRow>
      {pickButton}
      {isMapped && (
        <ActionButton
          label={t('positions.showOnMap')}
          onPress={() => navigation.popTo('Dataset', { datasetId, screen: 'Map' })}
        />
      )}
    </ButtonRow>
  );

  return (
    <Page footer={footer}>
      <ErrorNotice error={pick.error} />
      <Card title={t('dataset.samples')}>
        <PlacementSummary placement={placement} />
      </Card>
      {own.data && (
        <Card title={t('positions.sources.own')} subtitle={dataset.fileName}>
          <SystemRow source="own" system={coordinateSystem} />
        </Card>
      )}
      {positionJoin && (
        <Card title={t('positions.sources.joined')} subtitle={positionJoin.fileName}>
          <View>
            <SystemRow source="joined" system={positionJoin.coordinateSystem} />
            <RemoveJoinRow />
          </View>
        </Card>
      )}
    </Page>
  );
}

function SystemRow(props: { source: PositionSource; system: CoordinateSystem }): ReactNode {
  const wording = useWording();
  const [isOpen, setOpen] = useState(false);
  const canChange = props.source === 'own' || props.system.kind === 'utm';
  return (
    <View>
      <ListRow
        icon="globe-outline"
        title={wording.t('positions.system.title')}
        subtitle={coordinateSystemText(props.system, wording)}
        onPress={canChange ? () => setOpen(true) : undefined}
      />
      {isOpen && <CorrectionSheet {...props} onClose={() => setOpen(false)} />}
    </View>
  );
}

function RemoveJoinRow(): ReactNode {
  const { t } = useWording();
  const { positions } = useUseCases();
  const { dataset } = useSurvey();
  const [isAsking, setAsking] = useState(false);
  return (
    <View>
      <ListRow
        icon="trash-outline"
        tone="danger"
        title={t('positions.sources.remove')}
        trailing={null}
        onPress={() => setAsking(true)}
      />
      {isAsking && (
        <ConfirmSheet
          title={t('positions.sources.remove')}
          message={t('positions.sources.removeMessage')}
          confirmLabel={t('common.remove')}
          onConfirm={() => positions.removeJoin(dataset.id)}
          onClose={() => setAsking(false)}
        />
      )}
    </View>
  );
}
