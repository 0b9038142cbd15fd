import type { ElementReadings } from '@/domain/readings/elementReadings';
import { Flag, isNonDetect } from '@/domain/readings/flags';
import type { DisplayUnit } from '@/domain/readings/units';
import type { Wording } from '../../i18n/wording';

/** "123", "<10", "<LOD", ">5000" or a dash. A non-detect never reads as a plain number. */
export function measuredText(
  { flags, values, lods }: ElementReadings,
  row: number,
  unit: DisplayUnit,
  { t, formats }: Wording,
): string {
  const flag = flags[row]!;
  if (isNonDetect(flag)) {
    return `<${Number.isNaN(lods[row]) ? t('common.lod') : formats.concentration(lods[row]!, unit)}`;
  }
  const value = formats.concentration(flag === Flag.missing ? null : values[row]!, unit);
  return flag === Flag.overRange ? `>${value}` : value;
}

/** As `measuredText`, with a detection's error: "123 ± 4". */
export function readingText(
  readings: ElementReadings,
  row: number,
  unit: DisplayUnit,
  wording: Wording,
): string {
  const measured = measuredText(readings, row, unit, wording);
  const error = readings.errors[row]!;
  const hasError = readings.flags[row] === Flag.ok && error > 0;
  return hasError ? `${measured} ± ${wording.formats.concentration(error, unit)}` : measured;
}
