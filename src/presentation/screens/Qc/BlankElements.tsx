import { type ReactNode, useState } from 'react';
import { RowGroup } from '../../components/Card';
import { ElementSetSheet } from '../../components/ElementPicker';
import { ListRow } from '../../components/ListRow';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { useUseCases } from '../../state/UseCasesProvider';

export function BlankElements(): ReactNode {
  const { t } = useWording();
  const { datasets } = useUseCases();
  const { id, elements, blankElements } = useSurvey().dataset;
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <RowGroup>
        <ListRow
          title={t('qc.blankElements')}
          subtitle={t('qc.blankElementsHint')}
          value={blankElements.join(', ') || t('common.none')}
          onPress={() => setOpen(true)}
        />
      </RowGroup>
      {isOpen && (
        <ElementSetSheet
          mayBeEmpty
          title={t('qc.blankElements')}
          elements={[...new Set([...elements, ...blankElements])]}
          value={blankElements}
          onSave={(chosen) => datasets.choose(id, { blankElements: chosen })}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}
