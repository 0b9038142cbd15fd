import { enGB } from 'date-fns/locale/en-GB';
import { createFormats } from '../formats';

const formatsOf = (language) => createFormats(language, enGB);

describe('showing numbers', () => {
  it.each([
    [0.00103, '0.00103'],
    [1.1700001, '1.17'],
    [23.456, '23.46'],
    [139608.94, '139,609'],
    [0, '0'],
    [NaN, '—'],
    [null, '—'],
  ])('shows %p as %p', (value, text) => expect(formatsOf('en').number(value)).toBe(text));

  it('follows the language and the unit', () => {
    expect(formatsOf('de').concentration(43_250, 'pct')).toBe('4,325');
    expect(formatsOf('de').concentration(43_250, 'ppm')).toBe('43.250');
    expect(formatsOf('de').percent(26.087)).toBe('26,1\u00a0%');
  });

  it('never shows a negative zero', () => expect(formatsOf('en').fixed(-0.001, 2)).toBe('0.00'));
});

describe('reading typed numbers', () => {
  it.each([
    ['en', ' 12.5 ', 12.5],
    ['en', '12,5', 12.5],
    ['en', '1.250', 1.25],
    ['de', '1,250', 1.25],
    ['de', '0.250', 0.25],
    ['fr', '1.250', 1.25],
    ['ar', '١٢٫٥', 12.5],
    ['fa', '۱۲۵', 125],
    ['hi', '१२.५', 12.5],
    ['th', '๑๒', 12],
    ['ja', '１２．５', 12.5],
    ['sv', '−3,5', -3.5],
  ])('in %s reads %p as %p', (language, text, value) =>
    expect(formatsOf(language).parseNumber(text)).toBe(value),
  );

  it.each([
    ['en', '1,250'],
    ['de', '1.250'],
    ['en', '1,250.5'],
    ['en', '12 ppm'],
    ['en', '0x10'],
    ['en', ''],
  ])('in %s refuses %p', (language, text) =>
    expect(formatsOf(language).parseNumber(text)).toBeNaN(),
  );

  it.each(['en', 'de', 'sv', 'ar', 'fa', 'he'])(
    'in %s reads back what a field starts with',
    (language) => {
      const formats = formatsOf(language);
      for (const value of [-31.651, 1.25, 6077001.5])
        expect(formats.parseNumber(formats.plain(value))).toBe(value);
    },
  );
});
