import type { ReactNode } from 'react';
import { z } from 'zod';
import { validErrorFactor } from '@/domain/import/importChoices';
import { ActionButton } from '../../components/ActionButton';
import { AppText } from '../../components/AppText';
import { FormField } from '../../forms/FormField';
import { typedNumber, useValidatedForm } from '../../forms/useValidatedForm';
import { useWording } from '../../i18n/useWording';
import { SheetRow } from './SheetRow';

interface ErrorFactorProps {
  value: number;
  onChange: (errorFactor: number) => void;
}

export function ErrorFactorRow({ value, onChange }: ErrorFactorProps): ReactNode {
  const { t, formats } = useWording();
  return (
    <SheetRow title={t('import.errorFactor')} value={`× ${formats.plain(value)}`}>
      {(close) => (
        <ErrorFactorForm
          value={value}
          onChange={(errorFactor) => {
            close();
            onChange(errorFactor);
          }}
        />
      )}
    </SheetRow>
  );
}

function ErrorFactorForm({ value, onChange }: ErrorFactorProps): ReactNode {
  const { t, formats } = useWording();
  const { control, handleSubmit } = useValidatedForm(
    z.object({ factor: typedNumber(formats).pipe(validErrorFactor) }),
    { factor: formats.plain(value) },
  );
  const submit = handleSubmit(({ factor }) => onChange(factor));
  return (
    <>
      <AppText tone="neutral">{t('import.errorFactorHint')}</AppText>
      <FormField control={control} name="factor" label={t('import.errorFactor')} keypad="decimal" />
      <ActionButton label={t('common.done')} onPress={submit} />
    </>
  );
}
