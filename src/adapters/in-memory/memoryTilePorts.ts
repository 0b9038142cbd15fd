import type { TilePorts } from '@/ports/tiles';

export const memoryTilePorts = (): TilePorts => ({});
