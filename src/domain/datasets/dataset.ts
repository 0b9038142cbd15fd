import { z } from 'zod';
import type { CoordinateSystem, PositionJoin } from '../geo/coordinates';
import type { LodRule } from '../readings/cleaning';
import type { DisplayUnit } from '../readings/units';

export const VENDORS = ['vanta', 'niton', 'bruker', 'generic'] as const;
export type Vendor = (typeof VENDORS)[number];

/** The parts of a dataset that the user sets after import. */
export interface DatasetChoices {
  unit: DisplayUnit;
  lodRule: LodRule;
  /** In ppm, by element. */
  fallbackLods: Record<string, number>;
  selectedElements: string[];
  /** What the blank is made of, and so is not checked for. */
  blankElements: string[];
}

export interface Dataset extends DatasetChoices {
  id: string;
  projectId: string;
  fileName: string;
  /** Tells when the very same file is imported again. */
  fingerprint: string;
  vendor: Vendor;
  importedAt: string;
  rowCount: number;
  elements: string[];
  coordinateSystem: CoordinateSystem;
  positionJoin: PositionJoin | null;
  /** Rises whenever tags or positions change, so that what was derived from them is redone. */
  samplesRevision: number;
}

/** Holds a dataset's reports and exports. Made of its ID, so no name can steer a path. */
export const datasetFolder = (datasetId: string): string => `datasets/${datasetId}`;

/** A fallback LOD in ppm: above nothing, and at most the whole sample. */
export const fallbackLodPpm = z.number().gt(0).max(1_000_000);
