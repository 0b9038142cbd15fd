export type DecimalMark = '.' | ',';

/** Whether the mark in "1,234" and in "1.234" groups thousands. Undefined where nothing says. */
export type Grouping = Record<DecimalMark, boolean | undefined>;

export const groupingUnder = (decimalMark: DecimalMark): Grouping => ({
  '.': decimalMark !== '.',
  ',': decimalMark !== ',',
});

export interface WrittenNumber {
  /** NaN when the text could be two numbers and the grouping does not say which. */
  value: number;
  /** The decimal mark that this text proves to be in use. */
  proves?: DecimalMark;
}

const EITHER_WAY = /^[-+]?[1-9]\d{0,2}([.,])\d{3}$/;
const UNGROUPED = /^[-+]?(?:\d+(?:([.,])\d*)?|([.,])\d+)(?:e[-+]?\d{1,2})?$/i;
const GROUPED = /^([-+]?[1-9]\d{0,2}([.,\s'’])\d{3}(?:\2\d{3})*)(?:(?!\2)([.,])(\d+))?$/;
const DECIMAL_BESIDE: Partial<Record<string, DecimalMark>> = { '.': ',', ',': '.' };

/** Full-width digits become plain ones, and a minus of any kind, before or after, leads. */
const withPlainSigns = (text: string): string =>
  text
    .normalize('NFKC')
    .trim()
    .replace(/^[−–]/, '-')
    .replace(/^([\d.,]+)-$/, '-$1');

/** A number as people write it, with either decimal mark and any grouping. Null for other text. */
export function readNumber(written: string, grouping: Grouping): WrittenNumber | null {
  const text = withPlainSigns(written);

  const mark = EITHER_WAY.exec(text)?.[1] as DecimalMark | undefined;
  if (mark) {
    const groups = grouping[mark];
    return { value: groups === undefined ? NaN : Number(text.replace(mark, groups ? '' : '.')) };
  }

  const plain = UNGROUPED.exec(text);
  if (plain) {
    const proves = (plain[1] ?? plain[2]) as DecimalMark | undefined;
    return { value: Number(text.replace(',', '.')), proves };
  }

  const grouped = GROUPED.exec(text);
  if (!grouped) return null;
  const [, whole = '', groupMark = '', decimalMark, fraction = ''] = grouped;
  return {
    value: Number(`${whole.replace(/[^-\d]/g, '')}.${fraction}`),
    proves: (decimalMark as DecimalMark | undefined) ?? DECIMAL_BESIDE[groupMark],
  };
}
