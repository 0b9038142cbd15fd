import { QC_SYMBOL } from '@/domain/statistics/mapClasses';
import type { MapColours } from '../bridge';
import { boxAround, type Frame } from '../frame';
import { type LabelWish, placeLabels } from '../samples/labelPlaces';
import type { Marks } from '../samples/marks';
import { type Brush, FONTS, paintPlate, plateWidth } from './brush';
import { reachOf } from './dots';
import { EDGE_LABEL_ROOM } from './grid';
import { PIN_HEIGHT, PIN_RADIUS, type PinHead } from './pins';

const LONGEST_LABEL = 24;
/** Of a symbol's radius. Any more, and a wide QC symbol would bar its own sample's label. */
const MOST_RESERVED = 6;

export interface Labelling {
  marks: Marks;
  pins: PinHead[];
  textOf: (row: number) => string | undefined;
}

function shortened(text: string): string {
  const characters = Array.from(text);
  return characters.length > LONGEST_LABEL
    ? `${characters.slice(0, LONGEST_LABEL - 1).join('')}…`
    : text;
}

/** Pins are named first, then samples from the highest class down. */
export function paintLabels(
  brush: Brush,
  { marks, pins, textOf }: Labelling,
  frame: Frame,
  colours: MapColours,
): void {
  brush.font = FONTS.label;
  const wishes: LabelWish[] = [];
  function wish(x: number, y: number, text: string, clearance: number): void {
    wishes.push({ x, y, text, clearance, width: plateWidth(brush, text) });
  }

  for (const { x, y, pin } of pins) if (pin.label) wish(x, y, shortened(pin.label), PIN_RADIUS + 2);
  const dots = marks.hasRoomForLabels ? marks.dots : [];
  const surveyDots = dots.filter(({ symbol }) => symbol !== QC_SYMBOL);
  for (const dot of [...surveyDots, ...dots.filter(({ symbol }) => symbol === QC_SYMBOL)]) {
    const text = textOf(dot.row);
    if (text) wish(dot.x, dot.y, shortened(text), reachOf(dot, marks) + 1);
  }

  const symbols = [
    ...pins.map((head) => ({ ...boxAround(head, PIN_RADIUS), bottom: head.y + PIN_HEIGHT })),
    ...dots.map((dot) => boxAround(dot, Math.min(reachOf(dot, marks), MOST_RESERVED))),
  ];
  const room = EDGE_LABEL_ROOM;
  const area = { left: room, top: room, right: frame.width, bottom: frame.height };
  for (const { text, left, right, top, bottom } of placeLabels(wishes, symbols, area)) {
    const place = { x: (left + right) / 2, y: (top + bottom) / 2, width: right - left };
    paintPlate(brush, text, place, colours);
  }
}
