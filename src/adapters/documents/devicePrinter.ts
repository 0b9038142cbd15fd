import { File } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';
import { A4_POINTS } from '@/domain/reports/paper';
import type { Printer } from '@/ports/documents';
import { deviceSharing } from './deviceSharing';
import { placeFor } from './documentFile';

export const devicePrinter: Printer = {
  extension: 'pdf',

  async print(html, path) {
    // The pages carry their own margins, which iOS and Android would otherwise take differently.
    // Left alone, Android also scales the text by the phone's font size.
    const { uri } = await printToFileAsync({ html, ...A4_POINTS, textZoom: 100 });
    await new File(uri).move(placeFor(path));
  },

  sharePdf: (path) =>
    deviceSharing.share(path, { mimeType: 'application/pdf', uti: 'com.adobe.pdf' }),
};
