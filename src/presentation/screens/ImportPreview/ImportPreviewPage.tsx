import { type ReactNode, useEffect } from 'react';
import { useWording } from '../../i18n/useWording';
import type { RouteProps } from '../../navigation/routes';
import { useHeader } from '../../navigation/useHeader';
import { FilePreview } from './FilePreview';
import { usePickedFile } from './useStartImport';

export function ImportPreviewPage({ route }: RouteProps<'ImportPreview'>): ReactNode {
  const { t } = useWording();
  const { file } = usePickedFile();
  useHeader(t('import.title'));
  // A copy that cannot be dropped now goes when the system clears its cache.
  useEffect(() => () => void file?.release().catch(() => undefined), [file]);
  return file && <FilePreview key={file.uri} projectId={route.params.projectId} picked={file} />;
}
