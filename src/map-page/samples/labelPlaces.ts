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
const GAP = 1;
const ROOM_BEYOND = 9;
/** Above, below, right and left. */
const SIDES = [
  [0, -1],
  [0, 1],
  [1, 0],
  [-1, 0],
] as const;

const overlaps = (a: Box, b: Box): boolean =>
  a.left < b.right && b.left < a.right && a.top < b.bottom && b.top < a.bottom;

const contains = (outer: Box, inner: Box): boolean =>
  inner.left >= outer.left &&
  inner.right <= outer.right &&
  inner.top >= outer.top &&
  inner.bottom <= outer.bottom;

/** A place for a label, and the larger area that must be free so that it names no other symbol. */
interface Place {
  box: Box;
  needs: Box;
}

function placesBeside({ x, y, width, clearance }: LabelWish): Place[] {
  return SIDES.map(([across, down]) => {
    const left = x - width / 2 + across * (clearance + GAP + width / 2);
    const top = y - LABEL_HEIGHT / 2 + down * (clearance + GAP + LABEL_HEIGHT / 2);
    const box = { left, top, right: left + width, bottom: top + LABEL_HEIGHT };
    const needs = {
      left: box.left + Math.min(across, 0) * ROOM_BEYOND,
      right: box.right + Math.max(across, 0) * ROOM_BEYOND,
      top: box.top + Math.min(down, 0) * ROOM_BEYOND,
      bottom: box.bottom + Math.max(down, 0) * ROOM_BEYOND,
    };
    return { box, needs };
  });
}

/** Earlier wishes choose first. A label with no free place beside its symbol is left out. */
export function placeLabels(wishes: LabelWish[], symbols: Box[], area: Box): PlacedLabel[] {
  const placed: PlacedLabel[] = [];
  const isFree = ({ box, needs }: Place): boolean =>
    contains(area, box) &&
    !symbols.some((symbol) => overlaps(needs, symbol)) &&
    !placed.some((label) => overlaps(box, label));
  for (const wish of wishes) {
    const place = placesBeside(wish).find(isFree);
    if (place) placed.push({ ...place.box, text: wish.text });
  }
  return placed;
}
