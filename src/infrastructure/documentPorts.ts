import type { DocumentPorts } from '@/ports/documents';

export const documentPorts = (): DocumentPorts => ({
  documents: { removeFolder: async () => undefined },
});
