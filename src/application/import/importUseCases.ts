import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from '../basicUseCases';

export type ImportUseCases = object;

export const importUseCases: (ports: Ports, basics: BasicUseCases) => ImportUseCases = () => ({});
