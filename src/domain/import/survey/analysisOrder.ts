const CLOCK = /(\d\d?):(\d\d)(?::(\d\d))?(?:[.,]\d+)?\s*([ap]m)?/i;
const MONTHS = 'jan feb mar apr may jun jul aug sep oct nov dec'.split(' ');
const MOST_STEPS_COMPARED = 500;

function secondsOfDay(stamp: string): number {
  const [, hours, minutes, seconds = 0, half] = CLOCK.exec(stamp) ?? [];
  const hour = half ? (Number(hours) % 12) + (/p/i.test(half) ? 12 : 0) : Number(hours);
  return hour * 3600 + Number(minutes) * 60 + Number(seconds);
}

/** A date's place in time under each way that it can be read: day first, and month first. */
function dayNumbers(date: string): number[] {
  const [a = NaN, b = NaN, c = NaN] = (date.match(/\d+/g) ?? []).map(Number);
  const month = MONTHS.findIndex((name) => date.toLowerCase().includes(name)) + 1;
  const day = (y: number, m: number, d: number): number => (m > 12 ? NaN : y * 400 + m * 32 + d);
  if (Number.isNaN(b)) return [a];
  if (month > 0) return [a > 31 ? day(a, month, b) : day(b, month, a)];
  return a > 31 ? [day(a, b, c)] : [day(c, b, a), day(c, a, b)];
}

/** A spreadsheet may save a date and a time as counts of days. NaN for any other stamp. */
const serialDays = (stamp: string): number =>
  stamp.split(' ').reduce((days, part) => days + Number(part.replace(',', '.')), 0);

/** Below 0 when the second is the earlier, 0 or NaN when that cannot be told. */
function timeStep(from: string, to: string): number {
  const days = serialDays(to) - serialDays(from);
  if (!Number.isNaN(days)) return days;
  const [fromDate, toDate] = [from.replace(CLOCK, ''), to.replace(CLOCK, '')];
  if (fromDate === toDate) return secondsOfDay(to) - secondsOfDay(from);
  const before = dayNumbers(fromDate);
  const steps = dayNumbers(toDate).map((day, way) => day - before[way]!);
  return steps.reduce((sum, step) => sum + (Math.sign(step) || 0), 0);
}

function mostlyFalls(count: number, step: (row: number) => number): boolean {
  let balance = 0;
  const stride = Math.ceil(count / MOST_STEPS_COMPARED);
  for (let row = 1; row < count; row += stride) balance += Math.sign(step(row)) || 0;
  return balance < 0;
}

/** Whether reading numbers and times both run newest first. */
export function isNewestFirst(
  readingNumbers: readonly string[],
  dates: readonly string[],
  times: readonly string[],
): boolean {
  const number = (row: number): number => parseInt(readingNumbers[row]!.replace('#', ''), 10);
  const stamp = (row: number): string => `${dates[row]} ${times[row]}`;
  const count = readingNumbers.length;
  return (
    mostlyFalls(count, (row) => number(row) - number(row - 1)) &&
    mostlyFalls(count, (row) => timeStep(stamp(row - 1), stamp(row)))
  );
}
