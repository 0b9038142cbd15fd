import { format as formatDate } from 'date-fns/format';
import type { Locale } from 'date-fns/locale';
import { type DisplayUnit, PPM_PER_UNIT } from '@/domain/readings/units';

export const NO_VALUE = '—';
export const UNIT_SYMBOLS = { ppb: 'ppb', ppm: 'ppm', pct: '%' } as const;

const SIGNIFICANT_DIGITS = 4;
const MOST_DECIMALS = 10;

/** Each gives a dash for NaN or null. */
export interface Formats {
  /** At least four significant digits, and every digit before the decimal mark. */
  number: (value: number | null) => string;
  fixed: (value: number | null, decimals: number) => string;
  /** 26.1 gives "26.1 %". */
  percent: (value: number | null, decimals?: number) => string;
  /** A value held in ppm, as a bare number in the given unit. */
  concentration: (ppm: number | null, unit: DisplayUnit) => string;
  /** Without grouping: for coordinates, and for a field's starting text. */
  plain: (value: number | null, mostDecimals?: number) => string;
  date: (iso: string) => string;
  dateTime: (iso: string) => string;
  /** What the user typed, or NaN if it is no number or could be two. */
  parseNumber: (text: string) => number;
}

// The zeros of Arabic-Indic, Persian, Devanagari, Thai and full-width digits.
const ZEROS = [0x660, 0x6f0, 0x966, 0xe50, 0xff10];

function asciiDigit(character: string): string {
  const code = character.charCodeAt(0);
  const zero = ZEROS.find((candidate) => code >= candidate && code < candidate + 10);
  return zero === undefined ? character : String(code - zero);
}

/** Some languages write a true minus sign, or put a direction mark before it. */
const withTypedSign = (text: string): string =>
  text.replace(/[\u200e\u200f\u061c]/g, '').replace('−', '-');

function parseTyped(text: string, groupMark: string): number {
  const typed = Array.from(withTypedSign(text).trim(), asciiDigit).join('');
  const mayBeGrouped = /^[-+]?[1-9]\d{0,2}([.,])\d{3}$/.exec(typed)?.[1] === groupMark;
  const dotted = typed.replace(/[,٫．]/, '.');
  return !mayBeGrouped && /^[-+]?(\d+\.?\d*|\.\d+)$/.test(dotted) ? Number(dotted) : NaN;
}

/** The digits 0 to 9 in every language, as in sample IDs and on the analyser. */
export const numberLocale = (language: string): string => `${language}-u-nu-latn`;

export function createFormats(language: string, dateLocale?: Locale): Formats {
  // Making a NumberFormat is slow on phones, and a table asks for hundreds of numbers.
  const numberFormats = new Map<string, Intl.NumberFormat>();
  function write(value: number | null, least: number, most: number, useGrouping = true): string {
    if (value === null || !Number.isFinite(value)) return NO_VALUE;
    const key = `${least} ${most} ${useGrouping}`;
    const numberFormat =
      numberFormats.get(key) ??
      new Intl.NumberFormat(numberLocale(language), {
        minimumFractionDigits: least,
        maximumFractionDigits: most,
        useGrouping,
      });
    numberFormats.set(key, numberFormat);
    return numberFormat.format(Math.abs(value) < 0.5 * 10 ** -most ? 0 : value);
  }

  const number: Formats['number'] = (value) => {
    const wholeDigits = value ? Math.floor(Math.log10(Math.abs(value))) + 1 : 1;
    return write(value, 0, Math.min(MOST_DECIMALS, Math.max(0, SIGNIFICANT_DIGITS - wholeDigits)));
  };

  return {
    number,
    fixed: (value, decimals) => write(value, decimals, decimals),
    percent(value, decimals = 1) {
      const figure = write(value, decimals, decimals);
      return figure === NO_VALUE ? figure : `${figure}\u00a0%`;
    },
    concentration: (ppm, unit) => number(ppm === null ? null : ppm / PPM_PER_UNIT[unit]),
    plain: (value, mostDecimals = MOST_DECIMALS) =>
      withTypedSign(write(value, 0, mostDecimals, false)),
    date: (iso) => formatDate(iso, dateLocale ? 'PP' : 'dd/MM/yyyy', { locale: dateLocale }),
    dateTime: (iso) =>
      formatDate(iso, dateLocale ? 'PPp' : 'dd/MM/yyyy HH:mm', { locale: dateLocale }),
    parseNumber: (text) => parseTyped(text, write(10_000, 0, 0).charAt(2)),
  };
}
