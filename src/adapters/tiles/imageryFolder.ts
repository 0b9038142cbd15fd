import { Directory, File, Paths } from 'expo-file-system';
import { openSqlDriver } from '../expo/openSqlDriver';
import type { ImageryFolder } from './mbtilesStore';

const FILE_NAME = 'tiles.mbtiles';

// A directory each, so that SQLite's journals are deleted with the file.
const directoryOf = (id: string): Directory => new Directory(Paths.document, 'imagery', id);

export const imageryFolder: ImageryFolder = {
  async take(id, picked) {
    const directory = directoryOf(id);
    directory.create({ intermediates: true });
    // The picker has made a copy already. Moving that takes no time and no more room.
    await new File(picked.uri).move(new File(directory, FILE_NAME));
  },

  async open(id) {
    const directory = directoryOf(id);
    if (!new File(directory, FILE_NAME).exists) throw new Error(`Imagery ${id} is absent`);
    return openSqlDriver(FILE_NAME, directory.uri);
  },

  async delete(id) {
    const directory = directoryOf(id);
    if (directory.exists) directory.delete();
  },
};
