import { MAP_SYMBOL_NAMES, type MapSymbolName } from '@/domain/statistics/mapClasses';
import type { MapColours } from '../bridge';
import type { Ring } from '../samples/rings';
import { type Brush, fillWith, FONTS, FULL_TURN, traceCircle } from './brush';

const BAND = 5;
/** Anomalous shares swell outward, as their dots are larger. */
const SWELL: Partial<Record<MapSymbolName, number>> = { missing: -3, toP95: 2, aboveP95: 4 };
/** In radians. One anomalous sample among thousands still shows. */
const LEAST_SWEEP = 0.12;

/** Wedges under a disc, which are much quicker to fill than arcs are to stroke. */
function paintShares(brush: Brush, ring: Ring, colours: MapColours): void {
  const { x, y, radius, counts } = ring;
  let present = 0;
  for (const count of counts) if (count > 0) present++;
  const sweepPerSample = (FULL_TURN - present * LEAST_SWEEP) / ring.count;
  let start = -Math.PI / 2;
  for (let symbol = counts.length - 1; symbol >= 0; symbol--) {
    if (counts[symbol] === 0) continue;
    const name = MAP_SYMBOL_NAMES[symbol]!;
    const end = start + LEAST_SWEEP + counts[symbol]! * sweepPerSample;
    brush.beginPath();
    brush.moveTo(x, y);
    brush.arc(x, y, radius + (SWELL[name] ?? 0), start, end);
    fillWith(brush, colours.symbols[name]);
    start = end;
  }
}

export function paintRings(
  brush: Brush,
  rings: Ring[],
  colours: MapColours,
  isOverImagery: boolean,
): void {
  brush.font = FONTS.label;
  for (const ring of rings) {
    if (isOverImagery) {
      traceCircle(brush, ring.x, ring.y, ring.radius + 1);
      fillWith(brush, colours.card);
    }
    paintShares(brush, ring, colours);
    traceCircle(brush, ring.x, ring.y, ring.radius - BAND);
    fillWith(brush, colours.card);
    brush.fillStyle = colours.ink;
    brush.fillText(String(ring.count), ring.x, ring.y + 0.5);
  }
}
