import { TILE_LIMITS } from '@/config/tileLimits';

const DAY_MS = 86_400_000;

/** When a tile must be asked for again, by its HTTP headers. Null if it may not be kept at all. */
export function expiryTime(header: (name: string) => string | null, now: number): number | null {
  const directives = header('cache-control') ?? '';
  if (/\bno-store\b/i.test(directives)) return null;
  if (/\bno-cache\b/i.test(directives)) return now;
  const maxAge = /\bmax-age="?(\d+)/i.exec(directives)?.[1];
  if (maxAge) return now + (Number(maxAge) - (Number(header('age')) || 0)) * 1_000;
  const expires = header('expires');
  if (expires === null) return now + TILE_LIMITS.freshDays * DAY_MS;
  return Date.parse(expires) || now;
}
