import type { ReactNode } from 'react';
import { type UseFormReturn, useController, useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import type { PinDetails } from '@/domain/pins/pin';
import {
  isBlank,
  type Notation,
  type PinEntry,
  positionEntry,
  typedPosition,
} from '@/domain/pins/pinEntry';
import { AppText } from '../../components/AppText';
import { HemisphereChoice } from '../../components/HemisphereChoice';
import { Segments } from '../../components/Segments';
import { FormField } from '../../forms/FormField';
import { useWording } from '../../i18n/useWording';
import { SPACE } from '../../theme/metrics';

type PinForm = UseFormReturn<PinEntry, unknown, PinDetails>;

const NOTATIONS = ['wgs84', 'utm'] as const;

const AXIS_FIELDS = {
  wgs84: [
    { name: 'position.lat', label: 'common.latitude', keypad: 'signed' },
    { name: 'position.lon', label: 'common.longitude', keypad: 'signed' },
  ],
  utm: [
    { name: 'position.easting', label: 'common.easting', keypad: 'decimal' },
    { name: 'position.northing', label: 'common.northing', keypad: 'decimal' },
  ],
} as const;

export function PositionFields({ form }: { form: PinForm }): ReactNode {
  const { t, formats } = useWording();
  const { control } = form;
  const notation = useWatch({ control, name: 'position.notation' });

  async function switchTo(chosen: Notation): Promise<void> {
    const entry = form.getValues('position');
    const point = typedPosition(formats).safeParse(entry).data ?? null;
    // What cannot be converted stays in view, with its error.
    if (!point && !isBlank(entry)) return void (await form.trigger('position'));
    form.clearErrors('position');
    form.setValue('position', positionEntry(point, chosen, formats));
  }

  return (
    <>
      <Segments
        title={t('positions.system.title')}
        choices={NOTATIONS.map((value) => ({ value, label: t(`positions.system.${value}`) }))}
        value={notation}
        onChoose={switchTo}
      />
      {notation === 'utm' && <ZoneFields form={form} />}
      <View style={styles.axes}>
        {AXIS_FIELDS[notation].map(({ name, label, keypad }) => (
          <FormField
            key={name}
            control={control}
            name={name}
            label={t(label)}
            keypad={keypad}
            style={styles.axis}
          />
        ))}
      </View>
    </>
  );
}

function ZoneFields({ form: { control } }: { form: PinForm }): ReactNode {
  const { t } = useWording();
  const { field, fieldState } = useController({ control, name: 'position.hemisphere' });
  return (
    <>
      <HemisphereChoice value={field.value} onChoose={field.onChange}>
        <FormField
          control={control}
          name="position.zone"
          label={t('positions.system.zone')}
          keypad="decimal"
        />
      </HemisphereChoice>
      {fieldState.error && (
        <AppText role="alert" variant="caption" tone="danger">
          {t('positions.system.zoneNeeded')}
        </AppText>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  axes: { flexDirection: 'row', gap: SPACE.md },
  axis: { flex: 1 },
});
