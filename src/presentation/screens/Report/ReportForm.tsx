import { type ReactNode, useEffect, useState } from 'react';
import { REPORT_STEPS } from '@/application/reports/reportUseCases';
import { type ReportDraft, reportSettings } from '@/domain/reports/report';
import { Card } from '../../components/Card';
import { ErrorNotice, Notice } from '../../components/Notice';
import { PacedButton } from '../../components/PacedButton';
import { Page } from '../../components/Page';
import { FormField } from '../../forms/FormField';
import { useValidatedForm } from '../../forms/useValidatedForm';
import { useWording } from '../../i18n/useWording';
import { useRoutes } from '../../navigation/routes';
import { reportHtml } from '../../report/reportHtml';
import { useSurvey } from '../../state/SurveyProvider';
import { useUseCases } from '../../state/UseCasesProvider';
import { usePacedAction } from '../../state/usePacedAction';
import { ReportChoices } from './ReportChoices';
import { ReportList } from './ReportList';

export function ReportForm({ kept }: { kept: ReportDraft }): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const navigation = useRoutes();
  const { reports } = useUseCases();
  const datasetId = useSurvey().dataset.id;
  const { control, handleSubmit, subscribe, formState } = useValidatedForm(reportSettings, kept);
  const [keepError, setKeepError] = useState<unknown>(null);
  const generate = usePacedAction(
    (pacing, draft: ReportDraft) =>
      reports.generate(datasetId, draft, (contents) => reportHtml(contents, wording), pacing),
    ({ id }) => navigation.navigate('ReportViewer', { reportId: id }),
  );

  useEffect(
    () =>
      subscribe({
        formState: { values: true },
        callback: ({ values }) =>
          void reports
            .keepDraft(datasetId, { ...values })
            .then(() => setKeepError(null), setKeepError),
      }),
    [subscribe, reports, datasetId],
  );

  const footer = (
    <>
      <ErrorNotice error={generate.error ?? keepError} />
      {formState.errors.sections && <Notice tone="danger" message={t('report.chooseSection')} />}
      <PacedButton
        steps={REPORT_STEPS.map((step) => t(`report.steps.${step}`))}
        action={generate}
        icon="document-text-outline"
        label={t('report.generate')}
        onPress={handleSubmit((draft) => generate.run(draft))}
      />
    </>
  );

  return (
    <Page footer={footer}>
      <ReportList />
      <Card title={t('report.new')}>
        <FormField control={control} name="title" label={t('report.title')} />
        <FormField control={control} name="author" label={t('report.author')} />
      </Card>
      <ReportChoices control={control} />
    </Page>
  );
}
