import type { DocumentStore } from '@/ports/documents';
import { blobUrlOf, fileAt, removeEntry } from './browserFiles';

function nullIfAbsent(error: unknown): null {
  if (error instanceof DOMException && error.name === 'NotFoundError') return null;
  throw error;
}

export const deviceDocuments: DocumentStore = {
  async create(path) {
    const stream = await (await fileAt(path, true)).createWritable();
    return { append: (text) => stream.write(text), close: () => stream.close() };
  },
  locate: (path) => blobUrlOf(path).catch(nullIfAbsent),
  removeFolder: async (path) => void (await removeEntry(path).catch(nullIfAbsent)),
};
