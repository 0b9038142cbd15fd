import { rowsOfTypes, type SampleNames, type SampleTags } from '../datasets/samples';
import type { Crm } from './crm';
import { crmFinder, crmNameKey, materialName } from './crmNames';
import type { Pair } from './tagging';

/** A dataset's QC samples, each list in analysis order. */
export interface QcSamples {
  crm: { row: number; crm: Crm | null }[];
  blank: number[];
  duplicate: Pair[];
  /** Duplicates with no original, which cannot be checked. */
  unpairedRows: number[];
}

export type TaggedSamples = SampleNames & SampleTags;

export function findQcSamples(samples: TaggedSamples, library: readonly Crm[]): QcSamples {
  const crmAt = crmFinder(samples, library);
  const duplicate: Pair[] = [];
  const unpairedRows: number[] = [];
  for (const row of rowsOfTypes(samples, ['duplicate'])) {
    const originalRow = samples.originalRows[row] ?? null;
    if (originalRow === null) unpairedRows.push(row);
    else duplicate.push({ row, originalRow });
  }
  return {
    crm: rowsOfTypes(samples, ['crm']).map((row) => ({ row, crm: crmAt(row) })),
    blank: rowsOfTypes(samples, ['blank']),
    duplicate,
    unpairedRows,
  };
}

/** CRM samples that share a name, for which the library has no certificate. */
export interface UncertifiedMaterial {
  /** Empty where the samples have no ID. */
  name: string;
  rows: number[];
}

export function uncertifiedMaterials(
  { crm: crmSamples }: QcSamples,
  ids: readonly string[],
): UncertifiedMaterial[] {
  const materials = new Map<string, UncertifiedMaterial>();
  for (const { row, crm } of crmSamples) {
    if (crm) continue;
    const name = materialName(ids[row]!);
    const key = crmNameKey(name);
    const material = materials.get(key) ?? { name, rows: [] };
    material.rows.push(row);
    materials.set(key, material);
  }
  return [...materials.values()];
}
