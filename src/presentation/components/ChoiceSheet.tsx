import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { NO_VALUE } from '../i18n/formats';
import { CheckRow, ListRow, type ListRowProps } from './ListRow';
import { Sheet } from './Sheet';

export interface Choice<Value> {
  value: Value;
  label: string;
  hint?: string;
}

export interface ChoiceProps<Value> {
  title: string;
  choices: readonly Choice<Value>[];
  value: Value | undefined;
  onChoose: (value: Value) => unknown;
}

export function ChoiceList<Value>({
  title,
  choices,
  value,
  onChoose,
}: ChoiceProps<Value>): ReactNode {
  return (
    <View role="radiogroup" aria-label={title}>
      {choices.map((choice, index) => (
        <CheckRow
          key={index}
          role="radio"
          title={choice.label}
          subtitle={choice.hint}
          isChecked={choice.value === value}
          onChange={() => onChoose(choice.value)}
        />
      ))}
    </View>
  );
}

export function ChoiceSheet<Value>({
  onClose,
  onChoose,
  ...props
}: ChoiceProps<Value> & { onClose: () => void }): ReactNode {
  function choose(value: Value): void {
    onClose();
    onChoose(value);
  }
  return (
    <Sheet title={props.title} onClose={onClose}>
      <ChoiceList {...props} onChoose={choose} />
    </Sheet>
  );
}

/** A row that shows the current choice and opens the others in a sheet. */
export function ChoiceRow<Value>({
  icon,
  subtitle,
  ...props
}: ChoiceProps<Value> & Pick<ListRowProps, 'icon' | 'subtitle'>): ReactNode {
  const [isOpen, setOpen] = useState(false);
  const chosen = props.choices.find(({ value }) => value === props.value);
  return (
    <View>
      <ListRow
        icon={icon}
        title={props.title}
        subtitle={subtitle}
        value={chosen?.label ?? NO_VALUE}
        onPress={() => setOpen(true)}
      />
      {isOpen && <ChoiceSheet {...props} onClose={() => setOpen(false)} />}
    </View>
  );
}
