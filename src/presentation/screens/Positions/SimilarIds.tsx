import type { ReactNode } from 'react';
import type { Offer } from '@/domain/positions/matching';
import { ActionButton } from '../../components/ActionButton';
import { Card } from '../../components/Card';
import { CheckRow } from '../../components/ListRow';
import { PagedRows } from '../../components/Paged';
import { useWording } from '../../i18n/useWording';

const OFFERS_AT_FIRST = 5;

interface SimilarIdsProps {
  offers: readonly Offer[];
  acceptedIds: ReadonlySet<string>;
  onChange: (acceptedIds: ReadonlySet<string>) => void;
}

export function SimilarIds({ offers, acceptedIds, onChange }: SimilarIdsProps): ReactNode {
  const { t } = useWording();
  const areAllAccepted = offers.every(({ sampleId }) => acceptedIds.has(sampleId));

  function toggle(sampleId: string): void {
    const toggled = new Set(acceptedIds);
    if (!toggled.delete(sampleId)) toggled.add(sampleId);
    onChange(toggled);
  }

  return (
    <Card title={t('positions.preview.offers')} subtitle={t('positions.preview.offersHint')}>
      <PagedRows items={offers} atFirst={OFFERS_AT_FIRST}>
        {({ sampleId, station }) => (
          <CheckRow
            title={sampleId}
            subtitle={t('positions.preview.offer', { name: station.name })}
            isChecked={acceptedIds.has(sampleId)}
            onChange={() => toggle(sampleId)}
          />
        )}
      </PagedRows>
      {offers.length > 1 && (
        <ActionButton
          kind="outlined"
          label={t(areAllAccepted ? 'common.selectNone' : 'common.selectAll')}
          onPress={() => onChange(new Set(areAllAccepted ? [] : offers.map((one) => one.sampleId)))}
        />
      )}
    </Card>
  );
}
