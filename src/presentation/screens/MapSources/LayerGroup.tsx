import { type ReactNode, useState } from 'react';
import type { MapSources } from '@/application/tiles/tileUseCases';
import type { TileLayer } from '@/domain/tiles/layers';
import { templateHost } from '@/domain/tiles/template';
import { RowGroup } from '../../components/Card';
import { ChoiceRow } from '../../components/ChoiceSheet';
import { ListRow } from '../../components/ListRow';
import { ErrorNotice } from '../../components/Notice';
import { useWording } from '../../i18n/useWording';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';
import { ServerSheet } from './ServerSheet';

const LAYER_GLYPHS = { satellite: 'earth-outline', street: 'map-outline' } as const;

export function LayerGroup({
  layer,
  sources,
}: {
  layer: TileLayer;
  sources: MapSources;
}): ReactNode {
  const { t } = useWording();
  const { tiles } = useUseCases();
  const [isEditing, setEditing] = useState(false);
  const showFile = useAction((fileId: string | null) => tiles.showFile(layer, fileId));
  const { online, file } = sources[layer];
  const host = templateHost(online.template);
  return (
    <>
      <RowGroup title={t(`tiles.layer.${layer}`)}>
        {sources.files.length > 0 && (
          <ChoiceRow
            icon="layers-outline"
            title={t('tiles.source')}
            choices={[
              { value: null, label: t('tiles.server'), hint: host },
              ...sources.files.map(({ id, name }) => ({ value: id, label: name })),
            ]}
            value={file?.id ?? null}
            onChoose={showFile.run}
          />
        )}
        <ListRow
          icon={LAYER_GLYPHS[layer]}
          title={t(`tiles.serverOf.${layer}`)}
          subtitle={host}
          onPress={() => setEditing(true)}
        />
      </RowGroup>
      <ErrorNotice error={showFile.error} />
      {isEditing && <ServerSheet layer={layer} server={online} onClose={() => setEditing(false)} />}
    </>
  );
}
