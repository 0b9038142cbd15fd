import { DomUtil, type LatLng, type Map as LeafletMap } from 'leaflet';
import { type Brush, pixelRatio } from './paint/brush';

export interface ScreenCanvas {
  /** Lays the canvas over the screen, empty. */
  begin(): Brush;
  /** Moves and stretches what was last drawn to suit another view, without drawing it again. */
  follow(centre: LatLng, zoom: number): void;
  hide(): void;
}

export function screenCanvas(map: LeafletMap, name: string, zIndex: number): ScreenCanvas {
  const pane = map.createPane(name);
  const canvas = DomUtil.create('canvas', 'leaflet-zoom-animated', pane);
  const brush = canvas.getContext('2d')!;
  let drawn: { corner: LatLng; zoom: number } | undefined;

  function fitScreen(): void {
    const { x, y } = map.getSize();
    const [width, height] = [Math.round(x * pixelRatio()), Math.round(y * pixelRatio())];
    if (canvas.width === width && canvas.height === height) return;
    Object.assign(canvas, { width, height });
    Object.assign(canvas.style, { width: `${x}px`, height: `${y}px` });
  }

  pane.style.zIndex = String(zIndex);
  canvas.hidden = true;

  return {
    hide() {
      canvas.hidden = true;
      drawn = undefined;
    },
    begin() {
      canvas.hidden = false;
      fitScreen();
      drawn = { corner: map.containerPointToLatLng([0, 0]), zoom: map.getZoom() };
      DomUtil.setPosition(canvas, map.containerPointToLayerPoint([0, 0]));
      brush.resetTransform();
      brush.clearRect(0, 0, canvas.width, canvas.height);
      brush.scale(pixelRatio(), pixelRatio());
      brush.textAlign = 'center';
      brush.textBaseline = 'middle';
      return brush;
    },
    follow(centre, zoom) {
      if (!drawn) return;
      const corner = map
        .project(drawn.corner, zoom)
        .subtract(map.project(centre, zoom))
        .add(map.getSize().divideBy(2));
      DomUtil.setTransform(
        canvas,
        map.containerPointToLayerPoint(corner),
        2 ** (zoom - drawn.zoom),
      );
    },
  };
}
