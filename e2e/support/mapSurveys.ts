import { openMap } from './map';

const STEP_DEGREES = 0.0005;

export const ORIGIN = { lat: -30.75, lon: 121.45 };

/** A square of stations about 50 m apart, in which Cu counts up from 1 along the rows. */
export function squareSurvey(side = 10, origin = ORIGIN) {
  return Array.from({ length: side * side }, (_, index) => {
    const lon = origin.lon + ((index % side) - (side - 1) / 2) * STEP_DEGREES;
    return {
      id: `S${index + 1}`,
      lat: origin.lat - (Math.floor(index / side) - (side - 1) / 2) * STEP_DEGREES,
      lon: lon > 180 ? lon - 360 : lon,
      cu: index + 1,
      zn: 10 * (side * side - index),
    };
  });
}

/** A place beside the square, counted in stations from its middle. */
export const offOrigin = (east, north) => ({
  lat: ORIGIN.lat + north * STEP_DEGREES,
  lon: ORIGIN.lon + east * STEP_DEGREES,
});

export function surveyFile(samples) {
  const lines = samples.map(({ id, lat, lon, cu, zn }) =>
    [
      `"${id.replaceAll('"', '""')}"`,
      lat?.toFixed(7),
      lon?.toFixed(7),
      cu,
      Number(cu) ? 0.5 : '',
      zn,
    ].join(),
  );
  const header = 'Sample ID,Latitude,Longitude,Cu_ppm,Cu Error,Zn_ppm';
  return { name: 'survey.csv', content: [header, ...lines].join('\n') };
}

/** From the Projects screen to the map of a new project's only dataset. */
export async function mapOf(phone, samples) {
  await phone.createProject();
  await phone.importFile(surveyFile(samples));
  return openMap(phone);
}

export async function reopenMap(phone) {
  await phone.restart();
  await phone.tap(/^Hill 60/);
  await phone.tap(/^survey\.csv/);
  return openMap(phone);
}

export const rgb = (hex) => [1, 3, 5].map((at) => parseInt(hex.slice(at, at + 2), 16));
