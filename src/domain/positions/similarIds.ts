import type { Work } from '../work';

const IDS_PER_STEP = 500;

/** Numbers, and the text between them and the separators. */
const ID_PARTS = /\d+|[^\d\s_\-–—./\\:#]+/g;
const LEADING_ZEROS = /(^|\D)0+(?=\d)/g;

interface Spelling {
  /** `L-01/007` gives `l 1 7`. */
  parted: string;
  /** `L-01/007` gives `l1007`. */
  runTogether: string;
  partCount: number;
}

export function spell(key: string): Spelling {
  const parts = key.match(ID_PARTS) ?? [];
  return {
    parted: parts.join(' ').replace(LEADING_ZEROS, '$1'),
    runTogether: parts.join('').replace(LEADING_ZEROS, '$1'),
    partCount: parts.length,
  };
}

/**
 * For each wanted ID, the one known ID that differs from it only in separators or leading zeros.
 * Where two would fit, neither is given. IDs are in lower case.
 */
export function* similarIds(
  wanted: readonly string[],
  known: readonly string[],
): Work<Map<string, string>> {
  const similar = new Map<string, string>();
  if (wanted.length === 0) return similar;

  const byParts = new Map<string, string | null>();
  const byRun = new Map<string, string | null>();
  for (let index = 0; index < known.length; index++) {
    if (index % IDS_PER_STEP === 0) yield index / known.length / 2;
    const id = known[index]!;
    const { parted, runTogether } = spell(id);
    byParts.set(parted, byParts.has(parted) ? null : id);
    byRun.set(runTogether, byRun.has(runTogether) ? null : id);
  }

  function find({ parted, runTogether, partCount }: Spelling): string | null | undefined {
    if (partCount === 0) return null;
    if (byParts.has(parted)) return byParts.get(parted);
    const id = byRun.get(runTogether);
    // A separator may be left out, but not moved: line 1, station 11 is not line 11, station 1.
    return id && spell(id).partCount !== partCount ? id : null;
  }

  for (let index = 0; index < wanted.length; index++) {
    if (index % IDS_PER_STEP === 0) yield (1 + index / wanted.length) / 2;
    const id = find(spell(wanted[index]!));
    if (id) similar.set(wanted[index]!, id);
  }
  return similar;
}
