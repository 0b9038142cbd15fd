import fc from 'fast-check';
import proj4 from 'proj4';
import { fromUtm, toUtm, zoneAt } from '../utm';

const between = (min, max) => fc.double({ min, max, noNaN: true });

it('agrees with the whole of proj4 to a micrometre, in a point’s zone and the next', () => {
  fc.assert(
    fc.property(between(-80, 84), between(-180, 180), between(-3, 3), (lat, lon, shift) => {
      const zone = zoneAt({ lat, lon: lon + shift });
      const whole = proj4(`EPSG:${(zone.hemisphere === 'S' ? 32_700 : 32_600) + zone.zone}`);
      const [easting, northing] = whole.forward([lon, lat]);
      const projected = toUtm({ lat, lon }, zone);
      expect(projected.easting).toBeCloseTo(easting, 6);
      expect(projected.northing).toBeCloseTo(northing, 6);

      const [lonBack, latBack] = whole.inverse([easting, northing]);
      expect(fromUtm(projected).lat).toBeCloseTo(latBack, 10);
      expect(fromUtm(projected).lon).toBeCloseTo(lonBack, 10);
    }),
    { seed: 8, numRuns: 500 },
  );
});
