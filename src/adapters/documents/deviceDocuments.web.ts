import type { DocumentStore } from '@/ports/documents';
import { blobUrlOf, fileAt, removeEntry } from './browserFiles';

function nullIfAbsent(error: unknown): null {
  if (error instanceof DOMException && error.name === 'NotFoundError') return null;
  throw error;
}

export const deviceDocuments: DocumentStore = {
  async create(path) {
    const stream = await (await fileAt(path, true)).createWritable();
    // An open stream locks its file, which could then not be removed.
    const giveUp = async (error: unknown): Promise<never> => {
      await stream.abort();
      throw error;
    };
    return { append: (text) => stream.write(text).catch(giveUp), close: () => stream.close() };
  },
  locate: (path) => blobUrlOf(path).catch(nullIfAbsent),
  removeFolder: async (path) => void (await removeEntry(path).catch(nullIfAbsent)),
};
