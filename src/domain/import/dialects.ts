import type { Vendor } from '../datasets/dataset';
import type { ConcentrationUnit } from '../readings/units';
import { parseElementHeader } from './columns/elementHeaders';
import { headerKey } from './columns/fieldHeaders';

/** All that sets one maker's files apart. One reader reads every dialect. */
export interface Dialect {
  vendor: Vendor;
  /** Each must match the key of some header. */
  marks: RegExp[];
  /** Must match the header of some element's error column. */
  errorHeader?: RegExp;
  /** The unit that the file never states. */
  unit?: ConcentrationUnit;
  /** Brings its errors to 3σ. */
  errorFactor: number;
  /** Whether the error beside a marked non-detect is its limit. */
  errorIsLimit: boolean;
  /** Whether its oxides are only computed from the elements beside them. */
  oxidesAreComputed?: boolean;
}

const VANTA = { vendor: 'vanta', errorFactor: 3, errorIsLimit: false } as const;
const NITON = {
  vendor: 'niton',
  errorFactor: 1.5,
  errorIsLimit: true,
  oxidesAreComputed: true,
} as const;
const BRUKER = { vendor: 'bruker', errorFactor: 1, errorIsLimit: true } as const;

/** The first whose signature matches is taken. Each vendor's last entry is its plainest. */
const DIALECTS: readonly Dialect[] = [
  { ...VANTA, marks: [/^instrument serial num$/, /^[a-z]{1,2} concentration$/] },
  { ...NITON, marks: [/^reading no$/], errorHeader: /error|2\W?sigma/i },
  { ...NITON, marks: [/^sigma value$/] },
  { ...NITON, marks: [/^reading no$/, /^duration$/, /^units$/] },
  {
    ...BRUKER,
    unit: 'ppm',
    marks: [/^(file|cal check)$/, /^(serial|sigma)$/],
    errorHeader: /err\W*$/i,
  },
  {
    ...BRUKER,
    unit: 'pct',
    marks: [/^(file|cal check)$/, /^(datetime|elapsedtime|multiplier)$/],
    errorHeader: /err\W*$/i,
  },
  {
    ...BRUKER,
    marks: [/^(file|cal check)$/, /^(application|cal check)$/],
    errorHeader: /err\W*$/i,
  },
  { ...BRUKER, marks: [/^file$/], errorHeader: / err$/i },
  { ...VANTA, marks: [/^method name$/, /^(instrument serial num|reading|test label)$/] },
  { ...VANTA, marks: [], errorHeader: /error[\s._]?1s|\+\/-/i },
  { ...NITON, marks: [/^(reading( type)?|units)$/], errorHeader: /2\W?sigma/i },
  { vendor: 'generic', marks: [], errorFactor: 1, errorIsLimit: true },
];

/** A file's dialect: of any vendor, or of the one that the user chose. */
export function findDialect(headers: readonly string[], vendor?: Vendor): Dialect {
  const keys = headers.map(headerKey);
  const isErrorColumn = (header: string): boolean => parseElementHeader(header)?.role === 'error';
  const matches = ({ marks, errorHeader }: Dialect): boolean =>
    marks.every((mark) => keys.some((key) => mark.test(key))) &&
    (!errorHeader || headers.some((header) => errorHeader.test(header) && isErrorColumn(header)));
  const candidates = DIALECTS.filter((dialect) => !vendor || dialect.vendor === vendor);
  return candidates.find(matches) ?? candidates[candidates.length - 1]!;
}

export const isAnalyser = ({ vendor }: Dialect): boolean => vendor !== 'generic';
