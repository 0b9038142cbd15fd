import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import type { SavedChart } from '@/domain/statistics/chartSpec';
import { useSurvey } from './SurveyProvider';
import { useUseCases } from './UseCasesProvider';

/** The open dataset's charts for the report, oldest first. */
export function useSavedCharts(): UseQueryResult<SavedChart[]> {
  const { charts } = useUseCases();
  const { id } = useSurvey().dataset;
  return useQuery({ queryKey: ['savedCharts', id], queryFn: () => charts.list(id) });
}
