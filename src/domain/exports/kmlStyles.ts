import { isSurveyType, type Samples, surveyRows } from '../datasets/samples';
import { type Markup, markup } from '../markup';
import {
  classBreaks,
  MAP_CLASS_NAMES,
  MAP_SYMBOL_NAMES,
  mapClassOf,
  type MapSymbolName,
} from '../statistics/mapClasses';
import { type ExportedElement, withoutNoise } from './fields';

/** Each is `#rrggbb`. */
export type SymbolColours = Record<MapSymbolName, string>;

export interface KmlStyling {
  styles: Markup;
  legend: string;
  /** The ID of a sample's style. */
  classOf: (row: number) => MapSymbolName;
}

// White 24-pixel PNGs for the viewer to tint. They travel in the file, so that it needs no network.
const PNG_START =
  'data:image/png;base64,iVBORw0KGgoAAAANSUhEUgAAABgAAAAYAgMAAACdGdVrAAAACVBMVEUAAAAAAAD///+D3c/SAAAAAXRSTlMAQObYZgAAA';
const DISC = `${PNG_START}E5JREFUeNpjYGAQDWEAAtbQ0AAgJZq1EsQNW7VqKgMDY9aqVSsdGFhXAUEAgyiICmEQA1FTYFQUiFpKDIWqD2oY1GioRVBrYY6AOgnsQACT0D7llKuqwAAAAABJRU5ErkJggg==`;
const RING = `${PNG_START}F1JREFUeNp1TrENwDAMokPyQTvkmp6QIcoRviZD+0EXc2VR44xFshgAA4C9QUjmVVTIR2SkAxuFE5l355BUk8QiwUSy6ewCDocNIP/RtERgxeezeB1FUbtGxKRv4Avq3y2X+UpctAAAAABJRU5ErkJggg==`;
const CROSS = `${PNG_START}FBJREFUeNpNjsENQDEIQkmPfxSn7Cg9GqYsVA6/aaLhKYKGXoEuBDewiDrA1/5uJTzA7U6KdUFPCRoJPgdU/8uIGclC1scs1jmUswmRSBPwAoYdIynhnsANAAAAAElFTkSuQmCC`;

const SYMBOLS: Record<MapSymbolName, { icon: string; scale: number }> = {
  missing: { icon: CROSS, scale: 0.4 },
  nonDetect: { icon: RING, scale: 0.5 },
  belowP50: { icon: DISC, scale: 0.5 },
  toP90: { icon: DISC, scale: 0.6 },
  toP95: { icon: DISC, scale: 0.8 },
  aboveP95: { icon: DISC, scale: 1 },
  qc: { icon: RING, scale: 0.5 },
};

/** KML orders a colour as opacity, blue, green, red. */
const kmlColour = (hex: string): string => hex.replace(/^#(..)(..)(..)$/, 'ff$3$2$1');

function style(name: MapSymbolName, colours: SymbolColours): Markup {
  const { icon, scale } = SYMBOLS[name];
  return markup`<Style id="${name}"><IconStyle><color>${kmlColour(colours[name])}</color><scale>${scale}</scale><Icon><href>${icon}</href></Icon></IconStyle><LabelStyle><scale>0</scale></LabelStyle></Style>\n`;
}

/** Styles samples by the map's classes for one element. */
export function kmlStyling(
  samples: Samples,
  { element, cleaned, flags }: ExportedElement,
  colours: SymbolColours,
): KmlStyling {
  const breaks = classBreaks(cleaned, surveyRows(samples));
  const limits = (['p50', 'p90', 'p95'] as const).map(
    (name) => `${name.toUpperCase()} = ${withoutNoise(breaks[name]) ?? '—'}`,
  );
  return {
    styles: markup`${MAP_SYMBOL_NAMES.map((name) => style(name, colours))}`,
    legend: `${element}_ppm: ${limits.join(', ')}`,
    classOf: (row) =>
      isSurveyType(samples.types[row]!)
        ? MAP_CLASS_NAMES[mapClassOf(flags[row]!, cleaned[row]!, breaks)]!
        : 'qc',
  };
}
