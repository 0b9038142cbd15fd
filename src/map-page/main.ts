import { map as createMap } from 'leaflet';
import { type Extent, extentOf } from '@/domain/geo/extent';
import type { CommandOf, MapCommand } from './bridge';
import { cameraControl } from './camera';
import { unpackBytes, unpackNumbers } from './columns';
import { listenForGestures } from './gestures';
import { listenToApp, tellApp } from './host';
import { createRenderer, warmUp } from './renderer';
import { colourSamples } from './samples/colouring';
import { type SurveyPoints, surveyPoints } from './samples/surveyPoints';
import type { Scene } from './scene';
import { tapHandlers } from './taps';
import { RelayedTileLayer } from './tiles/tileLayer';
import { createTileRelay } from './tiles/tileRelay';

const map = createMap('map', {
  attributionControl: false,
  zoomControl: false,
  doubleClickZoom: false,
  boxZoom: false,
  bounceAtZoomLimits: false,
  trackResize: false,
  // Leaflet leaves this off in iOS's web view, which has no long press of its own.
  tapHold: true,
  zoomSnap: 0,
  minZoom: 2,
  maxZoom: 22,
  // Stops at the poles, but goes round the world.
  maxBounds: [
    [-90, -3600],
    [90, 3600],
  ],
  maxBoundsViscosity: 1,
});
const scene: Scene = { pins: [], selectedRow: null, hasImagery: false, labels: null };
const camera = cameraControl(map);
const renderer = createRenderer(map, scene, camera);
const relay = createTileRelay();
let values: { element: string; cleaned: Float64Array; flags: Uint8Array } | undefined;
let tileLayer: RelayedTileLayer | undefined;

const extentToFit = (points: SurveyPoints): Extent | null =>
  scene.style?.hidden.includes('qc') ? points.extent : extentOf(points);

function recolour(): void {
  if (!scene.points || !values) return;
  scene.colouring = colourSamples(scene.points, values.cleaned, values.flags);
  const { breaks, groups } = scene.colouring;
  const counts = groups.map(({ rows }) => rows.length);
  tellApp({ type: 'classified', element: values.element, breaks, counts });
}

const handlers: { [Type in MapCommand['type']]: (command: CommandOf<Type>) => void } = {
  style({ style }) {
    scene.style = style;
    map.getContainer().style.background = style.colours.ground;
  },
  samples({ lat, lon, isQc, camera: kept }) {
    scene.points = surveyPoints(unpackNumbers(lat), unpackNumbers(lon), unpackBytes(isQc));
    recolour();
    const extent = extentToFit(scene.points);
    if (extent) camera.showSurvey(scene.points.key, extent, kept);
  },
  values({ element, cleaned, flags }) {
    values = { element, cleaned: unpackNumbers(cleaned), flags: unpackBytes(flags) };
    recolour();
  },
  pins({ pins }) {
    scene.pins = pins;
  },
  selection({ selection }) {
    scene.selectedRow = selection?.id ?? null;
    if (!selection || !scene.points || !camera.isPlaced()) return;
    const [lat, lon] = [scene.points.lat[selection.id]!, scene.points.lon[selection.id]!];
    if (!Number.isNaN(lat)) camera.reveal({ lat, lon }, selection.coveredHeight);
  },
  labelling({ isOn }) {
    scene.labels = isOn ? new Map() : null;
  },
  labels({ texts }) {
    for (const [row, text] of texts) scene.labels?.set(row, text);
  },
  tileLayer({ layer }) {
    tileLayer?.remove();
    tileLayer = layer ? new RelayedTileLayer(layer, relay).addTo(map) : undefined;
    scene.hasImagery = layer !== null;
  },
  tile: ({ request, answer }) => relay.receive(request, answer),
  fitAll() {
    const extent = scene.points && extentToFit(scene.points);
    if (extent && camera.isPlaced()) camera.fit(extent);
  },
  zoomBy({ levels }) {
    if (camera.isPlaced()) camera.zoomBy(levels);
  },
};

const LEAVE_THE_SCENE_ALONE = new Set<MapCommand['type']>(['tile', 'fitAll', 'zoomBy']);

map.on('moveend', () => tileLayer?.judgeSoon());
listenForGestures(map, tapHandlers(map, scene, renderer, camera));
listenToApp((command) => {
  (handlers[command.type] as (command: MapCommand) => void)(command);
  if (!LEAVE_THE_SCENE_ALONE.has(command.type)) renderer.redraw();
});
tellApp({ type: 'ready' });
// In a task of its own, so that it does not add to the page's loading.
setTimeout(warmUp);
