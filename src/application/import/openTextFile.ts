import { refuseForeignFile, refuseOversized } from '@/domain/import/table/decoding';
import type { PickedFile } from '@/ports/files';

/** A picked file's bytes, unless it is too large or plainly no text. */
export async function readTextBytes(file: PickedFile): Promise<Uint8Array> {
  refuseOversized(file.size);
  const bytes = await file.readBytes();
  refuseOversized(bytes.length);
  refuseForeignFile(file.name, bytes);
  return bytes;
}
