import type { ReactNode } from 'react';
import type { FileSurvey } from '@/domain/import/survey/readSurvey';
import { ActionButton } from '../../components/ActionButton';
import { coordinateSystemText } from '../../i18n/coordinateText';
import { NO_VALUE } from '../../i18n/formats';
import { useWording } from '../../i18n/useWording';
import { SystemChoice } from './Questions';
import { SheetRow } from './SheetRow';
import type { Preview } from './usePreview';

export function SystemRow({
  preview,
  survey,
}: {
  preview: Preview;
  survey: FileSurvey;
}): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const { system } = survey.placing;
  return (
    <SheetRow
      title={t('import.coordinateSystem')}
      value={system ? coordinateSystemText(system, wording) : NO_VALUE}
    >
      {(close) => (
        <>
          <SystemChoice preview={preview} survey={survey} />
          <ActionButton label={t('common.done')} onPress={close} />
        </>
      )}
    </SheetRow>
  );
}
