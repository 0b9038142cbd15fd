import type { Dataset } from '@/domain/datasets/dataset';
import { type MapView, validMapView } from '@/domain/geo/mapView';
import { createTaskQueue } from '@/domain/taskQueue';
import type { Ports } from '@/ports/ports';

export interface MapUseCases {
  /** As the user left it. At first it shows the dataset's first selected element, on the grid. */
  view(dataset: Dataset): Promise<MapView>;
  keepView(datasetId: string, view: MapView): Promise<void>;
}

export function mapUseCases({ mapViews }: Pick<Ports, 'mapViews'>): MapUseCases {
  const inTurn = createTaskQueue();
  return {
    async view({ id, elements, selectedElements }) {
      const kept = await inTurn(() => mapViews.get(id));
      const element = [kept?.element, ...selectedElements, ...elements].find(
        (candidate) => candidate !== undefined && elements.includes(candidate),
      );
      return validMapView.parse({ ...kept, element });
    },
    keepView: (datasetId, view) => inTurn(() => mapViews.save(datasetId, view)),
  };
}
