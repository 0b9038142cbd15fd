import { File } from 'expo-file-system';

export const readLocalFile = (uri: string): Promise<Uint8Array> => new File(uri).bytes();

export async function releaseLocalFile(uri: string): Promise<void> {
  const copy = new File(uri);
  if (copy.exists) copy.delete();
}
