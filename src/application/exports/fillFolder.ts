import type { DocumentStore } from '@/ports/documents';

/** Gives `fill` an empty folder, and takes it away if that fails, so that no half file is left. */
export async function fillFolder(
  documents: DocumentStore,
  folder: string,
  fill: () => Promise<void>,
): Promise<void> {
  await documents.removeFolder(folder);
  try {
    await fill();
  } catch (error) {
    // The first failure is the one that the user can act on.
    await documents.removeFolder(folder).catch(() => undefined);
    throw error;
  }
}
