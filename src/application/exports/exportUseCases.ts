import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from '../basicUseCases';

export type ExportUseCases = object;

export const exportUseCases: (ports: Ports, basics: BasicUseCases) => ExportUseCases = () => ({});
