import type { MapColours, MapPin } from '../bridge';
import type { ScreenPoint } from '../frame';
import { type Brush, fillWith, strokeWith, traceCircle } from './brush';

export const PIN_RADIUS = 11;
/** From the place that a pin marks up to the middle of its head. */
export const PIN_HEIGHT = 24;

/** A pin on screen, at the middle of its head. */
export interface PinHead extends ScreenPoint {
  pin: MapPin;
}

export function paintPin(brush: Brush, { x, y, pin }: PinHead, colours: MapColours): void {
  const toTangent = Math.acos(PIN_RADIUS / PIN_HEIGHT);
  brush.beginPath();
  brush.arc(x, y, PIN_RADIUS, Math.PI / 2 + toTangent, Math.PI / 2 - toTangent);
  brush.lineTo(x, y + PIN_HEIGHT);
  brush.closePath();
  brush.lineJoin = 'round';
  strokeWith(brush, colours.outline.light, 4.5);
  strokeWith(brush, colours.outline.dark, 2);
  fillWith(brush, pin.id === undefined ? colours.accent : colours.pin);
  traceCircle(brush, x, y, 4);
  fillWith(brush, colours.outline.dark);
}

export function paintSelection(brush: Brush, { x, y }: ScreenPoint, colours: MapColours): void {
  traceCircle(brush, x, y, 15);
  strokeWith(brush, colours.ground, 6);
  strokeWith(brush, colours.ink, 2.5);
}

/** Marks the point whose coordinates the app shows. */
export function paintCrosshair(brush: Brush, { x, y }: ScreenPoint, colours: MapColours): void {
  brush.beginPath();
  for (const side of [-1, 1]) {
    brush.moveTo(x + 4 * side, y);
    brush.lineTo(x + 10 * side, y);
    brush.moveTo(x, y + 4 * side);
    brush.lineTo(x, y + 10 * side);
  }
  strokeWith(brush, colours.ground, 3);
  strokeWith(brush, colours.ink, 1.2);
}
