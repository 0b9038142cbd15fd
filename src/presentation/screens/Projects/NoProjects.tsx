import type { ReactNode } from 'react';
import { openExample } from '@/application/projects/openExample';
import { ActionButton } from '../../components/ActionButton';
import { ErrorNotice } from '../../components/Notice';
import { Vacancy } from '../../components/Vacancy';
import { useWording } from '../../i18n/useWording';
import { useRoutes } from '../../navigation/routes';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';

export function NoProjects({ onCreate }: { onCreate: () => void }): ReactNode {
  const { t } = useWording();
  const navigation = useRoutes();
  const useCases = useUseCases();
  const example = useAction(
    () => openExample(useCases, t('projects.exampleName')),
    ({ id: datasetId, projectId }) =>
      navigation.reset({
        routes: [
          { name: 'Projects' },
          { name: 'Project', params: { projectId } },
          { name: 'Dataset', params: { datasetId } },
        ],
      }),
  );
  return (
    <Vacancy
      icon="trail-sign-outline"
      title={t('projects.emptyTitle')}
      message={t('projects.emptyMessage')}
    >
      <ActionButton icon="add" label={t('projects.createFirst')} onPress={onCreate} />
      <ActionButton
        kind="outlined"
        label={t('projects.example')}
        isBusy={example.isBusy}
        onPress={example.run}
      />
      <ErrorNotice error={example.error} />
    </Vacancy>
  );
}
