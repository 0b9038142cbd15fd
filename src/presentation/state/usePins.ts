import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import type { Pin } from '@/domain/pins/pin';
import { useUseCases } from './UseCasesProvider';

export function usePins(projectId: string): UseQueryResult<Pin[]> {
  const { pins } = useUseCases();
  return useQuery({ queryKey: ['pins', projectId], queryFn: () => pins.list(projectId) });
}
