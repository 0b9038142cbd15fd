import type { Frame } from '../frame';
import type { SymbolGroup } from './colouring';
import { type Dot, visibleDots } from './dots';
import { clusterSamples, type Ring } from './rings';
import type { SurveyPoints } from './surveyPoints';

/** How the samples appear in one frame. */
export interface Marks {
  rings: Ring[];
  dots: Dot[];
  /** 1 for full-sized dots. They shrink as they crowd, and grow when far apart. */
  dotScale: number;
  hasRoomForLabels: boolean;
}

// Each is a distance on screen between neighbouring samples.
const RINGS_BELOW = { smallSurvey: 4, largeSurvey: 26 };
const FULL_SIZE_FROM = 22;
const LABELS_FROM = 28;
const ENLARGED_FROM = 56;

/** Up to this many samples are quick to draw, and show an anomaly best as dots. */
const SMALL_SURVEY = 3_000;
const SMALLEST_SCALE = 0.375;
const LARGEST_SCALE = 1.25;
const SCALE_STEPS = 8;
const LOOSE_DOT_SCALE = 0.75;
const MOST_LABELLED_DOTS = 300;

export function layOutMarks(
  points: SurveyPoints,
  groups: SymbolGroup[],
  frame: Frame,
  isClustered: boolean,
): Marks {
  const gap = points.spacing * frame.scale;
  const size = points.x.length <= SMALL_SURVEY ? 'smallSurvey' : 'largeSurvey';
  if (isClustered && gap < RINGS_BELOW[size]) {
    const { rings, loose } = clusterSamples(points, groups, frame);
    const dots = loose.length > 0 ? visibleDots(points, loose, frame) : [];
    return { rings, dots, dotScale: LOOSE_DOT_SCALE, hasRoomForLabels: false };
  }
  const dots = visibleDots(points, groups, frame);
  const scale = Math.round((gap / FULL_SIZE_FROM) * SCALE_STEPS) / SCALE_STEPS;
  return {
    rings: [],
    dots,
    dotScale: Math.max(SMALLEST_SCALE, Math.min(gap >= ENLARGED_FROM ? LARGEST_SCALE : 1, scale)),
    hasRoomForLabels: gap >= LABELS_FROM && dots.length <= MOST_LABELLED_DOTS,
  };
}
