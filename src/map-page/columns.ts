import { fromBase64, toBase64 } from '@exodus/bytes/base64.js';

/** A typed array's bytes in base64: exact, and far quicker to write and read than JSON numbers. */
export type Column = string;

export const packColumn = (values: Float64Array | Uint8Array): Column =>
  toBase64(new Uint8Array(values.buffer, values.byteOffset, values.byteLength));

export const unpackBytes = (column: Column): Uint8Array => fromBase64(column);

export function unpackNumbers(column: Column): Float64Array {
  const { buffer, byteOffset, byteLength } = unpackBytes(column);
  return new Float64Array(buffer, byteOffset, byteLength / Float64Array.BYTES_PER_ELEMENT);
}
