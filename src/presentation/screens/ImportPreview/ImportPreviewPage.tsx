import type { ReactNode } from 'react';
import { ActionButton } from '../../components/ActionButton';
import { ErrorNotice } from '../../components/Notice';
import { Page } from '../../components/Page';
import { useWording } from '../../i18n/useWording';
import type { RouteProps } from '../../navigation/routes';
import { useHeader } from '../../navigation/useHeader';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';
import { usePickedFile } from './useStartImport';

export function ImportPreviewPage({ route, navigation }: RouteProps<'ImportPreview'>): ReactNode {
  const { t } = useWording();
  const { imports } = useUseCases();
  const { file } = usePickedFile();
  const confirm = useAction(
    () => imports.importWithDefaults(route.params.projectId, file!),
    ({ id }) => navigation.replace('Dataset', { datasetId: id }),
  );
  useHeader(t('import.title'));
  return (
    <Page footer={<ActionButton label={t('common.confirm')} onPress={confirm.run} />}>
      <ErrorNotice error={confirm.error} />
    </Page>
  );
}
