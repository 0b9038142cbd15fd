import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from '../basicUseCases';

export type TileUseCases = object;

export const tileUseCases: (ports: Ports, basics: BasicUseCases) => TileUseCases = () => ({});
