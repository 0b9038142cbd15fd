import { type ReactNode, useState } from 'react';
import type { Project } from '@/domain/projects/project';
import { ConfirmSheet } from '../../components/ConfirmSheet';
import { ItemCard } from '../../components/ItemCard';
import { Loaded } from '../../components/Loaded';
import { Page } from '../../components/Page';
import { useWording } from '../../i18n/useWording';
import type { RouteProps } from '../../navigation/routes';
import { useHeader } from '../../navigation/useHeader';
import { useQueryInView } from '../../state/useQueryInView';
import { useUseCases } from '../../state/UseCasesProvider';
import { NoProjects } from './NoProjects';
import { ProjectNameSheet } from './ProjectNameSheet';

type OpenSheet = { kind: 'create' } | { kind: 'rename' | 'delete'; project: Project };

export function ProjectsPage({ navigation }: RouteProps<'Projects'>): ReactNode {
  const { t, formats } = useWording();
  const { projects } = useUseCases();
  const summaries = useQueryInView(['projects'], () => projects.list());
  const [sheet, setSheet] = useState<OpenSheet | null>(null);
  useHeader(t('projects.title'));

  const close = (): void => setSheet(null);
  const startCreating = (): void => setSheet({ kind: 'create' });
  const open = ({ id }: Project): void => navigation.navigate('Project', { projectId: id });

  return (
    <Page
      mainAction={
        summaries.data?.length ? { label: t('projects.create'), onPress: startCreating } : undefined
      }
    >
      <Loaded query={summaries}>
        {(list) =>
          list.length === 0 ? (
            <NoProjects onCreate={startCreating} />
          ) : (
            list.map((project) => (
              <ItemCard
                key={project.id}
                icon="folder-outline"
                title={project.name}
                lines={[
                  t('projects.datasetCount', { count: project.datasetCount }),
                  t('projects.modified', { date: formats.date(project.updatedAt) }),
                ]}
                onOpen={() => open(project)}
                onDelete={() => setSheet({ kind: 'delete', project })}
                menu={[
                  {
                    icon: 'create-outline',
                    title: t('projects.rename'),
                    onPress: () => setSheet({ kind: 'rename', project }),
                  },
                ]}
              />
            ))
          )
        }
      </Loaded>
      {sheet?.kind === 'create' && (
        <ProjectNameSheet
          title={t('projects.create')}
          onSave={(name) => projects.create(name).then(open)}
          onClose={close}
        />
      )}
      {sheet?.kind === 'rename' && (
        <ProjectNameSheet
          title={t('projects.rename')}
          name={sheet.project.name}
          onSave={(name) => projects.rename(sheet.project.id, name)}
          onClose={close}
        />
      )}
      {sheet?.kind === 'delete' && (
        <ConfirmSheet
          title={t('common.deleteNamed', { name: sheet.project.name })}
          message={t('projects.deleteMessage')}
          onConfirm={() => projects.remove(sheet.project.id)}
          onClose={close}
        />
      )}
    </Page>
  );
}
