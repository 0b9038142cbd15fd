import type { ReactNode } from 'react';
import type { QcOffer } from '@/domain/qc/recognition';
import { Card } from '../../components/Card';
import { CheckRow } from '../../components/ListRow';
import { PagedRows } from '../../components/Paged';
import { useWording } from '../../i18n/useWording';

/** Stays the same when the file is read again under other choices. */
export const offerKey = (offer: QcOffer): string =>
  offer.kind === 'pairs' ? offer.clue : `${offer.crmId ?? offer.type} ${offer.header}`;

interface OffersProps {
  offers: QcOffer[];
  acceptedKeys: string[];
  onChange: (acceptedKeys: string[]) => void;
}

export function Offers({ offers, acceptedKeys, onChange }: OffersProps): ReactNode {
  const { t } = useWording();
  if (offers.length === 0) return null;
  return (
    <Card title={t('import.offers.title')} subtitle={t('import.offers.hint')}>
      <PagedRows items={offers} atFirst={4}>
        {(offer) => {
          const key = offerKey(offer);
          const others = acceptedKeys.filter((accepted) => accepted !== key);
          const isPairs = offer.kind === 'pairs';
          return (
            <CheckRow
              title={
                isPairs
                  ? t(`import.offers.${offer.clue}`)
                  : t('import.offers.type', {
                      type: t(`sampleType.${offer.type}`),
                      text: offer.text,
                      header: offer.header,
                    })
              }
              subtitle={t('common.sampleCount', {
                count: (isPairs ? offer.pairs : offer.rows).length,
              })}
              isChecked={acceptedKeys.includes(key)}
              onChange={(isOn) => onChange(isOn ? [...others, key] : others)}
            />
          );
        }}
      </PagedRows>
    </Card>
  );
}
