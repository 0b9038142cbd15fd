import type { LatLng, Map as LeafletMap, ZoomAnimEvent } from 'leaflet';
import { type Grid, type GridKind, gridOver } from '@/domain/geo/gridLines';
import { metresPerPixel, worldPixels, worldX } from '@/domain/geo/mercator';
import type { MapPin, MapStyle } from './bridge';
import type { CameraControl } from './camera';
import { type Frame, frameNear, onScreen } from './frame';
import { tellApp } from './host';
import { type Brush, FONTS } from './paint/brush';
import { paintDots } from './paint/dots';
import { paintGridLabels, paintGridLines } from './paint/grid';
import { paintLabels } from './paint/labels';
import { paintCrosshair, paintPin, paintSelection, PIN_HEIGHT, type PinHead } from './paint/pins';
import { paintRings } from './paint/rings';
import { layOutMarks, type Marks } from './samples/marks';
import type { SurveyPoints } from './samples/surveyPoints';
import { type Scene, shownGroups } from './scene';
import { screenCanvas } from './screenCanvas';

/** What was last drawn, and so can be tapped. `frame` is over the survey's copy of the world. */
export interface Picture {
  frame: Frame;
  points: SurveyPoints;
  marks: Marks;
  pins: PinHead[];
}

export interface Renderer {
  /** Draws before the next frame, however many times it is called. */
  redraw(): void;
  picture(): Picture | undefined;
}

// Leaflet's tiles are at 200. Under them, the grid shows wherever there is no imagery.
const DEPTHS = { underTiles: 100, overTiles: 400 };
const LEAST_GRID_PIXELS = 72;
/** More dots than this are slid and stretched during a gesture, and drawn again after it. */
const MOST_DOTS_IN_MOTION = 1_500;

export function createRenderer(map: LeafletMap, scene: Scene, camera: CameraControl): Renderer {
  const under = screenCanvas(map, 'underTiles', DEPTHS.underTiles);
  const over = screenCanvas(map, 'overTiles', DEPTHS.overTiles);
  let picture: Picture | undefined;
  let isDrawDue = false;

  function draw(): void {
    isDrawDue = false;
    const { style, points } = scene;
    if (!style || !points || !camera.isPlaced()) return;
    const screen = currentFrame(map);
    const frame = frameNear(screen, points.middleX);
    const marks = layOutMarks(points, shownGroups(scene), frame, style.isClustered);
    picture = { frame, points, marks, pins: pinHeads(scene.pins, screen) };

    const grid = gridInView(map, style.grid);
    const isGridOnTop = !scene.hasImagery || style.isGridOverImagery;
    const brush = over.begin();
    if (isGridOnTop) under.hide();
    const gridBrush = isGridOnTop ? brush : under.begin();
    paintGridLines(gridBrush, grid, screen, style.colours, scene.hasImagery && isGridOnTop);
    paintPicture(brush, picture, scene, style);
    paintGridLabels(gridBrush, grid, screen, style);
    if (!camera.isMoving()) askForLabels(scene, marks);
  }

  function redraw(): void {
    if (!isDrawDue) requestAnimationFrame(draw);
    isDrawDue = true;
  }

  function follow(centre: LatLng, zoom: number): void {
    under.follow(centre, zoom);
    over.follow(centre, zoom);
  }

  // Following keeps the samples on their tiles even when the drawing is a frame behind.
  map.on('move', () => {
    follow(map.getCenter(), map.getZoom());
    if (picture && picture.marks.dots.length <= MOST_DOTS_IN_MOTION) redraw();
  });
  map.on('zoomanim', ({ center, zoom }: ZoomAnimEvent) => follow(center, zoom));
  map.on('moveend resize', redraw);
  return { redraw, picture: () => picture };
}

/** Loads the fonts and the projection while the app is still reading the samples. */
export function warmUp(): void {
  gridOver({ south: 0, north: 0.01, west: 0, east: 0.01 }, 200, 'utm');
  const brush = new OffscreenCanvas(1, 1).getContext('2d')!;
  for (const face of Object.values(FONTS)) {
    brush.font = face;
    brush.fillText('0123456789 mEN', 0, 0);
  }
}

function currentFrame(map: LeafletMap): Frame {
  const [zoom, size, corner] = [map.getZoom(), map.getSize(), map.getPixelBounds().getTopLeft()];
  const scale = worldPixels(zoom);
  return { zoom, scale, left: corner.x, top: corner.y, width: size.x, height: size.y };
}

function gridInView(map: LeafletMap, kind: GridKind): Grid {
  const bounds = map.getBounds();
  const view = {
    south: bounds.getSouth(),
    north: bounds.getNorth(),
    west: bounds.getWest(),
    east: bounds.getEast(),
  };
  const pixelMetres = metresPerPixel((view.south + view.north) / 2, map.getZoom());
  return gridOver(view, LEAST_GRID_PIXELS * pixelMetres, kind);
}

function pinHeads(pins: MapPin[], screen: Frame): PinHead[] {
  const isNear = (value: number, length: number): boolean =>
    value > -PIN_HEIGHT && value < length + PIN_HEIGHT;
  return pins
    .map((pin) => {
      const { x, y } = onScreen(frameNear(screen, worldX(pin.lon)), pin);
      return { pin, x, y: y - PIN_HEIGHT };
    })
    .filter(({ x, y }) => isNear(x, screen.width) && isNear(y, screen.height));
}

function paintPicture(brush: Brush, picture: Picture, scene: Scene, { colours }: MapStyle): void {
  const { frame, points, marks, pins } = picture;
  paintCrosshair(brush, { x: frame.width / 2, y: frame.height / 2 }, colours);
  paintRings(brush, marks.rings, colours, scene.hasImagery);
  paintDots(brush, marks, colours);
  if (scene.selectedRow !== null) {
    const x = points.x[scene.selectedRow]! * frame.scale - frame.left;
    const y = points.y[scene.selectedRow]! * frame.scale - frame.top;
    paintSelection(brush, { x, y }, colours);
  }
  paintLabels(brush, { marks, pins, textOf: (row) => scene.labels?.get(row) }, frame, colours);
  for (const head of pins) paintPin(brush, head, colours);
}

/** The app words each label, in the user's language and unit, once it is in view. */
function askForLabels({ labels }: Scene, { dots, hasRoomForLabels }: Marks): void {
  if (!labels || !hasRoomForLabels) return;
  const ids = dots.map(({ row }) => row).filter((row) => !labels.has(row));
  for (const id of ids) labels.set(id, '');
  if (ids.length > 0) tellApp({ type: 'labelsWanted', ids });
}
