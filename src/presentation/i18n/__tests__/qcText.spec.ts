import { DEFAULT_SETTINGS } from '@/config/defaults';
import { detected, overRange, reviewOf, undetected } from '@/domain/qc/__tests__/examples';
import {
  comparisonText,
  failureText,
  figureText,
  passRateText,
  reasonText,
  reshootText,
  ruleText,
} from '../qcText';
import { ENGLISH } from '../wording';

const plain = (text) => text.replaceAll('\u00a0', ' ');

test.each([
  ['crm', [['Granite', 90]], '90.0 % | Read 90 ppm, certified 100 ppm | '],
  [
    'crm',
    [['Granite', undetected(4)]],
    '<4 ppm | Read <4 ppm, certified 100 ppm | Not detected, though well above the LOD.',
  ],
  ['crm', [['STD 1', 7]], '— | Read 7 ppm | '],
  ['blank', [['blank', undetected()]], '<LOD |  | '],
  ['blank', [['blank', overRange(900, 2)]], '>900 ppm | Limit 6 ppm | A value is over range.'],
  [
    'duplicate',
    [
      ['S1', undetected(10)],
      ['S1-DUP', 90],
    ],
    '≥160.0 % | Original <10 ppm, duplicate 90 ppm | Detected in only one sample.',
  ],
])('a %s check shows measurements, never substitutes: %j', (kind, rows, expected) => {
  const [check] = reviewOf(rows).selected.checks[kind];
  const texts = [
    figureText(check, 'ppm', ENGLISH),
    comparisonText(check, 'ppm', ENGLISH),
    reasonText(check, ENGLISH),
  ];
  expect(plain(texts.join(' | '))).toBe(expected);
});

test('a pass rate reads 100 % only when every check passes', () => {
  const blanks = [['blank', 40], ...Array(999).fill(['blank', 1])];
  const { rates } = reviewOf([...blanks, ['Granite', detected(100, 30)]]).selected;
  const shown = Object.values(rates).map((rate) =>
    plain(Object.values(passRateText(rate, ENGLISH)).flat().join(' | ')),
  );
  expect(shown).toEqual(['— | Near LOD 1/1', '99 % | 999/1,000', '— | No QC samples']);
});

test('a re-shoot names its range and its cause, by reading number where an ID is blank', () => {
  const rows = [['S1'], ['blank', 4000], ['']];
  const names = { ids: rows.map(([id]) => id), readingNumbers: ['11', '12', '13'] };
  const [range] = reviewOf(rows).reshoots.ranges;
  expect(reshootText(range, names, ENGLISH)).toBe('S1 to #13');
  expect(plain(failureText(range.failures[0], names, 'pct', ENGLISH))).toBe(
    'blank (no. 2) read 0.4 % of Cu.',
  );
});

test('a rule quotes the user’s thresholds', () => {
  expect(ruleText('blank', { ...DEFAULT_SETTINGS, blankFactor: 2.5 }, ENGLISH)).toBe(
    'A blank fails above 2.5 × LOD.',
  );
});
