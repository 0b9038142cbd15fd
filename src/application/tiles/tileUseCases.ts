import { DEFAULT_SOURCES } from '@/config/tileDefaults';
import type { Extent } from '@/domain/geo/extent';
import type { ImageryFile } from '@/domain/tiles/imagery';
import { type OnlineSource, onlineSource, type TileLayer } from '@/domain/tiles/layers';
import type { LayerChoice, TileSettings } from '@/domain/tiles/tileSettings';
import type { Ports } from '@/ports/ports';
import type { TileSource } from '@/ports/tiles';
import { type ImageryUseCases, imageryUseCases } from './imageryUseCases';
import { tileSettingsStore } from './tileSettingsStore';

export interface LayerSource {
  /** Changes when the source does. */
  key: string;
  source: TileSource;
  credit: string;
  maxNativeZoom: number;
  /** Null where the source covers the world. */
  bounds: Extent | null;
  isFile: boolean;
}

export interface LayerSetup {
  online: OnlineSource;
  /** Shown in place of the server. */
  file: ImageryFile | null;
}

export interface MapSources extends Record<TileLayer, LayerSetup> {
  files: ImageryFile[];
}

export interface TileUseCases extends ImageryUseCases {
  layerSource(layer: TileLayer): Promise<LayerSource>;
  mapSources(): Promise<MapSources>;
  saveServer(layer: TileLayer, server: OnlineSource): Promise<void>;
  /** Null shows the layer's server again. */
  showFile(layer: TileLayer, fileId: string | null): Promise<void>;
  cachedBytes(): Promise<number>;
  clearCache(): Promise<void>;
}

const layerSetup = (layer: TileLayer, settings: TileSettings): LayerSetup => ({
  online: settings[layer].online ?? DEFAULT_SOURCES[layer],
  file: settings.files.find(({ id }) => id === settings[layer].fileId) ?? null,
});

const serverKey = ({ template, credit, maxNativeZoom }: OnlineSource): string =>
  `${template} ${maxNativeZoom} ${credit}`;

export function tileUseCases(
  ports: Pick<Ports, 'settings' | 'onlineTiles' | 'imagery' | 'system'>,
): TileUseCases {
  const { onlineTiles, imagery } = ports;
  const store = tileSettingsStore(ports.settings);
  const choose = (layer: TileLayer, choice: Partial<LayerChoice>): Promise<void> =>
    store.update((settings) => ({ [layer]: { ...settings[layer], ...choice } }));

  const fromServer = (server: OnlineSource): LayerSource => ({
    key: serverKey(server),
    source: onlineTiles.source(server.template),
    credit: server.credit,
    maxNativeZoom: server.maxNativeZoom,
    bounds: null,
    isFile: false,
  });

  const fromFile = (file: ImageryFile): LayerSource => ({
    key: file.id,
    source: imagery.source(file.id, file),
    credit: file.credit || file.name,
    maxNativeZoom: file.maxZoom,
    bounds: file.bounds,
    isFile: true,
  });

  return {
    ...imageryUseCases(ports, store),

    async layerSource(layer) {
      const { online, file } = layerSetup(layer, await store.read());
      return file ? fromFile(file) : fromServer(online);
    },

    async mapSources() {
      const settings = await store.read();
      return {
        satellite: layerSetup('satellite', settings),
        street: layerSetup('street', settings),
        files: settings.files,
      };
    },

    async saveServer(layer, server) {
      const valid = onlineSource.parse(server);
      // The default is not stored, so that a later version of the app can change it.
      const isDefault = serverKey(valid) === serverKey(DEFAULT_SOURCES[layer]);
      await choose(layer, { online: isDefault ? null : valid });
    },

    showFile: (layer, fileId) => choose(layer, { fileId }),
    cachedBytes: () => onlineTiles.cachedBytes(),
    clearCache: () => onlineTiles.clearCache(),
  };
}
