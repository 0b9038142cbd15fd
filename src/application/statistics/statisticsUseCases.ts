import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from '../basicUseCases';

export type StatisticsUseCases = object;

export const statisticsUseCases: (
  ports: Ports,
  basics: BasicUseCases,
) => StatisticsUseCases = () => ({});
