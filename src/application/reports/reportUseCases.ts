import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from '../basicUseCases';

export type ReportUseCases = object;

export const reportUseCases: (ports: Ports, basics: BasicUseCases) => ReportUseCases = () => ({});
