import { MAP_SYMBOL_NAMES, type MapSymbolName } from '@/domain/statistics/mapClasses';
import type { MapColours } from '../bridge';
import type { Ring } from '../samples/rings';
import { type Brush, fillWith, font, FULL_TURN, strokeWith, traceCircle } from './brush';

const BAND = 4;
/** Anomalous shares swell outward, as their dots are larger. */
const SWELL: Partial<Record<MapSymbolName, number>> = { toP95: 2, aboveP95: 4 };
/** In radians. One anomalous sample among thousands still shows. */
const LEAST_SWEEP = 0.12;

function paintShares(brush: Brush, ring: Ring, colours: MapColours): void {
  const present = ring.counts.reduce((sum, count) => sum + Math.sign(count), 0);
  const sweepPerSample = (FULL_TURN - present * LEAST_SWEEP) / ring.count;
  let start = -Math.PI / 2;
  for (let symbol = ring.counts.length - 1; symbol >= 0; symbol--) {
    const count = ring.counts[symbol]!;
    if (count === 0) continue;
    const name = MAP_SYMBOL_NAMES[symbol]!;
    const width = name === 'missing' ? BAND / 3 : BAND + (SWELL[name] ?? 0);
    const end = start + LEAST_SWEEP + count * sweepPerSample;
    brush.beginPath();
    brush.arc(ring.x, ring.y, ring.radius - BAND + width / 2, start, end);
    strokeWith(brush, colours.symbols[name], width);
    start = end;
  }
}

export function paintRings(brush: Brush, rings: Ring[], colours: MapColours): void {
  brush.font = font(11);
  for (const ring of rings) {
    traceCircle(brush, ring.x, ring.y, ring.radius + 1);
    fillWith(brush, colours.card);
    paintShares(brush, ring, colours);
    brush.fillStyle = colours.ink;
    brush.fillText(String(ring.count), ring.x, ring.y + 0.5);
  }
}
