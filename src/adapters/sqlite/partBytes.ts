import { utf8fromString, utf8toString } from '@exodus/bytes/utf8.js';
import type { Positions } from '@/domain/geo/coordinates';
import type { DatasetParts } from '@/ports/repositories';

interface Codec<Value> {
  encode(value: Value): Uint8Array;
  /** The bytes start on an eight-byte boundary, so typed arrays can be laid over them. */
  decode(bytes: Uint8Array): Value;
}

export function joinBytes(pieces: readonly ArrayBufferView[]): Uint8Array {
  const joined = new Uint8Array(pieces.reduce((total, piece) => total + piece.byteLength, 0));
  let offset = 0;
  for (const { buffer, byteOffset, byteLength } of pieces) {
    joined.set(new Uint8Array(buffer, byteOffset, byteLength), offset);
    offset += byteLength;
  }
  return joined;
}

const json = <Value>(): Codec<Value> => ({
  encode: (value) => utf8fromString(JSON.stringify(value)),
  decode: (bytes) => JSON.parse(utf8toString(bytes)) as Value,
});

const doublesAt = (bytes: Uint8Array, count: number, column: number): Float64Array =>
  new Float64Array(bytes.buffer, bytes.byteOffset + column * count * 8, count);

const positions: Codec<Positions> = {
  encode: ({ x, y, lat, lon }) => joinBytes([x, y, lat, lon]),
  decode(bytes) {
    const axis = (column: number): Float64Array => doublesAt(bytes, bytes.length / 32, column);
    return { x: axis(0), y: axis(1), lat: axis(2), lon: axis(3) };
  },
};

/** An absent value is a single byte, a length that no other value has. */
const optional = <Value>(codec: Codec<Value>): Codec<Value | null> => ({
  encode: (value) => (value === null ? new Uint8Array(1) : codec.encode(value)),
  decode: (bytes) => (bytes.length === 1 ? null : codec.decode(bytes)),
});

export const PART_CODECS: { [Name in keyof DatasetParts]: Codec<DatasetParts[Name]> } = {
  names: json(),
  tags: json(),
  positions,
  joinedPositions: optional(positions),
  importRecord: json(),
};
