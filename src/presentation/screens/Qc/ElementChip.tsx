import type { ReactNode } from 'react';
import type { ElementChecks } from '@/domain/qc/check';
import { ElementSheet } from '../../components/ElementPicker';
import { useWording } from '../../i18n/useWording';
import { PickerChip } from '../../components/PickerChips';

interface ElementChipProps {
  byElement: readonly ElementChecks[];
  value: string;
  onChoose: (element: string) => void;
}

/** Picks the element that a chart shows. */
export function ElementChip({ byElement, value, onChoose }: ElementChipProps): ReactNode {
  const title = useWording().t('common.element');
  const elements = byElement.map(({ element }) => element);
  return (
    <PickerChip title={title} label={value}>
      {(close) => (
        <ElementSheet
          title={title}
          elements={elements}
          value={value}
          onChoose={onChoose}
          onClose={close}
        />
      )}
    </PickerChip>
  );
}
