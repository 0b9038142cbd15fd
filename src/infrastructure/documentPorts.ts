import { deviceDocuments } from '@/adapters/documents/deviceDocuments';
import { devicePrinter } from '@/adapters/documents/devicePrinter';
import { deviceSharing } from '@/adapters/documents/deviceSharing';
import type { DocumentPorts } from '@/ports/documents';

export const documentPorts = (): DocumentPorts => ({
  documents: deviceDocuments,
  sharing: deviceSharing,
  printer: devicePrinter,
});
