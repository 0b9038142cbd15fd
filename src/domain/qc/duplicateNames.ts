const MARK_AFTER = /^(.*?)(?:[\s\-_.(]+|(\d))dup(?:licate)?(?:[\s\-_]*\d)?\)?\s*$/i;
const MARK_BEFORE = /^\s*dup(?:licate)?[\s\-_]+of[\s\-_]+(.+)/i;
const BARE_SUFFIX = /^(.*\d)(?:[\s\-_]*(?:[a-z]|fd|rep|rpt|repeat)|[\s\-_]2)$/;

const isDigit = (character = ''): boolean => character >= '0' && character <= '9';

/** The X of `X-DUP`, `X_dup`, `X DUP` or `DUP OF X`. */
export function markedOriginalId(id: string): string | null {
  if (!id.toLowerCase().includes('dup')) return null;
  const after = MARK_AFTER.exec(id);
  return after ? after[1]! + (after[2] ?? '') : (MARK_BEFORE.exec(id)?.[1] ?? null);
}

/** IDs are compared without case or padding. */
export const idKey = (id: string): string => id.trim().toLowerCase();

/** The key of X in `XD`, `X-B`, `X rep` or `X-2`, which may as well be a sample of its own. */
export function keyWithoutSuffix(key: string): string | null {
  // Most IDs end in two digits, and are spared the pattern.
  if (isDigit(key[key.length - 1]) && isDigit(key[key.length - 2])) return null;
  return BARE_SUFFIX.exec(key)?.[1] ?? null;
}
