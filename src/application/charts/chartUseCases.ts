import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from '../basicUseCases';

export type ChartUseCases = object;

export const chartUseCases: (ports: Ports, basics: BasicUseCases) => ChartUseCases = () => ({});
