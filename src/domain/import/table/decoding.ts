import { legacyHookDecode } from '@exodus/bytes/encoding.js';
import { FILE_LIMITS } from '@/config/limits';
import { Refusal } from '../../refusal';
import { LONGEST_ROW, refuseLongRow } from './rowScanner';

export const ENCODINGS = [
  'utf-8',
  'utf-16le',
  'utf-16be',
  'windows-1252',
  'windows-1250',
  'windows-1251',
  'windows-1253',
  'windows-1254',
  'windows-1255',
  'windows-1256',
  'windows-1257',
  'windows-1258',
  'windows-874',
  'macintosh',
  'gb18030',
  'big5',
  'shift_jis',
  'euc-kr',
] as const;
export type Encoding = (typeof ENCODINGS)[number];

const MEGABYTE = 1_000_000;
const MOST_BYTES_PER_CHARACTER = 4;
const LINE_FEED = 0x0a;
const CARRIAGE_RETURN = 0x0d;

/** The opening bytes of files that people pick by mistake. */
const SIGNATURES = [
  { reason: 'spreadsheet', bytes: [0x50, 0x4b, 0x03, 0x04] },
  { reason: 'spreadsheet', bytes: [0xd0, 0xcf, 0x11, 0xe0] },
  { reason: 'pdf', bytes: [0x25, 0x50, 0x44, 0x46] },
  { reason: 'picture', bytes: [0x89, 0x50, 0x4e, 0x47] },
  { reason: 'picture', bytes: [0xff, 0xd8, 0xff] },
];
const SPECTRUM_NAME = /\.(pdz|ndt|spx|spe|mca|spc|spt|msa|emsa)$/i;

export function refuseOversized(byteCount: number): void {
  if (byteCount <= FILE_LIMITS.bytes) return;
  throw new Refusal('import', 'tooLarge', {
    size: Math.ceil((byteCount / MEGABYTE) * 10) / 10,
    limit: FILE_LIMITS.bytes / MEGABYTE,
  });
}

/** Names what a file seems to be when it is no delimited text at all. */
export function refuseForeignFile(name: string, bytes: Uint8Array): void {
  const signature = SIGNATURES.find((kind) => kind.bytes.every((byte, at) => bytes[at] === byte));
  if (signature) throw new Refusal('import', signature.reason);
  if (SPECTRUM_NAME.test(name)) throw new Refusal('import', 'spectrum');
  refuseEndlessLine(bytes);
}

/** Looked for before decoding, which for one endless line would take seconds and much memory. */
function refuseEndlessLine(bytes: Uint8Array): void {
  const stretch = MOST_BYTES_PER_CHARACTER * LONGEST_ROW;
  for (let start = 0; start + stretch < bytes.length; start += stretch) {
    const part = bytes.subarray(start, start + stretch);
    if (part.includes(LINE_FEED) || part.includes(CARRIAGE_RETURN)) continue;
    const before = bytes.subarray(0, start);
    let line = 1;
    for (let at = -1; (at = before.indexOf(LINE_FEED, at + 1)) !== -1;) line++;
    refuseLongRow(line);
  }
}

/** A byte-order mark wins over `encoding`. */
export const decodeText = (bytes: Uint8Array, encoding: Encoding): string =>
  legacyHookDecode(bytes, encoding);

/** Whether text holds the mark that decoding leaves where the encoding does not fit. */
export const isGarbled = (text: string): boolean => text.includes('\ufffd');
