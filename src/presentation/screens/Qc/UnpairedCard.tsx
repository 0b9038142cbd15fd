import type { ReactNode } from 'react';
import { Card } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { PagedRows } from '../../components/Paged';
import { numberedText } from '../../i18n/qcText';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';

interface UnpairedCardProps {
  rows: readonly number[];
  onOpen: (row: number) => void;
}

export function UnpairedCard({ rows, onOpen }: UnpairedCardProps): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const { samples } = useSurvey();
  if (rows.length === 0) return null;
  return (
    <Card title={t('qc.unpaired')} subtitle={t('qc.unpairedHint')}>
      <PagedRows items={rows} atFirst={3}>
        {(row) => (
          <ListRow title={numberedText(samples, row, wording)} onPress={() => onOpen(row)} />
        )}
      </PagedRows>
    </Card>
  );
}
