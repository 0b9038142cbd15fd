import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import type { Crm } from '@/domain/qc/crm';

export const useCrmLibrary = (): UseQueryResult<Crm[]> =>
  useQuery({ queryKey: ['crms'], queryFn: async (): Promise<Crm[]> => [] });
