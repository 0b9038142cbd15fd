import type { ReactNode } from 'react';
import { sampleLabel } from '@/domain/datasets/samples';
import { Card } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { PagedRows } from '../../components/PagedRows';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';

interface UnpairedCardProps {
  rows: readonly number[];
  onOpen: (row: number) => void;
}

export function UnpairedCard({ rows, onOpen }: UnpairedCardProps): ReactNode {
  const { t } = useWording();
  const { samples } = useSurvey();
  if (rows.length === 0) return null;
  return (
    <Card title={t('qc.unpaired')} subtitle={t('qc.unpairedHint')}>
      <PagedRows items={rows} atFirst={3}>
        {(row) => (
          <ListRow
            title={t('qc.numbered', { sample: sampleLabel(samples, row), order: row + 1 })}
            onPress={() => onOpen(row)}
          />
        )}
      </PagedRows>
    </Card>
  );
}
