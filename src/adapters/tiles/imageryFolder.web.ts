import { deserializeDatabaseAsync } from 'expo-sqlite';
import { sqlDriverOver } from '../expo/openSqlDriver';
import type { ImageryFolder } from './mbtilesStore';

const directory = async (): Promise<FileSystemDirectoryHandle> =>
  (await navigator.storage.getDirectory()).getDirectoryHandle('imagery', { create: true });

/** In the browser expo-sqlite cannot open a file by its path, so it is handed the bytes. */
export const imageryFolder: ImageryFolder = {
  async take(id, picked) {
    const handle = await (await directory()).getFileHandle(id, { create: true });
    await (await fetch(picked.uri)).body?.pipeTo(await handle.createWritable());
  },

  async open(id) {
    const file = await (await (await directory()).getFileHandle(id)).getFile();
    // Bytes 18 and 19 turn off write-ahead logging, which a database in memory cannot have.
    const bytes = new Uint8Array(await file.arrayBuffer()).fill(1, 18, 20);
    return sqlDriverOver(await deserializeDatabaseAsync(bytes));
  },

  async delete(id) {
    const folder = await directory();
    // Removing an entry that is absent is an error.
    await folder.getFileHandle(id, { create: true });
    await folder.removeEntry(id);
  },
};
