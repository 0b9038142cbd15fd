import { type ReactNode, useState } from 'react';
import { useWatch } from 'react-hook-form';
import { type LatLon, wrapLongitude } from '@/domain/geo/coordinates';
import type { PinDetails } from '@/domain/pins/pin';
import { hasChanged, type PinEntry, positionEntry, typedPin } from '@/domain/pins/pinEntry';
import { ActionButton } from '../../components/ActionButton';
import { FormField } from '../../forms/FormField';
import { FormSheet } from '../../forms/FormSheet';
import { useValidatedForm } from '../../forms/useValidatedForm';
import { useWording } from '../../i18n/useWording';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';
import { DeletePinSheet } from './DeletePinSheet';
import { PositionFields } from './PositionFields';

interface PinEditorSheetProps {
  projectId: string;
  /** A pin with no `id` is new. Left out, the user types its coordinates too. */
  pin?: LatLon & { id?: string; label?: string; note?: string };
  onClose: () => void;
}

export function PinEditorSheet({ projectId, pin, onClose }: PinEditorSheetProps): ReactNode {
  const { t, formats } = useWording();
  const { pins } = useUseCases();
  const [isDeleting, setDeleting] = useState(false);
  const [opened] = useState((): PinEntry => {
    const point = pin ? { lat: pin.lat, lon: wrapLongitude(pin.lon) } : null;
    const position = positionEntry(point, 'wgs84', formats);
    return { label: pin?.label ?? '', note: pin?.note ?? '', position };
  });
  const form = useValidatedForm(typedPin(formats), opened);
  const { control } = form;
  const isChanged = useWatch({ control, compute: (entry) => hasChanged(entry, opened, formats) });
  const id = pin?.id;
  const save = useAction(
    (details: PinDetails) => pins.save(projectId, { ...details, id }),
    onClose,
  );
  const submit = form.handleSubmit((details) => save.run(details));

  if (isDeleting && id !== undefined) {
    return (
      <DeletePinSheet
        id={id}
        label={opened.label}
        onDeleted={onClose}
        onClose={() => setDeleting(false)}
      />
    );
  }

  const deleteButton = id !== undefined && (
    <ActionButton
      kind="outlined"
      tone="danger"
      label={t('common.delete')}
      onPress={() => setDeleting(true)}
    />
  );

  return (
    <FormSheet
      title={t(id === undefined ? 'pins.new' : 'pins.edit')}
      onClose={onClose}
      hasUnsavedText={isChanged}
      save={save}
      onSubmit={submit}
      otherAction={deleteButton}
    >
      <FormField control={control} name="label" label={t('pins.label')} />
      <FormField control={control} name="note" label={t('pins.note')} multiline />
      <PositionFields form={form} />
    </FormSheet>
  );
}
