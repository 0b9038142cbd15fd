import type { DocumentPorts } from '@/ports/documents';

export const memoryDocumentPorts = (): DocumentPorts => ({
  documents: { removeFolder: async () => undefined },
});
