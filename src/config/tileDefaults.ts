import type { OnlineSource, TileLayer } from '@/domain/tiles/layers';

export const DEFAULT_SOURCES: Record<TileLayer, OnlineSource> = {
  satellite: {
    template: 'https://tiles.maps.eox.at/wmts/1.0.0/s2cloudless_3857/default/g/{z}/{y}/{x}.jpg',
    credit:
      'EOxCloudless https://cloudless.eox.at by EOX IT Services GmbH (Contains modified Copernicus Sentinel data 2016)',
    maxNativeZoom: 14,
  },
  street: {
    template: 'https://tile.openstreetmap.org/{z}/{x}/{y}.png',
    credit: '© OpenStreetMap contributors',
    maxNativeZoom: 19,
  },
};
