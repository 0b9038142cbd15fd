import { type ReactNode, useState } from 'react';
import type { GpsFile } from '@/application/positions/positionUseCases';
import { useWording } from '../../i18n/useWording';
import type { RouteProps } from '../../navigation/routes';
import { useHeader } from '../../navigation/useHeader';
import { SurveyProvider } from '../../state/SurveyProvider';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';
import { GpsFilePreview } from './GpsFilePreview';
import { PositionsOverview } from './PositionsOverview';

export function PositionsPage({ route }: RouteProps<'Positions'>): ReactNode {
  const { t } = useWording();
  const { files, positions } = useUseCases();
  const [file, setFile] = useState<GpsFile | null>(null);
  const pick = useAction(async () => {
    const picked = await files.pick();
    return picked && positions.load(picked);
  }, setFile);
  function pickAnother(): Promise<void> {
    setFile(null);
    return pick.run();
  }
  useHeader(t('positions.title'));
  return (
    <SurveyProvider datasetId={route.params.datasetId}>
      {file ? (
        <GpsFilePreview file={file} onPickAnother={pickAnother} onClose={() => setFile(null)} />
      ) : (
        <PositionsOverview pick={pick} />
      )}
    </SurveyProvider>
  );
}
