import { type ReactNode, useState } from 'react';
import { ErrorNotice } from '../../components/Notice';
import { Loaded } from '../../components/Loaded';
import { Page } from '../../components/Page';
import { Segments } from '../../components/Segments';
import { useWording } from '../../i18n/useWording';
import type { RouteProps } from '../../navigation/routes';
import { useHeader } from '../../navigation/useHeader';
import { useQueryInView } from '../../state/useQueryInView';
import { useUseCases } from '../../state/UseCasesProvider';
import { useStartImport } from '../ImportPreview/useStartImport';
import { PinList } from '../Pins/PinList';
import { DatasetList } from './DatasetList';

const TABS = ['datasets', 'pins'] as const;

export function ProjectPage({ route }: RouteProps<'Project'>): ReactNode {
  const { projectId } = route.params;
  const { t } = useWording();
  const { projects, datasets } = useUseCases();
  const project = useQueryInView(['project', projectId], () => projects.get(projectId));
  const imported = useQueryInView(['datasets', projectId], () => datasets.list(projectId));
  const startImport = useStartImport(projectId);
  const [tab, setTab] = useState<(typeof TABS)[number]>('datasets');
  useHeader(project.data?.name);

  const hasDatasetCards = tab === 'datasets' && Boolean(imported.data?.length);
  return (
    <Page
      mainAction={
        hasDatasetCards ? { label: t('project.importCsv'), onPress: startImport.run } : undefined
      }
    >
      <Segments
        asTabs
        title={t('project.contents')}
        choices={TABS.map((value) => ({ value, label: t(`project.${value}`) }))}
        value={tab}
        onChoose={setTab}
      />
      {tab === 'pins' ? (
        <PinList projectId={projectId} />
      ) : (
        <>
          <ErrorNotice error={startImport.error} />
          <Loaded query={imported}>
            {(list) => <DatasetList list={list} onImport={startImport.run} />}
          </Loaded>
        </>
      )}
    </Page>
  );
}
