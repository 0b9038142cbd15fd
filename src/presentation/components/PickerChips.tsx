import { type ReactNode, useState } from 'react';
import { Chip } from './Chip';
import { type ChoiceProps, ChoiceSheet } from './ChoiceSheet';
import type { GlyphName } from './Glyph';

interface PickerChipProps {
  /** What is being chosen. A screen reader says it before the label. */
  title: string;
  label: string;
  icon?: GlyphName;
  children: (close: () => void) => ReactNode;
}

/** A chip that shows a choice, and opens a sheet to change it. */
export function PickerChip({ title, label, icon, children }: PickerChipProps): ReactNode {
  const [isOpen, setOpen] = useState(false);
  const name = label.includes(title) ? label : `${title}: ${label}`;
  return (
    <>
      <Chip icon={icon} label={label} aria-label={name} onPress={() => setOpen(true)} />
      {isOpen && children(() => setOpen(false))}
    </>
  );
}

export function ChoiceChip<Value>({
  icon,
  ...choice
}: ChoiceProps<Value> & { icon?: GlyphName }): ReactNode {
  const label = choice.choices.find(({ value }) => value === choice.value)?.label ?? '';
  return (
    <PickerChip title={choice.title} label={label} icon={icon}>
      {(close) => <ChoiceSheet {...choice} onClose={close} />}
    </PickerChip>
  );
}
