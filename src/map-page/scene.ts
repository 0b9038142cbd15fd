import { MAP_SYMBOL_NAMES } from '@/domain/statistics/mapClasses';
import type { MapPin, MapStyle } from './bridge';
import type { Colouring, SymbolGroup } from './samples/colouring';
import type { SurveyPoints } from './samples/surveyPoints';

/** What the app has told the page so far. Nothing is drawn until it has a style and points. */
export interface Scene {
  style?: MapStyle;
  points?: SurveyPoints;
  colouring?: Colouring;
  pins: MapPin[];
  selectedRow: number | null;
  hasImagery: boolean;
  /** By row; an empty text has been asked for. Null while labels are off. */
  labels: Map<number, string> | null;
}

export const shownGroups = ({ colouring, style }: Scene): SymbolGroup[] =>
  colouring?.groups.filter(({ symbol }) => !style?.hidden.includes(MAP_SYMBOL_NAMES[symbol]!)) ??
  [];
