import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { Divider } from 'react-native-paper';
import type { MapSources } from '@/application/tiles/tileUseCases';
import type { ImageryFile } from '@/domain/tiles/imagery';
import { TILE_LAYERS, type TileLayer } from '@/domain/tiles/layers';
import { ActionButton } from '../../components/ActionButton';
import { ButtonRow } from '../../components/ButtonRow';
import { ConfirmSheet } from '../../components/ConfirmSheet';
import { Facts } from '../../components/Facts';
import { CheckRow } from '../../components/ListRow';
import { ErrorNotice } from '../../components/Notice';
import { Sheet } from '../../components/Sheet';
import { useWording } from '../../i18n/useWording';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';
import { imageryFacts } from './imageryFacts';

interface ImagerySheetProps {
  file: ImageryFile;
  sources: MapSources;
  onClose: () => void;
}

export function ImagerySheet({ file, sources, onClose }: ImagerySheetProps): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const { tiles } = useUseCases();
  const [isRemoving, setRemoving] = useState(false);
  const show = useAction((layer: TileLayer, isShown: boolean) =>
    tiles.showFile(layer, isShown ? file.id : null),
  );

  if (isRemoving) {
    return (
      <ConfirmSheet
        title={t('tiles.removeQuestion', { name: file.name })}
        message={t('tiles.removeMessage')}
        confirmLabel={t('common.remove')}
        onConfirm={() => tiles.removeImagery(file.id)}
        onClose={onClose}
      />
    );
  }
  return (
    <Sheet
      title={file.name}
      onClose={onClose}
      footer={
        <ButtonRow>
          <ActionButton
            kind="outlined"
            tone="danger"
            label={t('common.remove')}
            onPress={() => setRemoving(true)}
          />
          <ActionButton label={t('common.done')} onPress={onClose} />
        </ButtonRow>
      }
    >
      <Facts facts={imageryFacts(file, wording)} />
      <View>
        <Divider />
        {TILE_LAYERS.map((layer) => (
          <CheckRow
            key={layer}
            title={t(`tiles.showAs.${layer}`)}
            isChecked={sources[layer].file?.id === file.id}
            onChange={(isShown) => show.run(layer, isShown)}
          />
        ))}
      </View>
      <ErrorNotice error={show.error} />
    </Sheet>
  );
}
