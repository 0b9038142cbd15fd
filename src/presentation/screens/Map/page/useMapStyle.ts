import { useEffect } from 'react';
import type { MapView } from '@/domain/geo/mapView';
import { useWording } from '../../../i18n/useWording';
import { mapColours } from '../../../theme/mapColours';
import { usePalette } from '../../../theme/usePalette';
import type { MapLink } from './useMapLink';

export function useMapStyle(link: MapLink, view: MapView): void {
  const palette = usePalette();
  const decimalMark = useWording().formats.fixed(0.5, 1).charAt(1);
  const { hidden, isClustered, grid, isGridOverImagery } = view;
  useEffect(() => {
    const colours = mapColours(palette);
    const style = { colours, hidden, isClustered, grid, isGridOverImagery, decimalMark };
    link.send({ type: 'style', style });
  }, [link, palette, hidden, isClustered, grid, isGridOverImagery, decimalMark]);
}
