import { useQuery } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { TILE_LAYERS } from '@/domain/tiles/layers';
import { Loaded } from '../../components/Loaded';
import { Page } from '../../components/Page';
import { useWording } from '../../i18n/useWording';
import { useHeader } from '../../navigation/useHeader';
import { useUseCases } from '../../state/UseCasesProvider';
import { CacheGroup } from './CacheGroup';
import { ImageryGroup } from './ImageryGroup';
import { LayerGroup } from './LayerGroup';

export function MapSourcesPage(): ReactNode {
  const { t } = useWording();
  const { tiles } = useUseCases();
  const query = useQuery({ queryKey: ['mapSources'], queryFn: () => tiles.mapSources() });
  useHeader(t('settings.mapSources'));
  return (
    <Page>
      <Loaded query={query}>
        {(sources) => (
          <>
            {TILE_LAYERS.map((layer) => (
              <LayerGroup key={layer} layer={layer} sources={sources} />
            ))}
            <ImageryGroup sources={sources} />
            <CacheGroup />
          </>
        )}
      </Loaded>
    </Page>
  );
}
