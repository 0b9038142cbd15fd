import type { ReactNode } from 'react';
import { z } from 'zod';
import { fallbackLodPpm } from '@/domain/datasets/dataset';
import { FormField } from '../../forms/FormField';
import { FormSheet } from '../../forms/FormSheet';
import { typedOptionalNumber, useValidatedForm } from '../../forms/useValidatedForm';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';

export function FallbackLodSheet({
  element,
  onClose,
}: {
  element: string;
  onClose: () => void;
}): ReactNode {
  const { t, formats } = useWording();
  const { datasets } = useUseCases();
  const { dataset } = useSurvey();
  const current = dataset.fallbackLods[element];
  const { control, handleSubmit, formState } = useValidatedForm(
    z.object({ lod: typedOptionalNumber(formats).pipe(fallbackLodPpm.nullable()) }),
    {
      lod: current === undefined ? '' : formats.plain(current),
    },
  );
  const save = useAction(
    (lod: number | null) => datasets.setFallbackLod(dataset.id, element, lod),
    onClose,
  );
  const submit = handleSubmit(({ lod }) => save.run(lod));
  return (
    <FormSheet
      title={t('cleaning.fallbackTitle', { element })}
      onClose={onClose}
      hasUnsavedText={formState.isDirty}
      save={save}
      onSubmit={submit}
    >
      <FormField
        control={control}
        name="lod"
        label={t('cleaning.fallbackField')}
        hint={t('cleaning.fallbackHint')}
        keypad="decimal"
        autoFocus
        onSubmitEditing={() => submit()}
      />
    </FormSheet>
  );
}
