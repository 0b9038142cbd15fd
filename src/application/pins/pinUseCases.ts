import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from '../basicUseCases';

export type PinUseCases = object;

export const pinUseCases: (ports: Ports, basics: BasicUseCases) => PinUseCases = () => ({});
