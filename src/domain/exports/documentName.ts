// At four bytes a character, a name stays under the 255 bytes that file systems allow.
const MOST_CHARACTERS = 50;

// All ASCII but letters and digits, then controls, spaces, direction marks and lone surrogates.
const SEPARATORS = /[\0-/:-@[-`{-\u00a0\u2000-\u206f\ud800-\udfff]+/u;

/** A file name made of the words in a user's text. Nothing in it can steer a path. */
export function documentName(text: string, extension: string): string {
  const words = text.split(SEPARATORS).filter(Boolean).join('-');
  return `${Array.from(words).slice(0, MOST_CHARACTERS).join('') || 'untitled'}.${extension}`;
}
