import { isSurveyType, type SampleTags, type SampleType } from '../datasets/samples';
import { idKey, keyWithoutSuffix, markedOriginalId } from './duplicateNames';
import type { Pair } from './tagging';

/** Why two samples may be a pair. The last is for a duplicate whose ID names no original. */
export type PairClue = 'repeatedId' | 'suffix' | 'previousSample';

export interface PairOffer {
  kind: 'pairs';
  clue: PairClue;
  pairs: Pair[];
}

/** The pairs that IDs such as `X-DUP` state. Of several X, the last one read before it is meant. */
export function markedPairs(ids: readonly string[], types: readonly SampleType[]): Pair[] {
  const keys = ids.map(idKey);
  const pairs: Pair[] = [];
  const lastRows = new Map<string, number>();
  const waiting: { row: number; key: string }[] = [];
  for (let row = 0; row < keys.length; row++) {
    const type = types[row]!;
    const marked = markedOriginalId(keys[row]!);
    if (marked && (type === 'routine' || type === 'duplicate')) {
      const originalRow = lastRows.get(marked);
      if (originalRow === undefined) waiting.push({ row, key: marked });
      else pairs.push({ row, originalRow });
    } else if (isSurveyType(type)) {
      lastRows.set(keys[row]!, row);
    }
  }
  for (const { row, key } of waiting) {
    const originalRow = lastRows.get(key);
    if (originalRow !== undefined) pairs.push({ row, originalRow });
  }
  return pairs;
}

/** Likely pairs that only the user can confirm. No sample is offered as both halves. */
export function offeredPairs(
  ids: readonly string[],
  { types, originalRows }: SampleTags,
): PairOffer[] {
  const found: Record<PairClue, Pair[]> = { repeatedId: [], suffix: [], previousSample: [] };
  const originals = new Map<string | null, number>();
  let previous: number | undefined;

  function offer(clue: PairClue, row: number, originalRow: number | undefined): boolean {
    if (originalRow !== undefined) found[clue].push({ row, originalRow });
    return originalRow !== undefined;
  }

  for (let row = 0; row < ids.length; row++) {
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
