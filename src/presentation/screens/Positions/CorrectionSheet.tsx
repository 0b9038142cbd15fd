import { type ReactNode, useState } from 'react';
import type { PositionSource } from '@/application/positions/positionUseCases';
import type { CoordinateSystem } from '@/domain/geo/coordinates';
import { ActionButton } from '../../components/ActionButton';
import { AppText } from '../../components/AppText';
import { CoordinateSystemPicker } from '../../components/CoordinateSystemPicker';
import { Loaded } from '../../components/Loaded';
import { ErrorNotice } from '../../components/Notice';
import { PlacementSummary } from '../../components/PlacementSummary';
import { Sheet } from '../../components/Sheet';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { useAction } from '../../state/useAction';
import { useDerived } from '../../state/useDerived';
import { useUseCases } from '../../state/UseCasesProvider';

const ONLY_UTM = ['utm'] as const;

interface CorrectionSheetProps {
  source: PositionSource;
  system: CoordinateSystem;
  onClose: () => void;
}

/** Changes what stored coordinates mean, and shows beforehand where the samples would fall. */
export function CorrectionSheet({ source, system, onClose }: CorrectionSheetProps): ReactNode {
  const { t } = useWording();
  const { positions } = useUseCases();
  const { dataset } = useSurvey();
  const [chosen, setChosen] = useState<CoordinateSystem | null>(system);
  const placement = useDerived(
    ['correction', source, chosen],
    async (pacing) => chosen && positions.tryCorrection(dataset, source, chosen, pacing),
  );
  const save = useAction(
    async () => chosen && positions.correct(dataset.id, source, chosen),
    onClose,
  );

  const footer = (
    <>
      <ErrorNotice error={save.error} />
      <ActionButton
        label={t('common.save')}
        disabled={!chosen}
        isBusy={save.isBusy}
        onPress={save.run}
      />
    </>
  );

  return (
    <Sheet title={t('positions.system.title')} onClose={onClose} footer={footer}>
      <CoordinateSystemPicker
        value={chosen}
        onChange={setChosen}
        kinds={source === 'joined' ? ONLY_UTM : undefined}
      />
      <Loaded query={placement}>
        {(tried) => tried && <PlacementSummary placement={tried} />}
      </Loaded>
      <AppText variant="caption">{t('positions.sources.correctHint')}</AppText>
    </Sheet>
  );
}
