import { ENGLISH } from '../../../i18n/wording';
import { legendEntries, legendTitle } from '../legendEntries';

const lines = (...input) =>
  legendEntries(...input, ENGLISH).map(({ name, range, count }) => [name, range, count]);

it('lists the classes from the highest, with their breaks in the unit shown', () => {
  expect(lines({ p50: 1200, p90: 4500, p95: 12000 }, [1, 2, 50, 40, 5, 4], 'pct')).toEqual([
    ['>P95', '>1.2', 4],
    ['P90–P95', '0.45–1.2', 5],
    ['P50–P90', '0.12–0.45', 40],
    ['<P50', '<0.12', 50],
    ['Non-detect', null, 2],
    ['Missing', null, 1],
  ]);
  expect(legendTitle('Cu', 'pct', ENGLISH)).toBe('Cu (%)');
});

it('leaves out classes emptied by ties', () => {
  expect(lines({ p50: 7, p90: 7, p95: 7 }, [0, 0, 0, 30, 0, 1], 'ppm')).toEqual([
    ['>P95', '>7', 1],
    ['P50–P90', '7', 30],
  ]);
});
