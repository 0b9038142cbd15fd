import { finish } from '../../work';
import { similarIds } from '../similarIds';

const offerFor = (id, known) => finish(similarIds([id], known)).get(id);

test.each([
  ['s-001', 's1'],
  ['s_01', 's 1'],
  ['7', '007'],
  ['0', '000'],
  ['l01-007', 'l1/7'],
  ['l1-01', 'l101'],
  ['ab-c1', 'abc01'],
])('%s is like %s', (id, known) => {
  expect(offerFor(id, [known, 'other'])).toBe(known);
});

test.each([
  ['s10', ['s1', 's100']],
  ['s101', ['s11']],
  ['l1-11', ['l11-1']],
  ['s1', ['s-1', 's01']],
  ['s1a', ['s1b']],
  ['', ['-']],
])('%s is like none of %j, or too many', (id, known) => {
  expect(offerFor(id, known)).toBeUndefined();
});
