import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from '../basicUseCases';

export type CrmUseCases = object;

export const crmUseCases: (ports: Ports, basics: BasicUseCases) => CrmUseCases = () => ({});
