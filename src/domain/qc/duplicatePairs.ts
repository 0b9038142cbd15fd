import { isSurveyType, type SampleTags } from '../datasets/samples';
import { finish, type Work } from '../work';
import { idKey, keyWithoutSuffix } from './duplicateNames';
import type { Pair } from './tagging';

/** Why two samples may be a pair. The last is for a duplicate whose ID names no original. */
export type PairClue = 'repeatedId' | 'suffix' | 'previousSample';

export interface PairOffer {
  kind: 'pairs';
  clue: PairClue;
  pairs: Pair[];
}

export const ROWS_PER_TURN = 1_000;

/**
 * Pairs each row of `originalIds` with the sample of the ID that it gives. Of several, the last one
 * read before it is meant, or else the first one after it. `keys` are the samples' `idKey`s.
 */
export function* namedPairs(
  keys: readonly string[],
  originalIds: ReadonlyMap<number, string>,
  mayBeOriginal: (row: number) => boolean,
): Work<Pair[]> {
  if (originalIds.size === 0) return [];
  const pairs: Pair[] = [];
  const wanted = new Map<string, { lastRow: number; waiting: number[] }>();
  for (const id of originalIds.values()) wanted.set(idKey(id), { lastRow: -1, waiting: [] });
  for (let row = 0; row < keys.length; row++) {
    if (row % ROWS_PER_TURN === 0) yield row / keys.length;
    const originalId = originalIds.get(row);
    const original = wanted.get(originalId === undefined ? keys[row]! : idKey(originalId));
    if (!original) continue;
    if (originalId !== undefined) original.waiting.push(row);
    else if (mayBeOriginal(row)) original.lastRow = row;
    if (original.lastRow < 0) continue;
    for (const waiting of original.waiting.splice(0)) {
      pairs.push({ row: waiting, originalRow: original.lastRow });
    }
  }
  return pairs;
}

export const offeredPairs = (ids: readonly string[], tags: SampleTags): PairOffer[] =>
  finish(findOfferedPairs(ids.map(idKey), tags));

/** Likely pairs that only the user can confirm. No sample is offered as both halves. */
export function* findOfferedPairs(
  keys: readonly string[],
  { types, originalRows }: SampleTags,
): Work<PairOffer[]> {
  const found: Record<PairClue, Pair[]> = { repeatedId: [], suffix: [], previousSample: [] };
  const originals = new Map<string, number>();
  let previous: number | undefined;

  for (let row = 0; row < keys.length; row++) {
    if (row % ROWS_PER_TURN === 0) yield row / keys.length;
    const type = types[row]!;
    const key = keys[row]!;
    const isLoneDuplicate = type === 'duplicate' && originalRows[row] === null;
    if (type === 'routine' || isLoneDuplicate) {
      const repeated = originals.get(key);
      const shortKey = repeated === undefined && keyWithoutSuffix(key);
      const suffixed = shortKey ? originals.get(shortKey) : undefined;
      const originalRow = repeated ?? suffixed ?? (isLoneDuplicate ? previous : undefined);
      if (originalRow !== undefined) {
        const clue =
          repeated !== undefined
            ? 'repeatedId'
            : suffixed !== undefined
              ? 'suffix'
              : 'previousSample';
        found[clue].push({ row, originalRow });
        continue;
      }
    }
    if (!isSurveyType(type)) continue;
    previous = row;
    if (key) originals.set(key, row);
  }
  return (Object.keys(found) as PairClue[])
    .map((clue): PairOffer => ({ kind: 'pairs', clue, pairs: found[clue] }))
    .filter(({ pairs }) => pairs.length > 0);
}
