import { BUILT_IN_CRMS } from '@/config/builtInCrms';
import type { Crm } from '@/domain/qc/crm';
import { type CrmEntry, crmEntry } from '@/domain/qc/crmEntry';
import { Refusal } from '@/domain/refusal';
import type { Ports } from '@/ports/ports';

export interface CrmUseCases {
  /** The built-in materials, then the user's own. */
  list(): Promise<Crm[]>;
  /** Creates a custom CRM, or with `crmId` replaces one. */
  save(entry: CrmEntry, crmId?: string): Promise<Crm>;
  remove(crmId: string): Promise<void>;
}

export function crmUseCases({ crms, system }: Pick<Ports, 'crms' | 'system'>): CrmUseCases {
  const list: CrmUseCases['list'] = async () => [...BUILT_IN_CRMS, ...(await crms.list())];

  function refuseBuiltIn(crmId: string): void {
    if (BUILT_IN_CRMS.some(({ id }) => id === crmId)) throw new Refusal('crms', 'builtIn');
  }

  return {
    list,

    async save(entry, crmId = system.newId()) {
      refuseBuiltIn(crmId);
      const others = (await list()).filter(({ id }) => id !== crmId);
      const crm = { ...crmEntry(others).parse(entry), id: crmId, builtIn: false };
      await crms.save(crm);
      return crm;
    },

    async remove(crmId) {
      refuseBuiltIn(crmId);
      await crms.delete(crmId);
    },
  };
}
