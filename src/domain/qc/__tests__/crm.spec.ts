import { BUILT_IN_CRMS } from '@/config/builtInCrms';
import { certifiedPpm } from '../crm';
import { certifiedValue, copiedValues, crmEntry } from '../crmEntry';

const builtIn = (name) => BUILT_IN_CRMS.find((crm) => crm.name === name);
const COPPER = { element: 'Cu', certified: 100, sd: null, unit: 'ppm' };
const problems = (schema, input) =>
  schema
    .safeParse(input)
    .error?.issues.map(
      ({ path, code, message }) => `${path} ${code === 'custom' ? message : code}`,
    );

test.each([
  ['OREAS 45e', 'Cu', 756],
  ['OREAS 45e', 'Au', expect.closeTo(0.053, 9)],
  ['OREAS 501c', 'Cu', expect.closeTo(2760, 9)],
  ['OREAS 501c', 'Zr', null],
  ['OREAS 24b', 'As', null],
  ['OREAS 24b', 'Au', null],
])('%s certifies %s at %s ppm', (name, element, ppm) => {
  expect(certifiedPpm(builtIn(name), element)).toEqual(ppm);
});

test('a copy takes only certified values, and no ± as an SD', () => {
  expect(copiedValues(builtIn('OREAS 45e'))).toContainEqual({ ...COPPER, certified: 756, sd: 44 });
  const nist = copiedValues(builtIn('NIST SRM 2710a'));
  expect(nist.map(({ sd }) => sd)).toEqual(Array(22).fill(null));
  expect(copiedValues({ values: [{ ...COPPER, sd: 3 }] })).toEqual([{ ...COPPER, sd: 3 }]);
});

test('an entry is tidied', () => {
  const whole = { element: 'Fe', certified: 100, sd: 0, unit: 'pct' };
  const values = [{ ...COPPER, element: ' cu ' }, whole, { ...COPPER, element: 'AU', unit: 'ppb' }];
  expect(crmEntry(BUILT_IN_CRMS).parse({ name: ' OREAS 45d ', values })).toEqual({
    name: 'OREAS 45d',
    values: [COPPER, whole, { ...COPPER, element: 'Au', unit: 'ppb' }],
  });
});

test.each([
  [{ element: 'Copper ore' }, 'element crms.problems.notAnElement'],
  [{ element: 'SiO2' }, 'element crms.problems.notAnElement'],
  [{ element: 'zn' }, 'element crms.problems.elementTwice'],
  [{ certified: 0 }, 'certified too_small'],
  [{ certified: 101, unit: 'pct' }, 'certified crms.problems.aboveWhole'],
  [{ sd: -1 }, 'sd too_small'],
])('a value with %j is refused', (change, problem) => {
  const others = ['Zn', 'Pb'].map((element) => ({ ...COPPER, element }));
  expect(problems(certifiedValue(others), { ...COPPER, ...change })).toEqual([problem]);
});

test.each([
  [{ name: '  ' }, 'name too_small'],
  [{ name: 'x'.repeat(61) }, 'name too_big'],
  [{ name: 'oreas-45E' }, 'name crms.problems.nameTaken'],
  [{ values: [COPPER, COPPER] }, 'values crms.problems.elementTwice'],
  [{ values: [] }, 'values too_small'],
])('an entry with %j is refused', (change, problem) => {
  expect(problems(crmEntry(BUILT_IN_CRMS), { name: 'Site', values: [COPPER], ...change })).toEqual([
    problem,
  ]);
});
