import type { ReactNode } from 'react';
import { DEFAULT_SOURCES } from '@/config/tileDefaults';
import { type OnlineSource, onlineSource, type TileLayer } from '@/domain/tiles/layers';
import { ActionButton } from '../../components/ActionButton';
import { FormField } from '../../forms/FormField';
import { FormSheet } from '../../forms/FormSheet';
import { typedNumber, useValidatedForm } from '../../forms/useValidatedForm';
import { useWording } from '../../i18n/useWording';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';

interface ServerSheetProps {
  layer: TileLayer;
  server: OnlineSource;
  onClose: () => void;
}

const asTyped = (server: OnlineSource): Record<keyof OnlineSource, string> => ({
  ...server,
  maxNativeZoom: String(server.maxNativeZoom),
});

export function ServerSheet({ layer, server, onClose }: ServerSheetProps): ReactNode {
  const { t, formats } = useWording();
  const { tiles } = useUseCases();
  const { control, handleSubmit, formState, reset } = useValidatedForm(
    onlineSource.extend({
      maxNativeZoom: typedNumber(formats).pipe(onlineSource.shape.maxNativeZoom),
    }),
    asTyped(server),
  );
  const save = useAction((valid: OnlineSource) => tiles.saveServer(layer, valid), onClose);
  const submit = handleSubmit((valid) => save.run(valid));
  const fillInDefault = (): void =>
    reset(asTyped(DEFAULT_SOURCES[layer]), { keepDefaultValues: true });
  return (
    <FormSheet
      title={t(`tiles.serverOf.${layer}`)}
      onClose={onClose}
      hasUnsavedText={formState.isDirty}
      save={save}
      onSubmit={submit}
      otherAction={
        <ActionButton kind="outlined" label={t('tiles.reset')} onPress={fillInDefault} />
      }
    >
      <FormField
        control={control}
        name="template"
        label={t('tiles.template')}
        hint={t('tiles.templateHint')}
        keypad="code"
        multiline
      />
      <FormField
        control={control}
        name="credit"
        label={t('tiles.credit')}
        hint={t('tiles.creditHint')}
        multiline
      />
      <FormField
        control={control}
        name="maxNativeZoom"
        label={t('tiles.deepestZoom')}
        hint={t('tiles.deepestZoomHint')}
        keypad="decimal"
      />
    </FormSheet>
  );
}
