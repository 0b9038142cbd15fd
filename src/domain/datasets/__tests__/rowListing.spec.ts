import fc from 'fast-check';
import { Flag } from '../../readings/flags';
import { finish } from '../../work';
import { listRows, nearestSurveyRows } from '../rowListing';

const samplesOf = (ids, types = ids.map(() => 'routine')) => ({
  ids,
  types,
  readingNumbers: ids.map(() => ''),
});
const list = (samples, listing) =>
  finish(listRows(samples, { search: '', type: null, sort: null, ...listing }));

describe('listRows', () => {
  it('finds part of an ID in any case, and takes originals as routine', () => {
    const samples = samplesOf(
      ['L1-a', 'l1-B', 'L2-a', 'L1-c'],
      ['routine', 'original', 'routine', 'blank'],
    );
    expect(list(samples, { search: ' l1' })).toEqual([0, 1, 3]);
    expect(list(samples, { search: 'L1', type: 'routine' })).toEqual([0, 1]);
  });

  it('sorts IDs by the numbers in them', () => {
    expect(
      list(samplesOf(['S10', 's2', 'S1']), { sort: { by: 'id', isDescending: false } }),
    ).toEqual([2, 1, 0]);
  });

  it('ranks non-detects under detections, and missing cells last both ways', () => {
    const by = {
      flags: Uint8Array.of(Flag.missing, Flag.belowLod, Flag.ok, Flag.ok),
      values: Float64Array.of(NaN, 900, 0, 40),
    };
    const samples = samplesOf(['a', 'b', 'c', 'd']);
    expect(list(samples, { sort: { by, isDescending: true } })).toEqual([3, 2, 1, 0]);
    expect(list(samples, { sort: { by, isDescending: false } })).toEqual([1, 2, 3, 0]);
  });

  it('sorts as a stable sort does', () => {
    const property = fc.property(fc.array(fc.nat(9), { maxLength: 70, size: 'max' }), (values) => {
      const by = { flags: values.map(() => Flag.ok), values };
      const expected = values.map((_, row) => row).sort((a, b) => values[b] - values[a]);
      expect(list(samplesOf(values.map(String)), { sort: { by, isDescending: true } })).toEqual(
        expected,
      );
    });
    fc.assert(property, { seed: 11 });
  });
});

describe('nearestSurveyRows', () => {
  const samples = samplesOf(
    ['a1', 'b1', 'blank', 'dup', 'a2'],
    ['routine', 'original', 'blank', 'duplicate', 'routine'],
  );

  it('goes outwards from the row, past QC samples', () => {
    expect(nearestSurveyRows(samples, 3, '', 2)).toEqual([4, 1]);
  });

  it('keeps to the search', () => {
    expect(nearestSurveyRows(samples, 3, 'A', 5)).toEqual([4, 0]);
  });
});
