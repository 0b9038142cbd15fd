import type { DocumentWriter } from '@/ports/documents';

const CHUNK_CHARACTERS = 128_000;

/** Writes the pieces a few at a time, so that the file is never in memory whole, and closes it. */
export async function writeInChunks(
  file: DocumentWriter,
  pieces: Iterable<string>,
  afterChunk: (piecesWritten: number) => Promise<void>,
): Promise<void> {
  let chunk = '';
  let count = 0;
  try {
    for (const piece of pieces) {
      chunk += piece;
      count++;
      if (chunk.length < CHUNK_CHARACTERS) continue;
      await file.append(chunk);
      chunk = '';
      await afterChunk(count);
    }
    await file.append(chunk);
  } catch (error) {
    await file.close().catch(() => undefined);
    throw error;
  }
  await file.close();
}
