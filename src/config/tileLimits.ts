export const TILE_LIMITS = {
  cacheBytes: 250_000_000,
  parallelRequests: 6,
  timeoutMs: 20_000,
  /** How long a tile stays fresh when its server does not say. */
  freshDays: 7,
  deepestZoom: 22,
  templateLength: 1_000,
  creditLength: 300,
} as const;
