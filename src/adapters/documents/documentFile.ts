import { File, Paths } from 'expo-file-system';

export const documentFile = (path: string): File => new File(Paths.document, path);

/** The place for a new file, with its folders made. */
export function placeFor(path: string): File {
  const file = documentFile(path);
  file.parentDirectory.create({ intermediates: true, idempotent: true });
  return file;
}
