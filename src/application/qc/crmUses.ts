import type { Crm } from '@/domain/qc/crm';
import { findQcSamples } from '@/domain/qc/qcSamples';
import type { Ports } from '@/ports/ports';

/** A dataset with samples that are judged against a CRM. */
export interface CrmUse {
  projectName: string;
  fileName: string;
  sampleCount: number;
}

export async function crmUses(
  { projects, datasets }: Pick<Ports, 'projects' | 'datasets'>,
  library: readonly Crm[],
  crmId: string,
): Promise<CrmUse[]> {
  const uses: CrmUse[] = [];
  for (const project of await projects.list()) {
    for (const { id, fileName } of await datasets.list(project.id)) {
      const samples = {
        ...(await datasets.part(id, 'names')),
        ...(await datasets.part(id, 'tags')),
      };
      const own = findQcSamples(samples, library).crm.filter(({ crm }) => crm?.id === crmId);
      uses.push({ projectName: project.name, fileName, sampleCount: own.length });
    }
  }
  return uses.filter(({ sampleCount }) => sampleCount > 0);
}
