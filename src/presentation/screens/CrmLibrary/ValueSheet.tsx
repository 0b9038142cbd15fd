import type { ReactNode } from 'react';
import { useController } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { z } from 'zod';
import type { CertifiedValue } from '@/domain/qc/crm';
import { CERTIFICATE_UNITS, certifiedValue } from '@/domain/qc/crmEntry';
import { ActionButton } from '../../components/ActionButton';
import { ButtonRow } from '../../components/ButtonRow';
import { Segments } from '../../components/Segments';
import { Sheet } from '../../components/Sheet';
import { FormField } from '../../forms/FormField';
import { typedNumber, typedOptionalNumber, useValidatedForm } from '../../forms/useValidatedForm';
import { type Formats, UNIT_SYMBOLS } from '../../i18n/formats';
import { useWording } from '../../i18n/useWording';
import { SPACE } from '../../theme/metrics';

const valueForm = (others: readonly CertifiedValue[], formats: Formats) =>
  z
    .object({
      element: z.string(),
      certified: typedNumber(formats),
      sd: typedOptionalNumber(formats),
      unit: z.enum(CERTIFICATE_UNITS),
    })
    .pipe(certifiedValue(others));

interface ValueSheetProps {
  /** Left out for a new line. */
  value?: CertifiedValue;
  others: readonly CertifiedValue[];
  onDone: (value: CertifiedValue) => void;
  onRemove: () => void;
  onClose: () => void;
}

export function ValueSheet({
  value,
  others,
  onDone,
  onRemove,
  onClose,
}: ValueSheetProps): ReactNode {
  const { t, formats } = useWording();
  const typed = (number: number | null = null): string =>
    number === null ? '' : formats.plain(number);
  const { control, handleSubmit, formState } = useValidatedForm(valueForm(others, formats), {
    element: value?.element ?? '',
    certified: typed(value?.certified),
    sd: typed(value?.sd),
    unit: value?.unit ?? 'ppm',
  });
  const { field: unit } = useController({ control, name: 'unit' });
  const submit = handleSubmit((valid) => onDone(valid));
  const figure = {
    control,
    keypad: 'decimal',
    style: styles.figure,
    onSubmitEditing: () => submit(),
  } as const;
  return (
    <Sheet
      title={value?.element ?? t('crms.addElement')}
      onClose={onClose}
      hasUnsavedText={formState.isDirty}
      footer={
        <ButtonRow>
          {value && (
            <ActionButton
              kind="outlined"
              tone="danger"
              label={t('common.remove')}
              onPress={onRemove}
            />
          )}
          <ActionButton label={t('common.done')} onPress={submit} />
        </ButtonRow>
      }
    >
      <FormField
        control={control}
        name="element"
        keypad="code"
        label={t('common.element')}
        autoFocus={!value}
      />
      <View style={styles.figures}>
        <FormField {...figure} name="certified" label={t('crms.certifiedValue')} />
        <FormField {...figure} name="sd" label={t('crms.sd')} />
      </View>
      <Segments
        title={t('common.unit')}
        choices={CERTIFICATE_UNITS.map((each) => ({ value: each, label: UNIT_SYMBOLS[each] }))}
        value={unit.value}
        onChoose={unit.onChange}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  figures: { flexDirection: 'row', gap: SPACE.md },
  figure: { flex: 1 },
});
