import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from '../basicUseCases';

export type QcUseCases = object;

export const qcUseCases: (ports: Ports, basics: BasicUseCases) => QcUseCases = () => ({});
