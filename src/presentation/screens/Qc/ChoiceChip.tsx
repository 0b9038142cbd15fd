import { type ReactNode, useState } from 'react';
import { Chip } from '../../components/Chip';
import { type ChoiceProps, ChoiceSheet } from '../../components/ChoiceSheet';

/** A chip that shows the current choice and opens the others in a sheet. */
export function ChoiceChip<Value>(props: ChoiceProps<Value>): ReactNode {
  const [isOpen, setOpen] = useState(false);
  const chosen = props.choices.find(({ value }) => value === props.value);
  return (
    <>
      <Chip label={chosen?.label ?? props.title} onPress={() => setOpen(true)} />
      {isOpen && <ChoiceSheet {...props} onClose={() => setOpen(false)} />}
    </>
  );
}
