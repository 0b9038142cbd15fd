import { parseAngle, parseZone } from '../angles';

describe('parseAngle', () => {
  test.each([
    '-30.7425',
    ' -30,7425 ',
    '−30.7425',
    '30.7425-',
    '－３０．７４２５',
    '\u200e-30.7425',
    '-30.7425°',
    '30.7425 S',
    '30,7425s',
    'S30.7425',
    '-30.7425 S',
    '30.7425° South',
    'S30 44.550',
    "S 30° 44,55'",
    `30°44'33"S`,
    '30° 44′ 33.0″ S',
    '30º44´33´´S',
    `30\ufffd44'33"S`,
    `30S44'33"`,
    '-30 44 33',
    '-30:44:33',
    '30-44-33S',
    '30d44m33sS',
    '-30d 44m 33s',
    `30 deg 44' 33.00" S`,
    '3044.5500S',
  ])('reads the latitude %s', (text) => {
    expect(parseAngle(text, 'lat')).toBeCloseTo(-30.7425, 9);
  });

  test.each([
    ['E121 27.948', 121.4658],
    ['121.4658E', 121.4658],
    ['121E27.948', 121.4658],
    ['121E30', 121.5],
    ['W 070 30', -70.5],
    ['07030.000W', -70.5],
    ['-0 30 00', -0.5],
    ['1.214658E+02', 121.4658],
    ['0', 0],
    ['0.000', 0],
  ])('reads the longitude %s', (text, degrees) => {
    expect(parseAngle(text, 'lon')).toBeCloseTo(degrees, 9);
  });

  test('takes a small s after minutes for seconds, not south', () => {
    expect(parseAngle('30d44m33s', 'lat')).toBeCloseTo(30.7425, 9);
  });

  test.each([
    '',
    ' ',
    '-',
    'N/A',
    'no fix',
    'Infinity',
    '30.7 E',
    '-30.7 N',
    'N 30.7 S',
    '30 61 00',
    '30.5 44',
    '30.44.33',
    '-30.742.500',
    '30 44 33 12',
    '-30.7, 121.4',
  ])('gives no latitude for "%s"', (text) => {
    expect(parseAngle(text, 'lat')).toBeNaN();
  });
});

describe('parseZone', () => {
  test.each([
    ['50S', 50, 'S'],
    ['50 south', 50, 'S'],
    ['UTM Zone 9N', 9, 'N'],
    ['09 North', 9, 'N'],
    ['9.000000', 9, null],
    ['55H', 55, 'S'],
    ['36M', 36, 'S'],
    ['11T', 11, 'N'],
    ['EPSG:32750', 50, 'S'],
    ['32609', 9, 'N'],
  ])('reads %s', (text, zone, hemisphere) => {
    expect(parseZone(text)).toEqual({ zone, hemisphere });
  });

  test.each(['', '0', '61N', '9.5', '50I', 'local', '4326'])('finds no zone in "%s"', (text) => {
    expect(parseZone(text)).toBeNull();
  });

  test('leaves S open where the northing fits latitude band S', () => {
    expect(parseZone('11S', 4_100_000)).toEqual({ zone: 11, hemisphere: null });
    expect(parseZone('50S', 6_600_000)).toEqual({ zone: 50, hemisphere: 'S' });
    expect(parseZone('19 South', 4_100_000)).toEqual({ zone: 19, hemisphere: 'S' });
  });
});
