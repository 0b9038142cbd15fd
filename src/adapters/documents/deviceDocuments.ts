import { Directory, FileMode, Paths } from 'expo-file-system';
import type { DocumentStore } from '@/ports/documents';
import { documentFile, placeFor } from './documentFile';

export const deviceDocuments: DocumentStore = {
  async create(path) {
    const file = placeFor(path);
    file.create({ overwrite: true });
    // A handle, because on iOS `File.write` appends by a call that cannot report a full disk.
    const handle = file.open(FileMode.WriteOnly);
    return {
      append: async (text) => handle.writeBytes(new TextEncoder().encode(text)),
      close: async () => handle.close(),
    };
  },

  async locate(path) {
    const file = documentFile(path);
    return file.exists ? file.uri : null;
  },

  async removeFolder(path) {
    const folder = new Directory(Paths.document, path);
    if (folder.exists) folder.delete();
  },
};
