import { mapUseCases } from '../mapUseCases';

const DATASET = { id: 'day-1', elements: ['Fe', 'Cu', 'Zn'], selectedElements: ['Zn', 'Cu'] };

function mapKeeping(view) {
  const kept = new Map([[DATASET.id, view]]);
  return mapUseCases({
    mapViews: {
      get: async (id) => kept.get(id),
      save: async (id, next) => void kept.set(id, next),
    },
  });
}

it('opens on the offline grid and the first selected element, with QC samples hidden', async () => {
  expect(await mapKeeping(null).view(DATASET)).toMatchObject({
    layer: 'grid',
    element: 'Zn',
    camera: null,
    hidden: ['qc'],
  });
});

it('gives back the view that was kept last', async () => {
  const map = mapKeeping(null);
  const camera = { lat: -30, lon: 121, zoom: 14.5, surveyKey: 'here' };
  const view = { ...(await map.view(DATASET)), layer: 'street', element: 'Fe', camera };
  void map.keepView(DATASET.id, view);
  expect(await map.view(DATASET)).toEqual(view);
});

it('replaces only the parts of a kept view that it cannot use', async () => {
  const map = mapKeeping({
    layer: 'terrain',
    element: 'Au',
    grid: 'degrees',
    camera: { lat: null },
  });
  expect(await map.view(DATASET)).toMatchObject({
    layer: 'grid',
    element: 'Zn',
    grid: 'degrees',
    camera: null,
  });
});
