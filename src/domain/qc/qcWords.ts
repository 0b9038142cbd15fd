import type { SampleType } from '../datasets/samples';
import { crmNameKey, finderByName } from './crmNames';
import { markedOriginalId } from './duplicateNames';

export type QcType = Exclude<SampleType, 'routine'>;
export type QcReader = (text: string) => QcType | null;

const STANDARD = 'std|crm|standard|padr[aã]o|patr[oó]n|[eé]talon';
const BLANK = 'blank|blk|branco|blanco|blanc';
const ABOUT_A_BLANK =
  'sio2?|silica|s[ií]lice|quartzo?|cuarzo|qtz|sand|sample|field|coarse|pulp|instrument|check|test|qc';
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
  ['crm', wholly(`${STANDARD}|srm|(?:certified )?reference material`, ABOUT_A_CHECK)],
  ['duplicate', wholly('dup|dupe|duplicat[aeo]|duplicado', ABOUT_A_CHECK)],
  ['original', wholly('orig|original', ABOUT_A_CHECK)],
];
const HINTS = `${STANDARD}|${BLANK}|oreas|srm|nist|dup|orig|reference`;

/** A pattern that any spelling of the name contains, with every character taken literally. */
function spellingsOf(name: string): string {
  return crmNameKey(name)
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
  // Nearly every cell is ordinary, so one cheap test comes before the exact ones.
  const hint = new RegExp([HINTS, ...crmNames.map(spellingsOf)].join('|'));

  const typeOfName: QcReader = (text) => {
    const name = markedOriginalId(text) ?? text;
    if (libraryName(name) || NUMBERED_MATERIAL.test(name) || UNNAMED_STANDARD.test(name)) {
      return 'crm';
    }
    return BLANK_NAME.test(name) ? 'blank' : null;
  };
  const whenHinted =
    (read: QcReader): QcReader =>
    (text) => {
      const lowered = text.toLowerCase();
      return hint.test(lowered) ? read(lowered.trim()) : null;
    };

  return {
    typeOfId: whenHinted(typeOfName),
    typeOfWord: whenHinted(
      (text) => typeOfName(text) ?? TYPE_WORDS.find(([, word]) => word.test(text))?.[0] ?? null,
    ),
  };
}
