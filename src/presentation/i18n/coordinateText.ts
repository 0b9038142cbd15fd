import type { CoordinateSystem, LatLon, UtmZone } from '@/domain/geo/coordinates';
import { toUtm } from '@/domain/geo/utm';
import { keepLtr, type Wording } from './wording';

/** A tenth of a metre on the ground. */
const DEGREE_DECIMALS = 6;

const zoneText = ({ zone, hemisphere }: UtmZone): string => `${zone}${hemisphere}`;

/** `30.748900° S 121.465800° E`. No comma parts the two, as it may be the decimal mark. */
export function latLonText({ lat, lon }: LatLon, wording: Wording): string {
  const angle = (degrees: number, compassPoint: string): string =>
    `${wording.formats.fixed(Math.abs(degrees), DEGREE_DECIMALS)}°\u00a0${compassPoint}`;
  return keepLtr(`${angle(lat, lat < 0 ? 'S' : 'N')} ${angle(lon, lon < 0 ? 'W' : 'E')}`, wording);
}

/** `51S 353142 mE 6597180 mN`, in the point's own zone. */
export function utmText(point: LatLon, wording: Wording): string {
  const utm = toUtm(point);
  const metres = (value: number): string => `${wording.formats.plain(value, 0)}\u00a0m`;
  return keepLtr(`${zoneText(utm)} ${metres(utm.easting)}E ${metres(utm.northing)}N`, wording);
}

export function coordinateSystemText(system: CoordinateSystem, { t }: Wording): string {
  return system.kind === 'utm'
    ? t('positions.system.utmZone', { zone: zoneText(system) })
    : t(`positions.system.${system.kind}`);
}
