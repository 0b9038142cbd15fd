import { create } from 'zustand';
import type { PickedFile } from '@/ports/files';
import { useRoutes } from '../../navigation/routes';
import { type Action, useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';

/** Hands the picked file to the preview, since route parameters must stay serialisable. */
export const usePickedFile = create<{ file: PickedFile | null }>(() => ({ file: null }));

/** Opens the file picker, then the preview. */
export function useStartImport(projectId: string): Action<[]> {
  const { files } = useUseCases();
  const navigation = useRoutes();
  return useAction(
    () => files.pick(),
    (file) => {
      if (!file) return;
      usePickedFile.setState({ file });
      navigation.navigate('ImportPreview', { projectId });
    },
  );
}
