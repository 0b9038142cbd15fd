import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import type { Crm } from '@/domain/qc/crm';
import { useUseCases } from './UseCasesProvider';

export function useCrmLibrary(): UseQueryResult<Crm[]> {
  const { crms } = useUseCases();
  return useQuery({ queryKey: ['crms'], queryFn: () => crms.list() });
}
