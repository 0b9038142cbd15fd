import type { ReactNode } from 'react';
import { z } from 'zod';
import { projectName } from '@/domain/projects/project';
import { FormField } from '../../forms/FormField';
import { FormSheet } from '../../forms/FormSheet';
import { useValidatedForm } from '../../forms/useValidatedForm';
import { useWording } from '../../i18n/useWording';
import { useAction } from '../../state/useAction';

const nameForm = z.object({ name: projectName });

interface ProjectNameSheetProps {
  title: string;
  name?: string;
  onSave: (name: string) => Promise<unknown>;
  onClose: () => void;
}

export function ProjectNameSheet({
  title,
  name = '',
  onSave,
  onClose,
}: ProjectNameSheetProps): ReactNode {
  const { t } = useWording();
  const { control, handleSubmit, formState } = useValidatedForm(nameForm, { name });
  const save = useAction(onSave, onClose);
  const submit = handleSubmit((valid) => save.run(valid.name));
  return (
    <FormSheet
      title={title}
      onClose={onClose}
      hasUnsavedText={formState.isDirty}
      save={save}
      onSubmit={submit}
    >
      <FormField
        control={control}
        name="name"
        label={t('projects.name')}
        autoFocus
        onSubmitEditing={() => submit()}
      />
    </FormSheet>
  );
}
