import fc from 'fast-check';
import { documentName } from '../documentName';

test.each([
  ['Hill 60: day 1', 'Hill-60-day-1.csv'],
  ['../../etc/passwd', 'etc-passwd.csv'],
  ['C:\\x\0y%2F..?#', 'C-x-y-2F.csv'],
  ['Cerro Ñandú 東区', 'Cerro-Ñandú-東区.csv'],
  ['report\u202efdp', 'report-fdp.csv'],
  ['..', 'untitled.csv'],
])('%j is named %s', (text, name) => expect(documentName(text, 'csv')).toBe(name));

test('any text gives one short, well-formed path segment', () => {
  fc.assert(
    fc.property(fc.string({ unit: 'binary', maxLength: 300, size: 'max' }), (text) => {
      const name = documentName(text, 'geojson');
      expect(name).toMatch(/^[^./\\:%\0]+\.geojson$/);
      expect(decodeURIComponent(encodeURIComponent(name))).toBe(name);
      expect(Buffer.byteLength(name)).toBeLessThan(255);
    }),
    { seed: 6 },
  );
});
