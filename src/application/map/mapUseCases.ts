import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from '../basicUseCases';

export type MapUseCases = object;

export const mapUseCases: (ports: Ports, basics: BasicUseCases) => MapUseCases = () => ({});
