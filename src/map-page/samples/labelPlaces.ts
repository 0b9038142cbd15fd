import type { Box, ScreenPoint } from '../frame';

export interface LabelWish extends ScreenPoint {
  text: string;
  width: number;
  /** The radius of the symbol that it names. */
  clearance: number;
}

export interface PlacedLabel extends Box {
  text: string;
}

const LABEL_HEIGHT = 14;
const GAP = 2;

const overlaps = (a: Box, b: Box): boolean =>
  a.left < b.right && b.left < a.right && a.top < b.bottom && b.top < a.bottom;

const contains = (outer: Box, inner: Box): boolean =>
  inner.left >= outer.left &&
  inner.right <= outer.right &&
  inner.top >= outer.top &&
  inner.bottom <= outer.bottom;

function placesBeside({ x, y, width, clearance }: LabelWish): Box[] {
  const reach = clearance + GAP;
  const at = (left: number, top: number): Box => ({
    left,
    top,
    right: left + width,
    bottom: top + LABEL_HEIGHT,
  });
  return [
    at(x + reach, y - LABEL_HEIGHT / 2),
    at(x - width / 2, y - reach - LABEL_HEIGHT),
    at(x - width / 2, y + reach),
    at(x - reach - width, y - LABEL_HEIGHT / 2),
  ];
}

/** Earlier wishes choose first. A label with no free place beside its symbol is left out. */
export function placeLabels(wishes: LabelWish[], symbols: Box[], area: Box): PlacedLabel[] {
  const taken = [...symbols];
  const placed: PlacedLabel[] = [];
  for (const wish of wishes) {
    const place = placesBeside(wish).find(
      (box) => contains(area, box) && !taken.some((other) => overlaps(box, other)),
    );
    if (!place) continue;
    taken.push({ ...place, left: place.left - GAP, right: place.right + GAP });
    placed.push({ ...place, text: wish.text });
  }
  return placed;
}
