import type { TilePorts } from '@/ports/tiles';

export const tilePorts = (): TilePorts => ({});
