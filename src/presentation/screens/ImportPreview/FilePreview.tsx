import { type ReactNode, useState } from 'react';
import type { QcOffer } from '@/domain/qc/recognition';
import type { PickedFile } from '@/ports/files';
import { Card } from '../../components/Card';
import { Later } from '../../components/Later';
import { Page } from '../../components/Page';
import { StepList } from '../../components/StepList';
import { useWording } from '../../i18n/useWording';
import { Cautions } from './Cautions';
import { ColumnsSheet, type ColumnsView } from './ColumnsSheet';
import { ConfirmBar } from './ConfirmBar';
import { Details } from './Details';
import { FileSummary } from './FileSummary';
import { FirstRows } from './FirstRows';
import { offerKey, Offers } from './Offers';
import { Questions } from './Questions';
import { RefusedFile } from './RefusedFile';
import { usePreview } from './usePreview';

export function FilePreview({
  projectId,
  picked,
}: {
  projectId: string;
  picked: PickedFile;
}): ReactNode {
  const { t } = useWording();
  const preview = usePreview(projectId, picked);
  const [acceptedKeys, setAcceptedKeys] = useState<string[]>([]);
  const [columnsView, setColumnsView] = useState<ColumnsView | null>(null);
  const { layout, shown, whole, error } = preview;
  const offers = whole?.survey.offers ?? [];
  const isAccepted = (offer: QcOffer): boolean => acceptedKeys.includes(offerKey(offer));

  return (
    <Page
      footer={
        !error && (
          <ConfirmBar projectId={projectId} preview={preview} offers={offers.filter(isAccepted)} />
        )
      }
    >
      {error ? (
        <RefusedFile projectId={projectId} preview={preview} onShowColumns={setColumnsView} />
      ) : shown ? (
        <>
          <FileSummary preview={preview} draft={shown} />
          {whole && <Questions preview={preview} survey={whole.survey} />}
          {whole && <Cautions preview={preview} draft={whole} onShowColumns={setColumnsView} />}
          <Offers offers={offers} acceptedKeys={acceptedKeys} onChange={setAcceptedKeys} />
          <Details preview={preview} draft={whole ?? shown} onShowColumns={setColumnsView} />
          <Later>
            <FirstRows draft={shown} />
          </Later>
        </>
      ) : (
        <Card title={picked.name}>
          <StepList steps={[t('import.steps.open'), t('import.steps.read')]} current={0} />
        </Card>
      )}
      {layout && columnsView && (
        <ColumnsSheet
          preview={preview}
          layout={layout}
          view={columnsView}
          onClose={() => setColumnsView(null)}
        />
      )}
    </Page>
  );
}
