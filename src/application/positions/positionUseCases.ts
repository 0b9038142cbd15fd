import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from '../basicUseCases';

export type PositionUseCases = object;

export const positionUseCases: (
  ports: Ports,
  basics: BasicUseCases,
) => PositionUseCases = () => ({});
