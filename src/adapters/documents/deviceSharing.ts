import { shareAsync } from 'expo-sharing';
import type { Sharing } from '@/ports/documents';
import { documentFile } from './documentFile';

export const deviceSharing: Sharing = {
  share: (path, { mimeType, uti }) => shareAsync(documentFile(path).uri, { mimeType, UTI: uti }),
};
