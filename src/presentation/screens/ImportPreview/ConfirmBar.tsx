import { type ReactNode, useState } from 'react';
import type { QcOffer } from '@/domain/qc/recognition';
import { ActionButton } from '../../components/ActionButton';
import { AppText } from '../../components/AppText';
import { ButtonRow } from '../../components/ButtonRow';
import { ConfirmSheet } from '../../components/ConfirmSheet';
import { ErrorNotice } from '../../components/Notice';
import { StepList } from '../../components/StepList';
import { useWording } from '../../i18n/useWording';
import { useRoutes } from '../../navigation/routes';
import { usePacedAction } from '../../state/usePacedAction';
import { useUseCases } from '../../state/UseCasesProvider';
import { sameFileMessage } from './previewWording';
import type { Preview } from './usePreview';

interface ConfirmBarProps {
  projectId: string;
  preview: Preview;
  /** Those that the user has accepted. */
  offers: QcOffer[];
}

export function ConfirmBar({ projectId, preview, offers }: ConfirmBarProps): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const navigation = useRoutes();
  const { imports } = useUseCases();
  const { whole, isSettled, earlierImport } = preview;
  const [isAsking, setAsking] = useState(false);
  const [isSaved, setSaved] = useState(false);

  const save = usePacedAction(
    (pacing) => imports.save(projectId, whole!, offers, pacing),
    ({ id }) => {
      setSaved(true);
      if (navigation.isFocused()) navigation.replace('Dataset', { datasetId: id });
    },
  );

  function cancel(): void {
    save.cancel();
    navigation.goBack();
  }

  const hasQuestion = isSettled && whole!.survey.questions.length > 0;
  const steps = [t('import.steps.open'), t('import.steps.read'), t('import.steps.save')];
  return (
    <>
      {save.isBusy && save.progress > 0 && (
        <StepList steps={steps} current={2} fraction={save.progress} />
      )}
      {hasQuestion && <AppText variant="caption">{t('import.question.open')}</AppText>}
      <ErrorNotice error={save.error} />
      <ButtonRow>
        <ActionButton kind="outlined" label={t('common.cancel')} onPress={cancel} />
        <ActionButton
          label={t('common.confirm')}
          disabled={!isSettled || hasQuestion || isSaved}
          isBusy={save.isBusy}
          onPress={earlierImport ? () => setAsking(!save.isBusy) : save.run}
        />
      </ButtonRow>
      {isAsking && earlierImport && (
        <ConfirmSheet
          tone="primary"
          title={t('import.sameFile.title')}
          message={sameFileMessage(earlierImport, wording)}
          confirmLabel={t('import.sameFile.again')}
          onConfirm={async () => void save.run()}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
}
