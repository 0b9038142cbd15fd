import fc from 'fast-check';
import { SAMPLE_TYPES } from '../../datasets/samples';
import { assignCrm, pairDuplicates, setType, unpair } from '../tagging';

const UNTAGGED = Object.freeze({
  types: Object.freeze(Array(5).fill('routine')),
  crmIds: Object.freeze(Array(5).fill(null)),
  originalRows: Object.freeze(Array(5).fill(null)),
});
const PAIRED = {
  ...UNTAGGED,
  types: ['original', 'duplicate', 'duplicate', 'routine', 'routine'],
  originalRows: [null, 0, 0, null, null],
};

const shown = ({ types, crmIds, originalRows }) =>
  types
    .map((type, row) =>
      [type, crmIds[row], originalRows[row]].filter((part) => part !== null).join(':'),
    )
    .join(' ');

test.each([
  [
    'pairing',
    () => pairDuplicates(UNTAGGED, [1, 2], 0),
    'original duplicate:0 duplicate:0 routine routine',
  ],
  ['pairing with itself', () => pairDuplicates(UNTAGGED, [3], 3), shown(UNTAGGED)],
  [
    'moving the duplicates',
    () => pairDuplicates(PAIRED, [1, 2], 4),
    'routine duplicate:4 duplicate:4 routine original',
  ],
  [
    'making a duplicate an original',
    () => pairDuplicates(PAIRED, [3], 2),
    'original duplicate:0 original duplicate:2 routine',
  ],
  [
    'making an original a duplicate',
    () => pairDuplicates(PAIRED, [0], 4),
    'duplicate:4 duplicate duplicate routine original',
  ],
  [
    'unpairing one duplicate',
    () => unpair(PAIRED, [1]),
    'original routine duplicate:0 routine routine',
  ],
  ['unpairing the original', () => unpair(PAIRED, [0]), shown(UNTAGGED)],
  [
    'unpairing what has no pair',
    () => unpair(setType(UNTAGGED, [0], 'blank'), [0]),
    'blank routine routine routine routine',
  ],
  [
    'retyping the original',
    () => setType(PAIRED, [0], 'blank'),
    'blank duplicate duplicate routine routine',
  ],
  [
    'retyping the duplicates',
    () => setType(PAIRED, [1, 2], 'blank'),
    'routine blank blank routine routine',
  ],
  ['setting the same type', () => setType(PAIRED, [1], 'duplicate'), shown(PAIRED)],
  [
    'marking before pairing',
    () => setType(setType(UNTAGGED, [0], 'original'), [1], 'duplicate'),
    'original duplicate routine routine routine',
  ],
  [
    'assigning a CRM',
    () => assignCrm(PAIRED, [2, 3], 'x'),
    'original duplicate:0 crm:x crm:x routine',
  ],
  ['retyping a CRM', () => setType(assignCrm(UNTAGGED, [0], 'x'), [0], 'routine'), shown(UNTAGGED)],
])('%s', (_, edit, expected) => {
  expect(shown(edit())).toBe(expected);
});

test('no run of edits leaves a self-pair, a chain or an original with no duplicate', () => {
  const row = fc.integer({ min: 0, max: 4 });
  const rows = fc.array(row, { maxLength: 3 });
  const type = fc.constantFrom(...SAMPLE_TYPES.filter((each) => each !== 'original'));
  const edit = fc.oneof(
    fc.tuple(fc.constant(setType), rows, type),
    fc.tuple(fc.constant(assignCrm), rows, fc.constantFrom('x', null)),
    fc.tuple(fc.constant(unpair), rows),
    fc.tuple(fc.constant(pairDuplicates), rows, row),
  );
  fc.assert(
    fc.property(fc.array(edit, { maxLength: 12 }), (edits) => {
      const { types, crmIds, originalRows } = edits.reduce(
        (tags, [apply, ...rest]) => apply(tags, ...rest),
        UNTAGGED,
      );
      types.forEach((each, index) => {
        expect(originalRows.includes(index)).toBe(each === 'original');
        if (each !== 'duplicate') expect(originalRows[index]).toBeNull();
        if (each !== 'crm') expect(crmIds[index]).toBeNull();
      });
    }),
    { seed: 5, numRuns: 200 },
  );
});
