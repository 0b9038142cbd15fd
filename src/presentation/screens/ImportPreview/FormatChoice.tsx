import type { ReactNode } from 'react';
import { type Vendor, VENDORS } from '@/domain/datasets/dataset';
import { ChoiceRow } from '../../components/ChoiceSheet';
import { useWording } from '../../i18n/useWording';
import type { Preview } from './usePreview';

export function FormatChoice({ preview, vendor }: { preview: Preview; vendor: Vendor }): ReactNode {
  const { t } = useWording();
  return (
    <ChoiceRow
      title={t('dataset.format')}
      choices={VENDORS.map((value) => ({ value, label: t(`vendor.${value}`) }))}
      value={preview.choices.vendor ?? vendor}
      onChoose={(chosen) => preview.choose({ vendor: chosen, errorFactor: undefined })}
    />
  );
}
