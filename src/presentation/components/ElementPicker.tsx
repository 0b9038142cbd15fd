import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';
import { useWording } from '../i18n/useWording';
import { useSurvey } from '../state/SurveyProvider';
import { useAction } from '../state/useAction';
import { useUseCases } from '../state/UseCasesProvider';
import { ActionButton } from './ActionButton';
import { ButtonRow } from './ButtonRow';
import { Chip, ChipRow } from './Chip';
import { ErrorNotice } from './Notice';
import { Sheet } from './Sheet';

interface ElementGridProps {
  elements: readonly string[];
  chosen: readonly string[];
  onPress: (element: string) => void;
}

function ElementGrid({ elements, chosen, onPress }: ElementGridProps): ReactNode {
  return (
    <ChipRow>
      {[...elements].sort().map((element) => (
        <Chip
          key={element}
          label={element}
          isOn={chosen.includes(element)}
          onPress={() => onPress(element)}
          style={styles.element}
        />
      ))}
    </ChipRow>
  );
}

interface PickerProps {
  title: string;
  elements: readonly string[];
  onClose: () => void;
}

export function ElementSheet({
  title,
  elements,
  value,
  onChoose,
  onClose,
}: PickerProps & { value?: string; onChoose: (element: string) => unknown }): ReactNode {
  function choose(element: string): void {
    onClose();
    onChoose(element);
  }
  return (
    <Sheet title={title} onClose={onClose}>
      <ElementGrid elements={elements} chosen={value ? [value] : []} onPress={choose} />
    </Sheet>
  );
}

interface ElementSetSheetProps extends PickerProps {
  value: readonly string[];
  mayBeEmpty?: boolean;
  onSave: (elements: string[]) => Promise<unknown>;
}

export function ElementSetSheet({
  title,
  elements,
  value,
  mayBeEmpty,
  onSave,
  onClose,
}: ElementSetSheetProps): ReactNode {
  const { t } = useWording();
  const [chosen, setChosen] = useState([...value]);
  const save = useAction(() => onSave(chosen), onClose);
  const hasAll = elements.every((element) => chosen.includes(element));
  const toggle = (element: string): void =>
    setChosen(
      chosen.includes(element) ? chosen.filter((other) => other !== element) : [...chosen, element],
    );
  const footer = (
    <>
      <ErrorNotice error={save.error} />
      <ButtonRow>
        <ActionButton
          kind="outlined"
          label={t(hasAll ? 'common.selectNone' : 'common.selectAll')}
          onPress={() => setChosen(hasAll ? [] : [...new Set([...chosen, ...elements])])}
        />
        <ActionButton
          label={t('common.done')}
          disabled={!mayBeEmpty && chosen.length === 0}
          isBusy={save.isBusy}
          onPress={save.run}
        />
      </ButtonRow>
    </>
  );
  return (
    <Sheet title={title} onClose={onClose} footer={footer}>
      <ElementGrid elements={elements} chosen={chosen} onPress={toggle} />
    </Sheet>
  );
}

/** Picks the open dataset's selected elements, which every tab shares. */
export function SelectedElementsChip(): ReactNode {
  const { t } = useWording();
  const { datasets } = useUseCases();
  const { dataset } = useSurvey();
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <Chip
        icon="flask-outline"
        label={t('common.elementCount', { count: dataset.selectedElements.length })}
        onPress={() => setOpen(true)}
      />
      {isOpen && (
        <ElementSetSheet
          title={t('common.selectedElements')}
          elements={dataset.elements}
          value={dataset.selectedElements}
          onSave={(selectedElements) => datasets.choose(dataset.id, { selectedElements })}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({ element: { minWidth: 56 } });
