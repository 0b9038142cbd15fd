import { DomUtil, type LeafletMouseEvent, type Map as LeafletMap } from 'leaflet';
import type { ScreenPoint } from './frame';

export interface GestureHandlers {
  tap(at: ScreenPoint): void;
  doubleTap(at: ScreenPoint): void;
  longPress(at: ScreenPoint): void;
}

/** A tap is held back this long, in case it is the first half of a double tap. */
const DOUBLE_TAP_MS = 300;

/** Leaflet ignores a drag or pinch that begins during its 250 ms zoom, which ends every pinch. */
function finishZooming(map: LeafletMap): void {
  const ended = new TransitionEvent(DomUtil.TRANSITION_END, { propertyName: 'transform' });
  map.getContainer().querySelector('.leaflet-proxy')?.dispatchEvent(ended);
}

/** Sorts touches so that each is at most one gesture. Leaflet itself pans and pinches. */
export function listenForGestures(map: LeafletMap, handlers: GestureHandlers): void {
  let heldTap: number | undefined;
  let followsTap = false;
  /** The touch has already panned, pinched, stopped a glide or been a long press. */
  let isSpent = false;
  let isGliding = false;

  function onPointerDown({ isPrimary }: PointerEvent): void {
    isSpent = !isPrimary || isGliding;
    isGliding = false;
    finishZooming(map);
    followsTap = heldTap !== undefined;
    clearTimeout(heldTap);
    heldTap = undefined;
  }

  function onClick({ containerPoint }: LeafletMouseEvent): void {
    if (isSpent) return;
    if (followsTap) return handlers.doubleTap(containerPoint);
    heldTap = window.setTimeout(() => {
      heldTap = undefined;
      handlers.tap(containerPoint);
    }, DOUBLE_TAP_MS);
  }

  // Android fires its own contextmenu as well as the one that Leaflet simulates.
  function onContextMenu({ containerPoint }: LeafletMouseEvent): void {
    if (!isSpent) handlers.longPress(containerPoint);
    isSpent = true;
  }

  map.getContainer().addEventListener('pointerdown', onPointerDown, true);
  map.on('click', onClick);
  map.on('contextmenu', onContextMenu);
  map.on('dragend', () => (isGliding = true));
  map.on('moveend', () => (isGliding = false));
}
