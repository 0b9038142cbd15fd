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
 * read before it is meant, or else the first one after it.
 */
export function* namedPairs(
  ids: readonly string[],
  originalIds: ReadonlyMap<number, string>,
  mayBeOriginal: (row: number) => boolean,
): Work<Pair[]> {
  if (originalIds.size === 0) return [];
  const pairs: Pair[] = [];
  const lastRows = new Map<string, number>();
  const waiting = new Map<string, number[]>();
  for (let row = 0; row < ids.length; row++) {
    if (row % ROWS_PER_TURN === 0) yield row / ids.length;
    const originalId = originalIds.get(row);
    const key = idKey(originalId ?? ids[row]!);
    if (originalId !== undefined) {
      const originalRow = lastRows.get(key);
      if (originalRow !== undefined) pairs.push({ row, originalRow });
      else if (waiting.has(key)) waiting.get(key)!.push(row);
      else waiting.set(key, [row]);
    } else if (mayBeOriginal(row)) {
      lastRows.set(key, row);
      waiting.get(key)?.forEach((earlier) => pairs.push({ row: earlier, originalRow: row }));
      waiting.delete(key);
    }
  }
  return pairs;
}

export const offeredPairs = (ids: readonly string[], tags: SampleTags): PairOffer[] =>
  finish(findOfferedPairs(ids, tags));

/** Likely pairs that only the user can confirm. No sample is offered as both halves. */
export function* findOfferedPairs(
  ids: readonly string[],
  { types, originalRows }: SampleTags,
): Work<PairOffer[]> {
  const found: Record<PairClue, Pair[]> = { repeatedId: [], suffix: [], previousSample: [] };
  const originals = new Map<string | null, number>();
  let previous: number | undefined;

  function offer(clue: PairClue, row: number, originalRow: number | undefined): boolean {
    if (originalRow !== undefined) found[clue].push({ row, originalRow });
    return originalRow !== undefined;
  }

  for (let row = 0; row < ids.length; row++) {
    if (row % ROWS_PER_TURN === 0) yield row / ids.length;
    const type = types[row]!;
    const key = idKey(ids[row]!);
    const isLoneDuplicate = type === 'duplicate' && originalRows[row] === null;
    const isOffered =
      (type === 'routine' || isLoneDuplicate) &&
      (offer('repeatedId', row, originals.get(key)) ||
        offer('suffix', row, originals.get(keyWithoutSuffix(key))) ||
        (isLoneDuplicate && offer('previousSample', row, previous)));
    if (isOffered || !isSurveyType(type)) continue;
    previous = row;
    if (key) originals.set(key, row);
  }
  return (Object.keys(found) as PairClue[])
    .map((clue): PairOffer => ({ kind: 'pairs', clue, pairs: found[clue] }))
    .filter(({ pairs }) => pairs.length > 0);
}
