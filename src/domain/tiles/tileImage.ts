import { toBase64 } from '@exodus/bytes/base64.js';
import { utf8fromString } from '@exodus/bytes/utf8.js';

const SIGNATURES = [
  { type: 'image/png', offset: 0, text: '\x89PNG' },
  { type: 'image/jpeg', offset: 0, text: '\xff\xd8\xff' },
  { type: 'image/webp', offset: 8, text: 'WEBP' },
];

/** By the bytes themselves, since a login page or an error can come labelled as a picture. */
export const imageType = (bytes: Uint8Array): string | undefined =>
  SIGNATURES.find(({ offset, text }) =>
    Array.from(text).every((mark, index) => bytes[offset + index] === mark.charCodeAt(0)),
  )?.type;

const dataUri = (type: string, bytes: Uint8Array): string =>
  `data:${type};base64,${toBase64(bytes)}`;

/** Null if the bytes are no picture. */
export function imageUri(bytes: Uint8Array): string | null {
  const type = imageType(bytes);
  return type ? dataUri(type, bytes) : null;
}

export interface MosaicPiece {
  column: number;
  row: number;
  bytes: Uint8Array;
}

/** One tile made of smaller ones, `across` to a side. SVG lets the map page do the scaling. */
export function mosaicUri(pieces: readonly MosaicPiece[], across: number): string | null {
  const images = pieces.flatMap(({ column, row, bytes }) => {
    const uri = imageUri(bytes);
    return uri ? `<image x="${column}" y="${row}" width="1" height="1" href="${uri}"/>` : [];
  });
  if (images.length === 0) return null;
  const frame = `width="256" height="256" viewBox="0 0 ${across} ${across}"`;
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" ${frame}>${images.join('')}</svg>`;
  return dataUri('image/svg+xml', utf8fromString(svg));
}
