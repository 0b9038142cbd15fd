import { type Map as LeafletMap, point } from 'leaflet';
import { type LatLon, wrapLongitude } from '@/domain/geo/coordinates';
import { extentOf } from '@/domain/geo/extent';
import type { CameraControl } from './camera';
import { boxAround, type ScreenPoint } from './frame';
import type { GestureHandlers } from './gestures';
import { tellApp } from './host';
import type { Picture, Renderer } from './renderer';
import { rowsWithin, SPOT_PIXELS } from './samples/dots';
import { type Scene, shownGroups } from './scene';

/** Half of a 48 dp target. */
const REACH = 24;

function nearest<Mark extends ScreenPoint>(marks: Mark[], at: ScreenPoint): Mark | undefined {
  let [found, least]: [Mark | undefined, number] = [undefined, REACH];
  for (const mark of marks) {
    const distance = Math.hypot(mark.x - at.x, mark.y - at.y);
    if (distance < least) [found, least] = [mark, distance];
  }
  return found;
}

function openSamples(ids: number[]): void {
  tellApp(ids.length === 1 ? { type: 'sampleTap', id: ids[0]! } : { type: 'spotTap', ids });
}

/** What each gesture means, given what lies under the finger. */
export function tapHandlers(
  map: LeafletMap,
  scene: Scene,
  renderer: Renderer,
  camera: CameraControl,
): GestureHandlers {
  function placeAt({ x, y }: ScreenPoint): LatLon {
    const { lat, lng } = map.containerPointToLatLng(point(x, y));
    return { lat, lon: wrapLongitude(lng) };
  }

  function tapOn({ frame, points, marks, pins }: Picture, at: ScreenPoint): void {
    const mark = nearest([...pins, ...marks.rings, ...marks.dots], at);
    if (!mark) return tellApp({ type: 'mapTap', ...placeAt(at) });
    if ('pin' in mark)
      return mark.pin.id ? tellApp({ type: 'pinTap', id: mark.pin.id }) : undefined;

    const box = 'cell' in mark ? mark.cell : boxAround(mark, SPOT_PIXELS);
    const rows = rowsWithin(points, shownGroups(scene), frame, box);
    const extent = extentOf(points, rows);
    if (!extent) return;
    const isSpread = extent.south < extent.north || extent.west < extent.east;
    if ('cell' in mark && isSpread && frame.zoom < map.getMaxZoom()) camera.zoomInto(extent);
    else openSamples(rows);
  }

  return {
    tap(at) {
      const picture = renderer.picture();
      if (picture) tapOn(picture, at);
    },
    doubleTap: (at) => camera.zoomBy(1, at),
    longPress: (at) => tellApp({ type: 'mapLongPress', ...placeAt(at) }),
  };
}
