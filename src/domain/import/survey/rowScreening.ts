import { min, mode } from 'd3-array';
import type { ColumnMap } from '../columns/columnMap';
import { isAnalyser } from '../dialects';
import { type DelimitedTable, sampledRows, writtenCells } from '../table/delimitedTable';
import { isLimitsLabel } from '../table/headerRows';

export type SetAsideReason =
  'noValues' | 'instrumentCheck' | 'average' | 'misaligned' | 'cutOff' | 'otherUnit' | 'remark';

/** `written` are a row's cells as the file has them, and `cells` the same under their columns. */
export type RowScreen = (row: number, written: string[], cells: string[]) => SetAsideReason | null;

const INSTRUMENT_CHECK =
  /^\s*(system\s*check|shutter\s*cal|cal(ibration)?[\s._-]*check|standardi[sz]ation|(energy |detector )?calibration\s*$)/i;
const SUMMARY_LABEL =
  /^\s*(mean|average|median|min(imum)?|max(imum)?|total|st(an)?d(ard)?\.? ?dev\w*)\W*$/i;
const CHECK_STATUS = /^\s*(passed|failed)\s*$/i;
const MEASUREMENT = /^\s*[<\d-]/;
const SENTENCE = /^\s*#|\S\s+\S+\s+\S|:|^\W*(end|eof)\b|^\s*[`=*_~-]{3}/i;
/** In Australia's national reporting format, the rows of methods and limits that follow H1000. */
const REPORTING_HEADER = /^\s*H\d{4}\s*$/i;

const isFilled = (cell: string | undefined): boolean => Boolean(cell?.trim());

/** Tells a row whose cells have slid along, as after an unquoted comma, from one with a spare separator. */
function overflowScreen(table: DelimitedTable, { sampled }: ColumnMap): RowScreen {
  const { sections, rows } = table;
  const surplusOf = (row: number, written: string[]): number =>
    written.length - sections[rows.sections[row]!]!.width;
  const surpluses = sampledRows(table)
    .slice(0, 25)
    .map((row) => surplusOf(row, writtenCells(table, row)));
  const usualSurplus = Math.max(0, mode(surpluses) ?? 0);
  const last = sections[0]!.width - 1;
  const isLastUsuallyEmpty = sampled.filter((cells) => !cells[last]).length >= sampled.length / 2;

  return (row, written) => {
    const surplus = surplusOf(row, written);
    if (surplus <= 0) return null;
    if (written.slice(-surplus).some(isFilled)) return 'misaligned';
    const hasSlidIntoLast = isLastUsuallyEmpty && isFilled(written[written.length - surplus - 1]);
    return surplus > usualSurplus && hasSlidIntoLast ? 'misaligned' : null;
  };
}

/** The last row is cut off when the text ends in it and it is shorter than every other. */
function isLastRowCutOff(table: DelimitedTable): boolean {
  const { text, rows, rowCount, sections, headers } = table;
  const last = rowCount - 1;
  if (rows.ends[last] !== text.length) return false;
  const written = writtenCells(table, last);
  if (/^\s*"[^"]*$/.test(written[written.length - 1]!)) return true;
  const section = rows.sections[last]!;
  const otherWidths = sampledRows(table)
    .filter((row) => row < last && rows.sections[row] === section)
    .map((row) => writtenCells(table, row).length)
    .filter((width) => width > 1);
  const namedWidth = sections[section]!.width - (headers[headers.length - 1] ? 0 : 1);
  return written.length < (min(otherWidths) ?? namedWidth);
}

/** Finds the rows that are no measurements, as far as that shows without reading their values. */
export function rowScreen(table: DelimitedTable, map: ColumnMap): RowScreen {
  const { method, averageOf, calibrationCheck, sampleId } = map.fields;
  const isFromAnalyser = isAnalyser(map.dialect);
  const overflow = overflowScreen(table, map);
  const cutOffRow = isLastRowCutOff(table) ? table.rowCount - 1 : -1;
  const isWide = table.headers.length > 1;
  const isReportingFormat = REPORTING_HEADER.test(table.headers[0]!);
  const checksByMethod = new Map<string, boolean>();

  function isInstrumentCheck(text = ''): boolean {
    let isCheck = checksByMethod.get(text);
    if (isCheck === undefined) checksByMethod.set(text, (isCheck = INSTRUMENT_CHECK.test(text)));
    return isCheck;
  }

  const isStatusDisplaced = (written: string[], status = ''): boolean =>
    !CHECK_STATUS.test(status) &&
    (MEASUREMENT.test(status) || written.some((cell) => CHECK_STATUS.test(cell)));

  return (row, written, cells) => {
    if (isWide && !written[1] && SENTENCE.test(written[0]!) && !written.slice(1).some(isFilled)) {
      return 'remark';
    }
    if (isReportingFormat && REPORTING_HEADER.test(written[0]!)) return 'remark';
    if (row === cutOffRow) return 'cutOff';
    if (overflow(row, written, cells)) return 'misaligned';
    const label = cells[sampleId ?? 0] || cells[0] || '';
    if (SUMMARY_LABEL.test(label)) return 'average';
    if (!isFromAnalyser) return sampleId !== null && isLimitsLabel(label.trim()) ? 'remark' : null;
    if (calibrationCheck !== null && isStatusDisplaced(written, cells[calibrationCheck])) {
      return 'misaligned';
    }
    if (method !== null && isInstrumentCheck(cells[method])) return 'instrumentCheck';
    return averageOf !== null && isFilled(cells[averageOf]) ? 'average' : null;
  };
}
