import { type ReactNode, useState } from 'react';
import type { ElementChecks } from '@/domain/qc/check';
import { Chip } from '../../components/Chip';
import { ElementSheet } from '../../components/ElementPicker';
import { useWording } from '../../i18n/useWording';

interface ElementChipProps {
  byElement: readonly ElementChecks[];
  value: string;
  onChoose: (element: string) => void;
}

/** Picks the element that a chart shows. */
export function ElementChip({ byElement, value, onChoose }: ElementChipProps): ReactNode {
  const { t } = useWording();
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <Chip label={value} onPress={() => setOpen(true)} />
      {isOpen && (
        <ElementSheet
          title={t('common.element')}
          elements={byElement.map(({ element }) => element)}
          value={value}
          onChoose={onChoose}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}
