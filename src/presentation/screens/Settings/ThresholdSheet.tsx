import type { ReactNode } from 'react';
import { z } from 'zod';
import { DEFAULT_SETTINGS } from '@/config/defaults';
import { type QcThresholds, qcThresholds } from '@/domain/settings/settings';
import { ActionButton } from '../../components/ActionButton';
import { FormField } from '../../forms/FormField';
import { FormSheet } from '../../forms/FormSheet';
import { typedNumber, useValidatedForm } from '../../forms/useValidatedForm';
import { useWording } from '../../i18n/useWording';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';

const NAMES = qcThresholds.keyof().options;

function perThreshold<Value>(
  valueOf: (name: keyof QcThresholds) => Value,
): Record<keyof QcThresholds, Value> {
  return Object.fromEntries(NAMES.map((name) => [name, valueOf(name)])) as Record<
    keyof QcThresholds,
    Value
  >;
}

export function ThresholdSheet({
  current,
  onClose,
}: {
  current: QcThresholds;
  onClose: () => void;
}): ReactNode {
  const { t, formats } = useWording();
  const { settings } = useUseCases();
  const asText = (thresholds: QcThresholds): Record<keyof QcThresholds, string> =>
    perThreshold((name) => formats.plain(thresholds[name]));
  const schema = z.object(perThreshold(() => typedNumber(formats))).pipe(qcThresholds);
  const { control, handleSubmit, reset, formState } = useValidatedForm(schema, asText(current));
  const save = useAction((thresholds: QcThresholds) => settings.update(thresholds), onClose);
  const resetButton = (
    <ActionButton
      kind="outlined"
      label={t('settings.reset')}
      onPress={() => reset(asText(DEFAULT_SETTINGS), { keepDefaultValues: true })}
    />
  );
  return (
    <FormSheet
      title={t('settings.thresholds')}
      onClose={onClose}
      hasUnsavedText={formState.isDirty}
      save={save}
      onSubmit={handleSubmit((valid) => save.run(valid))}
      otherAction={resetButton}
    >
      {NAMES.map((name) => (
        <FormField
          key={name}
          control={control}
          name={name}
          label={t(`settings.threshold.${name}`)}
          keypad="decimal"
        />
      ))}
    </FormSheet>
  );
}
