import { BUILT_IN_CRMS } from '@/config/builtInCrms';
import type { Crm } from '@/domain/qc/crm';
import type { Ports } from '@/ports/ports';

export interface CrmUseCases {
  /** The built-in materials, then the user's own. */
  list(): Promise<Crm[]>;
}

export function crmUseCases({ crms }: Pick<Ports, 'crms'>): CrmUseCases {
  return { list: async () => [...BUILT_IN_CRMS, ...(await crms.list())] };
}
