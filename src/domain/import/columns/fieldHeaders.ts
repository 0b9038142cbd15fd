const ACCENTS = /[\u0300-\u036f]/g;

/** A header in lower case, without accents, and with single spaces for all its punctuation. */
export const headerKey = (header: string): string =>
  header
    .normalize('NFKD')
    .replace(ACCENTS, '')
    .toLowerCase()
    .replace(/[\s!-/:-@[-`{-~°\ufeff\ufffd]+/g, ' ')
    .trim();

/** What may follow the name of an axis: a unit, a datum, a zone, an EPSG code. */
const AXIS_NOTE =
  '(?: ?(?:[xynsew]|m|metres|meters|dd?|dms|deg\\w*|dec\\w*|gps|utm|zone|z|wgs|gda|mga|amg|nad|sirgas|etrs|epsg|itm|ing|bng|coord\\w*|\\d))*';
const axis = (names: string): RegExp =>
  new RegExp(
    `^(?:(?:gps|utm|local|mga|wgs|gda|dec|decimal|sample|point|site|station|collar|location|coord\\w*|[xy]|\\d+[ns]?) ?){0,4}(?:${names})${AXIS_NOTE}$`,
  );

/** The first pattern that matches a header's key names its field. */
const FIELD_PATTERNS = {
  latitude: axis('(?:d?lat|latitude?|latitudine|breite|breitengrad)(?: north| south)?'),
  longitude: axis('(?:d?long?|lng|longitude?|longitudine|lange|langengrad)(?: east| west)?'),
  easting: axis('eastings?|east|este|leste|rechtswert|(?:utm|mga) ?e'),
  northing: axis('northings?|north|norte|hochwert|(?:utm|mga) ?n'),
  x: axis('x|e'),
  y: axis('y|n'),
  zone: axis('grid|(?:grid )?zone|zona|fuso|huso|epsg'),
  hemisphere: /^(hemisphere|hemi|hemisferio)$/,
  sampleId:
    /^(sample ?(id|name|no|nr|num|number|code|label|depth)?|samp ?(id|no)|name|id|info|field ?(1|id|no)|lab ?id|(id )?(amostra|muestra|echantillon)|probe(n ?(nr|nummer|name))?)$/,
  sampleType:
    /^((sample|samp|qc|qa ?qc) ?(type|category|class)|type|qc|qa ?qc|tipo( de (amostra|muestra))?)$/,
  crmName: /^(crm|(crm|standard|std) ?(name|id|code))$/,
  duplicateOf: /^(duplicate|dup) of$/,
  readingNumber: /^((reading|file|test|shot) ?(no|nr|num|number)?)$/,
  unit: /^(units?|unidades?|unites?|einheit)$/,
  method: /^(method( name)?|mode|modo|modus|reading type)$/,
  application: /^application$/,
  model: /^((instrument |analy[sz]er )?model|instrument|analy[sz]er)$/,
  serialNumber: /^(instrument (serial( num| no| number)?|sn)|serial( num)?)$/,
  date: /^(date( ?time)?|data|datum|fecha)$/,
  time: /^(time|hora|heure|zeit|uhrzeit)$/,
  readingTimes: /^((real|elapsed) ?time( ?\d| total)?|elapsed|duration)$/,
  calibrationCheck: /^cal check$/,
  averageOf: /^included in average$/,
} as const;

export type FieldName = keyof typeof FIELD_PATTERNS;

const FIELD_NAMES = Object.keys(FIELD_PATTERNS) as FieldName[];
const LONGEST_NAME = 40;

export function fieldNamed(header: string): FieldName | undefined {
  if (header.length > LONGEST_NAME) return undefined;
  const key = headerKey(header);
  return FIELD_NAMES.find((field) => FIELD_PATTERNS[field].test(key));
}

/** For each field, the columns whose header names it. */
export function columnsByField(headers: readonly string[]): (field: FieldName) => number[] {
  const fields = headers.map(fieldNamed);
  return (field) => fields.flatMap((named, column) => (named === field ? [column] : []));
}
