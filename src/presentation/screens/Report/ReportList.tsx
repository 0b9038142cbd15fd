import { useQuery } from '@tanstack/react-query';
import { type ReactNode, useState } from 'react';
import type { Report } from '@/domain/reports/report';
import { AppText } from '../../components/AppText';
import { ConfirmSheet } from '../../components/ConfirmSheet';
import { ItemCard } from '../../components/ItemCard';
import { ErrorNotice } from '../../components/Notice';
import { Paged } from '../../components/Paged';
import { useWording } from '../../i18n/useWording';
import { useRoutes } from '../../navigation/routes';
import { useSurvey } from '../../state/SurveyProvider';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';

const FIRST_SHOWN = 2;

/** The dataset's earlier reports, newest first. Shows nothing until there is one. */
export function ReportList(): ReactNode {
  const { t, formats } = useWording();
  const navigation = useRoutes();
  const { reports } = useUseCases();
  const datasetId = useSurvey().dataset.id;
  const [deleting, setDeleting] = useState<Report | null>(null);
  const share = useAction((reportId: string) => reports.share(reportId));
  const { data: list = [], error } = useQuery({
    queryKey: ['reports', datasetId],
    queryFn: () => reports.list(datasetId),
  });
  return (
    <>
      {list.length > 0 && <AppText variant="heading">{t('report.earlier')}</AppText>}
      <ErrorNotice error={error ?? share.error} />
      <Paged items={list} atFirst={FIRST_SHOWN}>
        {(report) => (
          <ItemCard
            key={report.id}
            icon="document-text-outline"
            title={report.title}
            lines={[formats.dateTime(report.createdAt)]}
            onOpen={() => navigation.navigate('ReportViewer', { reportId: report.id })}
            onDelete={() => setDeleting(report)}
            menu={[
              {
                icon: 'share-outline',
                title: t('common.share'),
                onPress: () => share.run(report.id),
              },
            ]}
          />
        )}
      </Paged>
      {deleting && (
        <ConfirmSheet
          title={t('common.deleteNamed', { name: deleting.title })}
          message={t('report.deleteMessage')}
          onConfirm={() => reports.remove(deleting)}
          onClose={() => setDeleting(null)}
        />
      )}
    </>
  );
}
