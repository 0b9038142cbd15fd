import { latLngBounds, type LatLngBounds, type Map as LeafletMap, point, Util } from 'leaflet';
import { type LatLon, wrapLongitude } from '@/domain/geo/coordinates';
import { type Extent, longitudeNear, middleLongitude } from '@/domain/geo/extent';
import type { Camera } from '@/domain/geo/mapView';
import type { ScreenPoint } from './frame';
import { tellApp } from './host';

export interface CameraControl {
  /** False until the map has both a size and something to look at. */
  isPlaced(): boolean;
  isMoving(): boolean;
  /** Returns to `kept` if the survey has not moved since, and otherwise fits `extent`. */
  showSurvey(surveyKey: string, extent: Extent, kept: Camera | null): void;
  fit(extent: Extent): void;
  zoomInto(extent: Extent): void;
  zoomBy(levels: number, around?: ScreenPoint): void;
  reveal(place: LatLon, coveredHeight: number): void;
}

const CLOSEST_FIT = 18;
/** Clear of the grid's labels and of the controls that float over the map. */
const FIT_PADDING = { paddingTopLeft: point(32, 92), paddingBottomRight: point(24, 100) };
const FLIGHT = { duration: 0.3 };
const REPORT_EVERY_MS = 120;

export function cameraControl(map: LeafletMap): CameraControl {
  const container = map.getContainer();
  let surveyKey: string | undefined;
  let isPlaced = false;
  let isMoving = false;
  let placeOnceSized: (() => void) | undefined;

  const nearView = (lon: number): number =>
    isPlaced ? longitudeNear(lon, map.getCenter().lng) : lon;

  function boundsOf(extent: Extent): LatLngBounds {
    const turn = nearView(middleLongitude(extent)) - middleLongitude(extent);
    return latLngBounds([extent.south, extent.west + turn], [extent.north, extent.east + turn]);
  }

  function report(): void {
    const { lat, lng } = map.getCenter();
    const camera = { lat, lon: wrapLongitude(lng), zoom: map.getZoom() };
    container.dataset.camera = JSON.stringify(camera);
    tellApp({ type: 'viewChanged', camera: { ...camera, surveyKey: surveyKey ?? '' }, isMoving });
  }

  function setMoving(isNowMoving: boolean): void {
    isMoving = isNowMoving;
    container.setAttribute('aria-busy', String(isMoving));
    if (!isMoving) report();
  }

  // A tab that is out of view has no size, which would spoil both a fit and the centre.
  function followSize(): void {
    if (container.clientWidth === 0 || container.clientHeight === 0) return;
    map.invalidateSize();
    placeOnceSized?.();
    placeOnceSized = undefined;
  }

  new ResizeObserver(followSize).observe(container);
  map.on('movestart', () => setMoving(true));
  map.on('moveend', () => setMoving(false));
  map.on(
    'move',
    Util.throttle(() => void (isMoving && report()), REPORT_EVERY_MS, undefined),
  );

  return {
    isPlaced: () => isPlaced,
    isMoving: () => isMoving,

    showSurvey(key, extent, kept) {
      if (key === surveyKey) return;
      placeOnceSized = () => {
        surveyKey = key;
        if (kept?.surveyKey === key)
          map.setView([kept.lat, kept.lon], kept.zoom, { animate: false });
        else
          map.fitBounds(boundsOf(extent), { ...FIT_PADDING, maxZoom: CLOSEST_FIT, animate: false });
        isPlaced = true;
      };
      followSize();
    },

    fit: (extent) =>
      map.flyToBounds(boundsOf(extent), { ...FIT_PADDING, ...FLIGHT, maxZoom: CLOSEST_FIT }),

    zoomInto: (extent) => map.flyToBounds(boundsOf(extent), { ...FIT_PADDING, ...FLIGHT }),

    zoomBy(levels, around) {
      const zoom = Math.max(map.getMinZoom(), Math.min(map.getMaxZoom(), map.getZoom() + levels));
      if (around) map.setZoomAround(point(around.x, around.y), zoom);
      else map.setZoom(zoom);
    },

    reveal({ lat, lon }, coveredHeight) {
      map.panInside([lat, nearView(lon)], {
        paddingTopLeft: [24, 24],
        paddingBottomRight: [24, Math.min(coveredHeight + 32, map.getSize().y - 48)],
      });
    },
  };
}
