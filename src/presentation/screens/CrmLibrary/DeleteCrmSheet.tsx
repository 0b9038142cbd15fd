import { useQuery } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import type { CrmUse } from '@/application/qc/crmUses';
import type { Crm } from '@/domain/qc/crm';
import { ConfirmSheet } from '../../components/ConfirmSheet';
import { useWording } from '../../i18n/useWording';
import { describeError, type Wording } from '../../i18n/wording';
import { useUseCases } from '../../state/UseCasesProvider';

function consequences(uses: readonly CrmUse[], { t }: Wording): string {
  if (uses.length === 0) return t('crms.unused');
  const lines = uses.map(({ sampleCount, ...names }) =>
    t('crms.use', { count: sampleCount, ...names }),
  );
  return [t('crms.inUse'), ...lines].join('\n');
}

/** Opens once it is known which samples would lose their certificate. */
export function DeleteCrmSheet({ crm, onClose }: { crm: Crm; onClose: () => void }): ReactNode {
  const wording = useWording();
  const { crms, qc } = useUseCases();
  const { data: uses, error } = useQuery({
    queryKey: ['crmUses', crm.id],
    queryFn: () => qc.crmUses(crm.id),
    staleTime: 'static',
    gcTime: 0,
  });
  if (!uses && !error) return null;
  return (
    <ConfirmSheet
      title={wording.t('common.deleteNamed', { name: crm.name })}
      message={uses ? consequences(uses, wording) : describeError(error, wording)}
      onConfirm={() => crms.remove(crm.id)}
      onClose={onClose}
    />
  );
}
