import type { SampleType } from '../datasets/samples';
import { crmNameKey, finderByName } from './crmNames';
import { markedOriginalId } from './duplicateNames';

export type QcType = Exclude<SampleType, 'routine'>;
export type QcReader = (text: string) => QcType | null;

const STANDARD = 'std|crm|standard|padr[aã]o|patr[oó]n|[eé]talon';
const BLANK = 'blank|blk|branco|blanco|blanc';
const ABOUT_A_BLANK =
  'sio2?|silica|s[ií]lice|quartzo?|cuarzo|qtz|sand|sample|field|coarse|pulp|instrument|check|test|qc|control|method|lab';
const ABOUT_A_CHECK = 'field|lab|pulp|coarse|sample|check|qc';

/** Matches text made of one of `words`, with only numbers and `companions` around it. */
function wholly(words: string, companions: string): RegExp {
  const filler = `(?:[\\s\\-–_.,:/#()\\d]|${companions})*`;
  return new RegExp(`^${filler}(?:${words})${filler}$`);
}

const NUMBERED_MATERIAL =
  /^(?:(?:std|crm|standard)[\W_]*)?(?:oreas|srm|nist)[\W_]*(?:srm[\W_]*)?\d/;
const UNNAMED_STANDARD = new RegExp(`^(?:${STANDARD})(?:[\\W_]*\\d+[a-z]?(?:[\\W_]+\\d+)*)?\\W*$`);
const BLANK_NAME = wholly(BLANK, ABOUT_A_BLANK);
const TYPE_WORDS: [QcType, RegExp][] = [
  ['crm', wholly(`(?:${STANDARD}|srm|(?:certified )?reference material)s?`, ABOUT_A_CHECK)],
  ['blank', wholly('blanks', ABOUT_A_BLANK)],
  ['duplicate', wholly('f?dup|dupe|duplicat[aeo]s?|duplicado', ABOUT_A_CHECK)],
  ['original', wholly('orig|original', ABOUT_A_CHECK)],
];
const COLON = 58;
const HINTS = `${STANDARD}|${BLANK}|oreas|srm|nist|dup|orig|reference`;

/** Without its closing digits, spaces and punctuation, which all come before the colon in ASCII. */
function stemOf(text: string): string {
  let end = text.length;
  while (text.charCodeAt(end - 1) < COLON) end--;
  return text.slice(0, end);
}

function remembering<Answer>(read: (text: string) => Answer): (text: string) => Answer {
  const known = new Map<string, Answer>();
  return (text) => {
    let answer = known.get(text);
    if (answer === undefined) known.set(text, (answer = read(text)));
    return answer;
  };
}

/** A pattern that the stem of any spelling of the name contains, with every character taken literally. */
function spellingsOf(name: string): string {
  return stemOf(crmNameKey(name))
    .replace(/ /g, '')
    .split('')
    .map((character) => `\\u${character.charCodeAt(0).toString(16).padStart(4, '0')}`)
    .join('[^a-z1-9]*');
}

export interface QcVocabulary {
  /** What a sample ID says: a CRM, a blank, or nothing. */
  typeOfId: QcReader;
  /** What a cell of a type or notes column says, which may also be a word such as "duplicate". */
  typeOfWord: QcReader;
}

export function qcVocabulary(crmNames: readonly string[]): QcVocabulary {
  const libraryName = finderByName(crmNames.map((name) => ({ name })));
  // Patterns are slow on Hermes. Nearly every ID is ordinary and differs from the last only in its
  // closing numbers, so one rough test for each stem comes before the exact ones.
  const hint = new RegExp([HINTS, ...crmNames.map(spellingsOf)].join('|'));
  const isHinted = remembering((stem) => hint.test(stem.toLowerCase()));

  const typeOfName: QcReader = (text) => {
    const name = markedOriginalId(text) ?? text;
    if (libraryName(name) || NUMBERED_MATERIAL.test(name) || UNNAMED_STANDARD.test(name)) {
      return 'crm';
    }
    return BLANK_NAME.test(name) ? 'blank' : null;
  };
  const whenHinted = (read: QcReader): QcReader => {
    const readOnce = remembering((text) => read(text.toLowerCase().trim()));
    let lastPlain = '';
    return (text) => {
      if (text === lastPlain) return null;
      if (isHinted(stemOf(text))) return readOnce(text);
      lastPlain = text;
      return null;
    };
  };

  return {
    typeOfId: whenHinted(typeOfName),
    typeOfWord: whenHinted(
      (text) => typeOfName(text) ?? TYPE_WORDS.find(([, word]) => word.test(text))?.[0] ?? null,
    ),
  };
}
