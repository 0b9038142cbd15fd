import { readEvent } from '../bridge';
import { packColumn, unpackNumbers } from '../columns';
import { findPicture } from '../tiles/findPicture';

describe('the bridge', () => {
  it('carries a column exactly', () => {
    const values = Float64Array.of(7, -30.123456789, NaN, 1e-9).subarray(1);
    expect([...unpackNumbers(packColumn(values))]).toEqual([...values]);
  });

  it('reads the breaks of an element with no values as NaN', () => {
    const event = {
      type: 'classified',
      element: 'Au',
      breaks: { p50: NaN, p90: NaN, p95: NaN },
      counts: [3],
    };
    expect(readEvent(JSON.stringify(event))).toEqual(event);
  });

  it.each([
    'not JSON',
    '{"type":"unknown"}',
    '{"type":"sampleTap","id":-1}',
    '{"type":"mapTap","lat":91,"lon":0}',
    undefined,
  ])('ignores %s', (text) => expect(readEvent(text)).toBeNull());
});

describe('finding the picture of a tile', () => {
  const find = (answersByZoom, otherwise) =>
    findPicture({ z: 10, x: 613, y: 300 }, async ({ z, x, y }) =>
      answersByZoom[z] === 'ok'
        ? { status: 'ok', dataUri: `${z}/${x}/${y}` }
        : { status: answersByZoom[z] ?? otherwise },
    );

  it('takes the nearest ancestor of a missing tile', async () => {
    expect(await find({ 8: 'ok', 7: 'ok' }, 'missing')).toEqual({
      dataUri: '8/153/75',
      levelsUp: 2,
    });
  });

  it('takes a cached ancestor while the server is out of reach', async () => {
    expect(await find({ 7: 'ok' }, 'unreachable')).toEqual({ dataUri: '7/76/37', levelsUp: 3 });
  });

  it('tells a failure from a gap in the imagery', async () => {
    expect(await find({ 10: 'refused' }, 'missing')).toBe('failed');
    expect(await find({}, 'missing')).toBe('missing');
  });
});
