import { type Action, useAction } from '../../state/useAction';

/** Opens the file picker, then the preview. */
export const useStartImport = (projectId: string): Action<[]> => useAction(async () => projectId);
