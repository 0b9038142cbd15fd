import { useCallback, useRef, useState } from 'react';
import type { Camera, MapView } from '@/domain/geo/mapView';
import { useSurvey } from '../../state/SurveyProvider';
import { useUseCases } from '../../state/UseCasesProvider';
import { type MapLink, useMapEvent } from './page/useMapLink';

export interface KeptView {
  view: MapView;
  change: (choices: Partial<MapView>) => void;
  /** Apart from `view`, so that moving the map renders nothing. */
  lastCamera: () => Camera | null;
  error: unknown;
}

/** A choice shows at once and is saved behind it. Unlike an action, it refreshes no query. */
export function useKeptView(link: MapLink, opening: MapView): KeptView {
  const { map } = useUseCases();
  const datasetId = useSurvey().dataset.id;
  const [view, setView] = useState(opening);
  const [error, setError] = useState<unknown>(null);
  const latest = useRef(opening);

  function keep(changes: Partial<MapView>): void {
    latest.current = { ...latest.current, ...changes };
    map.keepView(datasetId, latest.current).then(() => setError(null), setError);
  }

  useMapEvent(link, 'viewChanged', ({ camera, isMoving }) => isMoving || keep({ camera }));

  return {
    view,
    error,
    lastCamera: useCallback(() => latest.current.camera, []),
    change(choices) {
      keep(choices);
      setView(latest.current);
    },
  };
}
