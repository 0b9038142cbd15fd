import type { MapColours } from '../bridge';

export type Brush = CanvasRenderingContext2D | OffscreenCanvasRenderingContext2D;

export const FULL_TURN = 2 * Math.PI;

const FAMILY = 'system-ui, -apple-system, Roboto, sans-serif';

export const FONTS = { label: `600 11px ${FAMILY}`, gridLabel: `500 10px ${FAMILY}` };

/** Sharper than this costs time and shows no more. */
export const pixelRatio = (): number => Math.min(window.devicePixelRatio, 2.5);

export function strokeWith(brush: Brush, colour: string, width: number): void {
  brush.strokeStyle = colour;
  brush.lineWidth = width;
  brush.stroke();
}

export function fillWith(brush: Brush, colour: string): void {
  brush.fillStyle = colour;
  brush.fill();
}

export function traceCircle(brush: Brush, x: number, y: number, radius: number): void {
  brush.beginPath();
  brush.arc(x, y, radius, 0, FULL_TURN);
}

/** Text on a small plate of the ground's colour, which keeps it legible over anything. */
export function paintPlate(
  brush: Brush,
  text: string,
  { x, y, width }: { x: number; y: number; width: number },
  colours: Pick<MapColours, 'ground' | 'ink'>,
): void {
  brush.globalAlpha = 0.78;
  brush.fillStyle = colours.ground;
  brush.fillRect(x - width / 2, y - 7, width, 14);
  brush.globalAlpha = 1;
  brush.fillStyle = colours.ink;
  brush.fillText(text, x, y + 0.5);
}

export const plateWidth = (brush: Brush, text: string): number => brush.measureText(text).width + 6;
