import { type Grid, gridLabel } from '@/domain/geo/gridLines';
import type { MapColours, MapStyle } from '../bridge';
import { type Frame, onScreen, type ScreenPoint } from '../frame';
import { type Brush, FONTS, paintPlate, plateWidth, strokeWith } from './brush';

export const EDGE_LABEL_ROOM = 18;
const INSET = EDGE_LABEL_ROOM / 2;
const ON_EDGE = 2;
/** The app's strip of scale and credit covers the foot of the page. */
const FOOT_ROOM = 40;

function trace(brush: Brush, path: ScreenPoint[]): void {
  brush.beginPath();
  for (const { x, y } of path) brush.lineTo(x, y);
}

export function paintGridLines(
  brush: Brush,
  grid: Grid,
  frame: Frame,
  colours: MapColours,
  isOverImagery: boolean,
): void {
  for (const line of grid.lines) {
    trace(
      brush,
      line.path.map((point) => onScreen(frame, point)),
    );
    if (isOverImagery) {
      brush.globalAlpha = 0.35;
      strokeWith(brush, colours.outline.dark, 2.5);
      brush.globalAlpha = 0.8;
    }
    strokeWith(brush, isOverImagery ? colours.outline.light : colours.gridLine, 1);
  }
  brush.globalAlpha = 1;
  paintZoneBoundaries(brush, grid, frame, colours);
}

function paintZoneBoundaries(
  brush: Brush,
  { zones }: Grid,
  frame: Frame,
  colours: MapColours,
): void {
  if (zones.length < 2) return;
  brush.font = FONTS.label;
  for (const { extent, zone, hemisphere } of zones) {
    const from = onScreen(frame, { lat: extent.north, lon: extent.west });
    const to = onScreen(frame, { lat: extent.south, lon: extent.east });
    brush.setLineDash([8, 5]);
    if (from.x > ON_EDGE) {
      trace(brush, [from, { x: from.x, y: to.y }]);
      strokeWith(brush, colours.accent, 1.5);
    }
    if (from.y > ON_EDGE) {
      trace(brush, [from, { x: to.x, y: from.y }]);
      strokeWith(brush, colours.accent, 1.5);
    }
    brush.setLineDash([]);
    const name = `${zone}${hemisphere}`;
    const width = plateWidth(brush, name);
    const x = from.x > ON_EDGE ? from.x + width : to.x - width;
    const place = { x, y: from.y + (to.y - from.y) / 5, width };
    paintPlate(brush, name, place, { ...colours, ink: colours.accent });
  }
}

/**
 * Names each line where it leaves the screen: eastings along the top and northings up the left.
 * A line that stops at a zone boundary is named at the opposite edge.
 */
export function paintGridLabels(brush: Brush, grid: Grid, frame: Frame, style: MapStyle): void {
  const colours = { ground: style.colours.ground, ink: style.colours.muted };
  const takenByEdge = new Map<string, { along: number; width: number }[]>();
  brush.font = FONTS.gridLabel;
  for (const line of grid.lines) {
    const ends = [line.path[0]!, line.path[line.path.length - 1]!].map((end) =>
      onScreen(frame, end),
    );
    const [across, length, depth] =
      line.axis === 'x'
        ? (['y', frame.width, frame.height] as const)
        : (['x', frame.height - FOOT_ROOM, frame.width] as const);
    const near = ends.find((end) => end[across] < ON_EDGE);
    const end = near ?? ends.find((far) => far[across] > depth - ON_EDGE);
    if (!end) continue;

    const text = gridLabel(grid, line, style.decimalMark);
    const label = { along: end[line.axis], width: plateWidth(brush, text) };
    const edge = `${line.axis}${near ? 'near' : 'far'}`;
    const taken = takenByEdge.get(edge) ?? [];
    const isClear =
      label.along - label.width / 2 > EDGE_LABEL_ROOM &&
      label.along + label.width / 2 < length &&
      taken.every(({ along, width }) => Math.abs(along - label.along) > (width + label.width) / 2);
    if (!isClear) continue;
    takenByEdge.set(edge, [...taken, label]);

    const inset = near ? INSET : depth - INSET - (line.axis === 'x' ? FOOT_ROOM : 0);
    brush.save();
    if (line.axis === 'x') brush.translate(label.along, inset);
    else brush.transform(0, -1, 1, 0, inset, label.along);
    paintPlate(brush, text, { x: 0, y: 0, width: label.width }, colours);
    brush.restore();
  }
}
