import { useIsFocused } from '@react-navigation/native';
import { skipToken, useQuery } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import type { MapLayer } from '@/domain/geo/mapView';
import type { EventOf } from '@/map-page/bridge';
import { useUseCases } from '../../../state/UseCasesProvider';
import { type MapLink, useMapEvent } from './useMapLink';

export type TileTrouble = Exclude<EventOf<'tileStatus'>['status'], 'fine'> | 'failed';

export interface TileFeed {
  /** The grid, while the chosen layer has failed. */
  shownLayer: MapLayer;
  credit: string | undefined;
  trouble: TileTrouble | null;
  error: unknown;
  dismissTrouble: () => void;
  tryAgain: () => void;
}

/** Answers the page's tile requests from the layer's source, and falls back to the grid. */
export function useTileFeed(link: MapLink, layer: MapLayer): TileFeed {
  const { tiles } = useUseCases();
  const { data: chosen, error } = useQuery({
    queryKey: ['layerSource', layer],
    queryFn: layer === 'grid' ? skipToken : () => tiles.layerSource(layer),
    enabled: useIsFocused(),
  });
  const [failedKey, setFailedKey] = useState<string>();
  const [report, setReport] = useState<{ key?: string; trouble: TileTrouble } | null>(null);
  const [requests] = useState(() => new Map<number, AbortController>());

  const hasFailed = chosen !== undefined && chosen.key === failedKey;
  const active = hasFailed ? undefined : chosen;
  const { key, maxNativeZoom = 0, bounds = null } = active ?? {};

  useEffect(() => {
    link.send({ type: 'tileLayer', layer: key ? { key, maxNativeZoom, bounds } : null });
    return () => {
      requests.forEach((request) => request.abort());
      requests.clear();
    };
  }, [link, requests, key, maxNativeZoom, bounds]);

  useMapEvent(link, 'tileWanted', async ({ request, layerKey, address }) => {
    if (active?.key !== layerKey) return;
    const loading = new AbortController();
    requests.set(request, loading);
    const answer = await active.source.tile(address, loading.signal);
    if (loading.signal.aborted) return;
    requests.delete(request);
    link.send({ type: 'tile', request, answer });
  });
  useMapEvent(link, 'tileCancelled', ({ request }) => {
    requests.get(request)?.abort();
    requests.delete(request);
  });
  useMapEvent(link, 'tileStatus', ({ status }) => {
    if (active) setReport(status === 'fine' ? null : { key, trouble: status });
  });
  useMapEvent(link, 'tilesFailed', ({ layerKey }) => {
    setFailedKey(layerKey);
    setReport({ key: layerKey, trouble: 'failed' });
  });

  return {
    error,
    shownLayer: hasFailed ? 'grid' : layer,
    credit: active?.credit,
    trouble: report && report.key === chosen?.key ? report.trouble : null,
    dismissTrouble: () => setReport(null),
    tryAgain() {
      setFailedKey(undefined);
      setReport(null);
    },
  };
}
