import { z } from 'zod';
import { TILE_LIMITS } from '@/config/tileLimits';
import { flipRow } from './tileGrid';

const PLACEHOLDER = /\{([^{}]*)\}/g;
const WEB_ADDRESS = /^https?:\/\/([^\s/?#@]+)[/?]\S*$/i;
// Phones refuse plain http, and it would show everyone on the way where the crew is working.
const PRIVATE_IN_TRANSIT = /^(https:|http:\/\/(127\.0\.0\.1|localhost)(:\d+)?\/)/i;

/** An unknown placeholder stays as it is. */
export function tileUrl(template: string, tile: { z: number; x: number; y: number }): string {
  const values = new Map<string, string | number>([
    ['z', tile.z],
    ['x', tile.x],
    ['y', tile.y],
    ['-y', flipRow(tile.z, tile.y)],
    ['s', 'abc'.charAt((tile.x + tile.y) % 3)],
    ['r', ''],
  ]);
  return template.replace(PLACEHOLDER, (whole, name: string) =>
    String(values.get(name.toLowerCase()) ?? whole),
  );
}

/** Without the path, which may hold an access key. */
export const templateHost = (template: string): string => WEB_ADDRESS.exec(template)?.[1] ?? '';

// A browser's address bar and QGIS both write the braces as %7B and %7D.
const restoreBraces = (text: string): string => text.replace(/%7B(-?\w+)%7D/gi, '{$1}');

const namesEveryAxis = (template: string): boolean =>
  [/\{z\}/i, /\{x\}/i, /\{-?y\}/i].every((axis) => axis.test(template));

const isFullyFilled = (template: string): boolean =>
  !/[{}]/.test(tileUrl(template, { z: 0, x: 0, y: 0 }));

export const tileTemplate = z
  .string()
  .trim()
  .overwrite(restoreBraces)
  .min(1)
  .max(TILE_LIMITS.templateLength)
  .regex(WEB_ADDRESS, 'tiles.problems.notAnAddress')
  .regex(PRIVATE_IN_TRANSIT, 'tiles.problems.notHttps')
  .refine(namesEveryAxis, 'tiles.problems.missingAxis')
  .refine(isFullyFilled, 'tiles.problems.unknownPlaceholder');
