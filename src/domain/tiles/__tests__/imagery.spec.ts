import { canShrinkTo, describeImagery } from '../imagery';
import { groundKilometres, pixelMetres } from '../tileGrid';
import { imageType } from '../tileImage';

const JPEG = Uint8Array.of(0xff, 0xd8, 0xff, 0xe0);
// From 0° to 45° E, and from the equator to 40.98° N.
const FINE = { z: 3, minX: 4, maxX: 4, minY: 3, maxY: 3, tileCount: 1 };
const COVERED = { west: 0, east: 45, south: 0, north: expect.closeTo(40.9799, 4) };

const described = (metadata, levels = [FINE]) =>
  describeImagery({ metadata: new Map(Object.entries(metadata)), levels, firstTile: JPEG });

it.each([
  ['10, 20, 11.5, 21', { west: 10, south: 20, east: 11.5, north: 21 }],
  ['-180,-85,180,85', COVERED],
  ['1113194,2273030,1280174,2391878', COVERED],
  ['10,21,11,20', COVERED],
  ['10,20', COVERED],
])('narrows the tiles’ extent by the bounds %s', (bounds, extent) => {
  expect(described({ bounds }).bounds).toEqual(extent);
});

it('counts a coarse level only where it reaches beyond the fine one', () => {
  const over = { z: 2, minX: 2, maxX: 2, minY: 1, maxY: 1, tileCount: 1 };
  expect(described({}, [over, FINE]).bounds).toEqual(COVERED);
  expect(described({}, [{ ...over, minX: 1 }, FINE]).bounds).toEqual({ ...COVERED, west: -90 });
});

it.each([
  ['<a href="https://a.example">&copy; Survey &amp; Co</a><br>2024', '© Survey & Co 2024'],
  ['&#169;&nbsp;R&D, cells <5 m', '© R&D, cells <5 m'],
  ['<img src=x onerror=alert(1)>', ''],
  ['2024', '2024'],
])('shows the attribution %s as text', (attribution, credit) => {
  expect(described({ attribution }).credit).toBe(credit);
});

it('shrinks a large file by two levels, and a small one by any', () => {
  const large = { minZoom: 18, coarsestTileCount: 5_000 };
  expect([canShrinkTo(16, large), canShrinkTo(15, large)]).toEqual([true, false]);
  expect(canShrinkTo(5, { ...large, coarsestTileCount: 100 })).toBe(true);
});

it('measures the ground at its latitude', () => {
  const bounds = { south: 59.5, north: 60.5, west: 10, east: 11 };
  expect(groundKilometres(bounds)).toEqual({
    width: expect.closeTo(55.66, 2),
    height: expect.closeTo(111.32, 2),
  });
  expect(pixelMetres(bounds, 14)).toBeCloseTo(4.777, 3);
});

it('knows pictures by their first bytes', () => {
  const samples = [JPEG, Buffer.from('RIFF....WEBP'), Buffer.from('<svg/>'), Buffer.alloc(0)];
  expect(samples.map(imageType)).toEqual(['image/jpeg', 'image/webp', undefined, undefined]);
});
