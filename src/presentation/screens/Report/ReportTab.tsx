import { useQuery } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { REPORT_SECTIONS, type ReportDraft } from '@/domain/reports/report';
import { Loaded } from '../../components/Loaded';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { useUseCases } from '../../state/UseCasesProvider';
import { ReportForm } from './ReportForm';

export function ReportTab(): ReactNode {
  const { t } = useWording();
  const { reports, projects } = useUseCases();
  const { id, projectId } = useSurvey().dataset;
  // Read once: from then on the form holds the settings, and keeps each change itself.
  const draft = useQuery({
    queryKey: ['reportDraft', id],
    queryFn: async (): Promise<ReportDraft> =>
      (await reports.draft(id)) ?? {
        title: t('report.defaultTitle', { project: (await projects.get(projectId)).name }),
        author: '',
        sections: [...REPORT_SECTIONS],
        leftOutChartIds: [],
      },
    staleTime: 'static',
    gcTime: 0,
  });
  return <Loaded query={draft}>{(kept) => <ReportForm kept={kept} />}</Loaded>;
}
