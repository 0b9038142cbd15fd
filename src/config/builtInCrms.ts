import type { AssayMethod, Crm, Provenance } from '@/domain/qc/crm';
import type { ConcentrationUnit } from '@/domain/readings/units';
import materials from './builtInCrms.json';

type BundledValue = [
  analyte: string,
  value: number,
  spread: number | null,
  unit: ConcentrationUnit,
  method: AssayMethod,
  status: 'certified' | 'reference' | 'indicative',
];

interface BundledMaterial extends Provenance {
  id: string;
  name: string;
  values: BundledValue[];
}

export const BUILT_IN_CRMS: readonly Crm[] = (materials as BundledMaterial[]).map(
  ({ id, name, values, ...provenance }) => ({
    id,
    name,
    builtIn: true,
    provenance,
    values: values.map(([element, certified, sd, unit, method, status]) => ({
      element,
      certified,
      sd,
      unit,
      method,
      indicative: status !== 'certified',
    })),
  }),
);
