import type { Positions } from '@/domain/geo/coordinates';
import { gridOver, type Grid } from '@/domain/geo/gridLines';
import type { Markup, MarkupPart } from '@/domain/markup';
import type { Pin } from '@/domain/pins/pin';
import type { ClassedSamples } from '@/domain/reports/classedSamples';
import type { DisplayUnit } from '@/domain/readings/units';
import { MAP_CLASS_NAMES, type MapClassName } from '@/domain/statistics/mapClasses';
import { type Canvas, label, svgDocument } from '../charts/kit/canvas';
import { markersAt, type MarkerStyle } from '../charts/kit/markers';
import { MOST_MARKERS, type Points } from '../charts/kit/thinning';
import { legendEntries } from '../screens/Map/legendEntries';
import { MAP_SYMBOL_COLOURS } from '@/config/mapSymbolColours';
import { MAP_OUTLINE, MAP_PIN_COLOUR } from '../theme/mapColours';
import { gridDrawing, northArrow, scaleBar } from './mapFurniture';
import { type MapSheet, mapSheet } from './mapSheet';

type SymbolName = MapClassName | 'pin';

// Size tells the classes apart too, as a report is often printed in grey.
const SYMBOLS: Record<SymbolName, Omit<MarkerStyle, 'tone'> & { radius: number }> = {
  missing: { shape: 'cross', radius: 2 },
  nonDetect: { hollow: true, radius: 2.5 },
  belowP50: { radius: 2.5 },
  toP90: { radius: 3.5 },
  toP95: { radius: 4.5 },
  aboveP95: { radius: 6 },
  pin: { shape: 'square', radius: 6 },
};
const COLOURS = { ...MAP_SYMBOL_COLOURS, pin: MAP_PIN_COLOUR };

const CROWDED_SCALE = 0.5;
const LEAST_GRID_PIXELS = 72;
const LEGEND = { top: 42, columns: 2, line: 20 };

function symbols({ palette }: Canvas, name: SymbolName, pixels: Points): MarkupPart {
  const { radius, ...style } = SYMBOLS[name];
  const size = pixels.x.length > MOST_MARKERS ? radius * CROWDED_SCALE : radius;
  const layer = (colour: string, radius: number): Markup =>
    markersAt({ ...palette, primary: colour }, pixels, {
      ...style,
      radius,
      tone: 'primary',
    });
  // The edges lie under every fill: drawn on top, they would blacken a dense anomaly.
  const isFilled = !style.hollow && style.shape !== 'cross';
  return [isFilled && layer(MAP_OUTLINE.dark, size + 0.5), layer(COLOURS[name], size)];
}

/** Each bears its number in the report's table of pins. */
function pinSymbols(canvas: Canvas, sheet: MapSheet, pins: readonly Pin[]): MarkupPart {
  return pins.map((pin, index) => {
    const [x, y] = [sheet.x(pin.lon), sheet.y(pin.lat)];
    return (
      sheet.holds(pin) && [
        symbols(canvas, 'pin', { x: [x], y: [y] }),
        label(String(index + 1), { x, y, anchor: 'middle', room: 13, colour: canvas.palette.ink }),
      ]
    );
  });
}

function legend(canvas: Canvas, sheet: MapSheet, entries: [SymbolName, string][]): MarkupPart {
  const across = (sheet.right - sheet.left) / LEGEND.columns;
  return entries.map(([name, text], index) => {
    const x = sheet.left + (index % LEGEND.columns) * across + 8;
    const y = sheet.bottom + LEGEND.top + Math.floor(index / LEGEND.columns) * LEGEND.line;
    return [
      symbols(canvas, name, { x: [x], y: [y] }),
      label(text, { x: x + 12, y, colour: canvas.palette.ink, room: across - 24 }),
    ];
  });
}

export interface SampleMapSubject {
  classed: ClassedSamples;
  positions: Positions;
  pins: readonly Pin[];
  unit: DisplayUnit;
}

/** The survey samples by class on a coordinate grid, with pins, scale bar and legend. */
export function sampleMap(
  canvas: Canvas,
  { classed, positions, pins, unit }: SampleMapSubject,
): { svg: Markup; grid: Grid } {
  const { wording } = canvas;
  const sheet = mapSheet(classed.extent, canvas.width);
  const grid = gridOver(sheet.view, LEAST_GRID_PIXELS * sheet.metresPerPixel, 'utm');
  const counts = classed.rowsByClass.map(({ length }) => length);
  const entries = legendEntries(classed.breaks, counts, unit, wording).map(
    ({ mapClass, name, range, count }): [SymbolName, string] => [
      mapClass,
      `${name}${range === null ? '' : `: ${range}`} (n = ${wording.formats.number(count)})`,
    ],
  );
  if (pins.some(sheet.holds)) entries.push(['pin', wording.t('project.pins')]);
  const samples = classed.rowsByClass.map((rows, mapClass) =>
    symbols(canvas, MAP_CLASS_NAMES[mapClass]!, {
      x: rows.map((row) => sheet.x(positions.lon[row]!)),
      y: rows.map((row) => sheet.y(positions.lat[row]!)),
    }),
  );
  const legendHeight = (Math.ceil(entries.length / LEGEND.columns) - 0.5) * LEGEND.line;
  const svg = svgDocument(canvas, sheet.bottom + LEGEND.top + legendHeight, [
    gridDrawing(canvas, sheet, grid),
    samples,
    pinSymbols(canvas, sheet, pins),
    scaleBar(canvas, sheet),
    northArrow(canvas, sheet),
    legend(canvas, sheet, entries),
  ]);
  return { svg, grid };
}
