import { Asset } from 'expo-asset';
import { getDocumentAsync } from 'expo-document-picker';
import type { FileSource } from '@/ports/files';
import exampleSurvey from '../../../examples/made-up-soil-survey.csv';
import { readLocalFile, releaseLocalFile } from './localFile';

export const deviceFiles: FileSource = {
  async pick() {
    // Asking for text/csv greys out CSV files on some Android phones.
    const { assets } = await getDocumentAsync({
      type: '*/*',
      copyToCacheDirectory: true,
      base64: false,
    });
    const picked = assets?.[0];
    if (!picked) return null;
    const { name, size = 0, uri } = picked;
    return {
      name,
      size,
      uri,
      readBytes: () => readLocalFile(uri),
      release: () => releaseLocalFile(uri),
    };
  },

  async exampleSurvey() {
    const asset = await Asset.fromModule(exampleSurvey).downloadAsync();
    const uri = asset.localUri ?? asset.uri;
    const bytes = await readLocalFile(uri);
    return {
      name: 'made-up-soil-survey.csv',
      size: bytes.length,
      uri,
      readBytes: async () => bytes,
      release: async () => undefined,
    };
  },
};
