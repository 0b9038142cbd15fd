import { MAP_SYMBOL_NAMES, type MapSymbolName } from '@/domain/statistics/mapClasses';
import type { MapColours } from '../bridge';
import type { Dot } from '../samples/dots';
import type { Marks } from '../samples/marks';
import { SYMBOL_RADII } from '../symbolSizes';
import { type Brush, fillWith, pixelRatio, strokeWith, traceCircle } from './brush';

const OUTLINE_ROOM = 2;
const CIRCLE_GAP = 4;
/** On smaller dots, which overlap, it would wash the colour out. */
const LIGHT_EDGE_FROM_SCALE = 0.6;

const dotRadius = (symbol: number, scale: number): number =>
  SYMBOL_RADII[MAP_SYMBOL_NAMES[symbol]!] * scale;

/** Once there is room, a thin circle around a dot says that more samples lie under it. */
const isCircled = ({ covers }: Dot, { hasRoomForLabels }: Marks): boolean =>
  hasRoomForLabels && covers > 0;

export const reachOf = (dot: Dot, marks: Marks): number =>
  dotRadius(dot.symbol, marks.dotScale) + (isCircled(dot, marks) ? CIRCLE_GAP : 0);

function traceSymbol(brush: Brush, name: MapSymbolName, radius: number): void {
  if (name !== 'missing' && name !== 'qc') return traceCircle(brush, 0, 0, radius);
  brush.beginPath();
  if (name === 'missing') {
    brush.moveTo(-radius, -radius);
    brush.lineTo(radius, radius);
    brush.moveTo(-radius, radius);
    brush.lineTo(radius, -radius);
  } else {
    brush.moveTo(0, -radius);
    brush.lineTo(radius, 0);
    brush.lineTo(0, radius);
    brush.lineTo(-radius, 0);
    brush.closePath();
  }
}

function paintSymbol(brush: Brush, name: MapSymbolName, scale: number, colours: MapColours): void {
  const { outline, symbols } = colours;
  traceSymbol(brush, name, SYMBOL_RADII[name] * scale);
  brush.lineCap = brush.lineJoin = 'round';
  if (name === 'missing' || name === 'nonDetect' || name === 'qc') {
    strokeWith(brush, colours.ground, 3.5 * scale);
    strokeWith(brush, symbols[name], (name === 'qc' ? 2.2 : 1.6) * scale);
    return;
  }
  // A light edge on the background classes would outshine the anomalies.
  if (name === 'aboveP95' && scale >= LIGHT_EDGE_FROM_SCALE)
    strokeWith(brush, outline.light, 3.6 * scale);
  strokeWith(brush, outline.dark, 1.6 * scale);
  fillWith(brush, symbols[name]);
}

function createStamp(symbol: number, scale: number, colours: MapColours): ImageBitmap {
  const half = Math.ceil((dotRadius(symbol, scale) + OUTLINE_ROOM * scale) * pixelRatio());
  const canvas = new OffscreenCanvas(2 * half, 2 * half);
  const brush = canvas.getContext('2d')!;
  brush.setTransform(pixelRatio(), 0, 0, pixelRatio(), half, half);
  paintSymbol(brush, MAP_SYMBOL_NAMES[symbol]!, scale, colours);
  return canvas.transferToImageBitmap();
}

const stampsByColours = new WeakMap<MapColours, Map<number, ImageBitmap[]>>();

function stampsFor(colours: MapColours, scale: number): ImageBitmap[] {
  const byScale = stampsByColours.get(colours) ?? new Map<number, ImageBitmap[]>();
  const stamps =
    byScale.get(scale) ?? MAP_SYMBOL_NAMES.map((_, symbol) => createStamp(symbol, scale, colours));
  stampsByColours.set(colours, byScale.set(scale, stamps));
  return stamps;
}

/** Each symbol is drawn once and then stamped, on whole device pixels, which is a plain copy. */
export function paintDots(brush: Brush, marks: Marks, colours: MapColours): void {
  const { dots, dotScale } = marks;
  if (dots.length === 0) return;
  const stamps = stampsFor(colours, dotScale);
  const halves = stamps.map(({ width }) => width / 2);
  const ratio = pixelRatio();
  brush.save();
  brush.resetTransform();
  for (let index = dots.length - 1; index >= 0; index--) {
    const { x, y, symbol } = dots[index]!;
    const half = halves[symbol]!;
    brush.drawImage(stamps[symbol]!, Math.round(x * ratio) - half, Math.round(y * ratio) - half);
  }
  brush.restore();
  for (const dot of dots) {
    if (!isCircled(dot, marks)) continue;
    traceCircle(brush, dot.x, dot.y, reachOf(dot, marks));
    strokeWith(brush, colours.symbols[MAP_SYMBOL_NAMES[dot.symbol]!], 1.2);
  }
}
