import { type ReactNode, useMemo, useState } from 'react';
import { type GpsChoices, obstacleIn } from '@/domain/positions/gpsReading';
import { DEFAULT_JOIN_CHOICES, planJoin } from '@/domain/positions/join';
import { ActionButton } from '../../components/ActionButton';
import { ButtonRow } from '../../components/ButtonRow';
import { RowGroup } from '../../components/Card';
import { CheckRow } from '../../components/ListRow';
import { ErrorNotice, Notice } from '../../components/Notice';
import { Page } from '../../components/Page';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';
import { GpsFileCard, type GpsFileCardProps } from './GpsFileCard';
import { JoinOutcome } from './JoinOutcome';
import { SimilarIds } from './SimilarIds';

interface JoinPreviewProps extends GpsFileCardProps {
  /** False while `reading` is still that of earlier choices. */
  isCurrent: boolean;
  onClose: () => void;
}

/** Everything that a join would do, before any of it is saved. */
export function JoinPreview({ isCurrent, onClose, ...file }: JoinPreviewProps): ReactNode {
  const { fileName, reading } = file;
  const { matching } = reading;
  const { t } = useWording();
  const { positions } = useUseCases();
  const { dataset, samples } = useSurvey();
  const [join, setJoin] = useState(DEFAULT_JOIN_CHOICES);
  const plan = useMemo(() => planJoin(samples, matching, join), [samples, matching, join]);
  const obstacle = obstacleIn(reading, plan.matches.length);
  const save = useAction(() => positions.join(dataset.id, fileName, reading, join), onClose);

  function choose(choices: GpsChoices): void {
    // In another column, a ticked ID would be like some other point.
    if (choices.columns?.name !== file.choices.columns?.name) setJoin(DEFAULT_JOIN_CHOICES);
    file.onChoose(choices);
  }

  const count = plan.applied.length;
  const footer = (
    <>
      <ErrorNotice error={save.error} />
      <ButtonRow>
        <ActionButton kind="outlined" label={t('common.cancel')} onPress={onClose} />
        <ActionButton
          label={count > 0 ? t('positions.preview.save', { count }) : t('common.save')}
          disabled={!isCurrent || count === 0}
          isBusy={save.isBusy || !isCurrent}
          onPress={save.run}
        />
      </ButtonRow>
    </>
  );

  return (
    <Page footer={footer}>
      <GpsFileCard {...file} onChoose={choose} />
      {obstacle && obstacle !== 'noZone' && (
        <Notice tone="warning" message={t(`positions.refusals.${obstacle}`)} />
      )}
      {matching.stations.length > 0 && <JoinOutcome plan={plan} waypoints={reading.positions} />}
      {plan.alreadyLocated > 0 && (
        <RowGroup>
          <CheckRow
            title={t('positions.preview.replace')}
            subtitle={t('positions.preview.replaceHint', { count: plan.alreadyLocated })}
            isChecked={join.replacesExisting}
            onChange={(replacesExisting) => setJoin({ ...join, replacesExisting })}
          />
        </RowGroup>
      )}
      {matching.offers.length > 0 && (
        <SimilarIds
          offers={matching.offers}
          acceptedIds={join.acceptedIds}
          onChange={(acceptedIds) => setJoin({ ...join, acceptedIds })}
        />
      )}
    </Page>
  );
}
