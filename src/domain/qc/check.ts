import type { ElementReadings } from '../readings/elementReadings';
import { isNonDetect } from '../readings/flags';
import type { Crm } from './crm';

export const CHECK_KINDS = ['crm', 'blank', 'duplicate'] as const;
export type CheckKind = (typeof CHECK_KINDS)[number];

export type Verdict = 'pass' | 'warning' | 'fail' | 'notAssessed' | 'noCertificate';

/** Why a check was not assessed, or why it failed without a figure of its own. */
export type Reason =
  | 'missing'
  | 'overRange'
  | 'noLod'
  | 'notDetected'
  | 'tooLowToDetect'
  | 'blankElement'
  | 'neitherDetected'
  | 'oneDetected'
  | 'zeroMean';

/** What the analyser said, in ppm. A check never sees a substitute. NaN stands for no number. */
export interface Measurement {
  flag: number;
  value: number;
  lod: number;
}

export interface Judgement {
  verdict: Verdict;
  /** A CRM's recovery in %, a blank's value in ppm, or a pair's RPD in %. */
  figure: number | null;
  /** The verdict stands, but counting noise alone may explain it, so it is counted apart. */
  nearLod: boolean;
  reason: Reason | null;
}

interface CheckOf<Kind extends CheckKind> extends Judgement {
  kind: Kind;
  row: number;
  element: string;
  reading: Measurement;
}

export interface CrmCheck extends CheckOf<'crm'> {
  crm: Crm | null;
  certified: number | null;
}

export interface BlankCheck extends CheckOf<'blank'> {
  /** The most that passes. NaN with no LOD. */
  limit: number;
}

export interface DuplicateCheck extends CheckOf<'duplicate'> {
  originalRow: number;
  original: Measurement;
}

export type Check = CrmCheck | BlankCheck | DuplicateCheck;

export interface ChecksByKind {
  crm: CrmCheck[];
  blank: BlankCheck[];
  duplicate: DuplicateCheck[];
}

/** One element's checks, in analysis order. */
export interface ElementChecks extends ChecksByKind {
  element: string;
}

export const measurementAt = (readings: ElementReadings, row: number): Measurement => ({
  flag: readings.flags[row]!,
  value: readings.values[row]!,
  lod: readings.lods[row]!,
});

export const isAssessed = ({ verdict }: Judgement): boolean =>
  verdict !== 'notAssessed' && verdict !== 'noCertificate';

/** A failure that counting noise does not explain. */
export const isClearFailure = ({ verdict, nearLod }: Judgement): boolean =>
  verdict === 'fail' && !nearLod;

export const byKind = <Value>(valueOf: (kind: CheckKind) => Value): Record<CheckKind, Value> => ({
  crm: valueOf('crm'),
  blank: valueOf('blank'),
  duplicate: valueOf('duplicate'),
});

/** Where a measurement stands on a chart: a non-detect is at most its LOD. */
export const upperBound = ({ flag, value, lod }: Measurement): number =>
  isNonDetect(flag) ? lod : value;
