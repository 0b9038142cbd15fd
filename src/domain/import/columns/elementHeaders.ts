import { type Species, speciesNamed } from '../../readings/species';
import type { ConcentrationUnit } from '../../readings/units';

export type ReadingRole = 'value' | 'error' | 'lod' | 'flag';

export interface ElementHeader {
  species: Species;
  role: ReadingRole;
  unit: ConcentrationUnit | undefined;
  /** Whether it has a word that is not understood, as "Cu_soluble_pct" has. */
  isQualified?: boolean;
}

const spelled = (pattern: string): RegExp => new RegExp(`(^|[^a-z])(?:${pattern})(?![a-z])`, 'g');
const PER = '[\\s._/]*';
const MICRO = '(?:[uμ\\ufffd]|mc)g';
const INVERSE = '(?:\\^?[-−]1)?';

/** Rewrites the many spellings of a unit or a role as one word. */
const SPELLINGS: readonly (readonly [RegExp, string])[] = [
  [spelled(`(?:${MICRO}${PER}kg|ng${PER}g)${INVERSE}`), '$1 ppb '],
  [spelled(`(?:mg${PER}kg|${MICRO}${PER}g|g${PER}p?t(?:onne)?)${INVERSE}`), '$1 ppm '],
  [/^([a-z]{1,2}|[a-z]{1,2}\d?o\d?)(err(?:or)?|lod|pct|conc)(?![a-z])/, '$1 $2'],
  [/^tfe(?![a-z\d])/, 'fe'],
  [/%/g, ' pct '],
  [spelled('(?:wt)?(?:per\\s?cent(?:age)?|perc|pct|pc)'), '$1 pct '],
  [/(pp[mb])/g, ' $1 '],
  [/\+\/?[-−]|±|\ufffd|σ/g, ' err '],
  [spelled('det(?:ection)?[\\s._]*lim(?:it)?|limit of detection'), '$1 lod '],
  [/(fe2o3|feo)(?:\*|[\s._(]*(?:total|tot|t)(?![a-z]))|^t(fe2o3|feo)/g, '$1$2t '],
];

const UNIT_WORD = /^(ppm|ppb|pct)$/;
const ROLE_WORDS: readonly (readonly [ReadingRole, RegExp])[] = [
  ['error', /^(err(o|or|eur)?(\ds)?|fehler|\d?(sigma|sd)|\ds|stdev|unc(ertainty)?)$/],
  ['lod', /^(lod|dl|mdl|lld|ldl|lor)$/],
  ['flag', /^(flag|qual(ifier)?)$/],
];
const PLAIN_WORD = /^(conc(entration)?|value|result|total|tot|wt|weight|mass|in)$/;
const METHOD_WORD = /^(p?xrf|fpxrf|icp\w*|ms|oes|aes|aas?|fa|inaa|me|(me|aa|fa|ms|og|ar)\d+\w?)$/;
const OTHER_QUANTITY =
  /^(compound|factor|slope|offset|rec|recovery|ratio|idx|index|eq|equiv\w*|sat\w*|rsd|rpd|diff\w*|cps|counts?|pass|cert\w*|received|situ|moisture|horizon|units?)$/;

// prettier-ignore
const SYMBOLS_BY_NAME = new Map(Object.entries({
  aluminium: 'Al', aluminum: 'Al', antimony: 'Sb', arsenic: 'As', barium: 'Ba', bismuth: 'Bi',
  cadmium: 'Cd', calcium: 'Ca', chromium: 'Cr', cobalt: 'Co', copper: 'Cu', gold: 'Au', iron: 'Fe',
  lead: 'Pb', magnesium: 'Mg', manganese: 'Mn', mercury: 'Hg', molybdenum: 'Mo', nickel: 'Ni',
  phosphorus: 'P', potassium: 'K', rubidium: 'Rb', silicon: 'Si', silver: 'Ag', strontium: 'Sr',
  sulfur: 'S', sulphur: 'S', thorium: 'Th', tin: 'Sn', titanium: 'Ti', tungsten: 'W', uranium: 'U',
  vanadium: 'V', yttrium: 'Y', zinc: 'Zn', zirconium: 'Zr',
}));

function wordsOf(header: string): string[] {
  let text = header.normalize('NFKC').toLowerCase();
  for (const [spelling, word] of SPELLINGS) text = text.replace(spelling, word);
  return text.split(/[\s._,:()[\]-]+/).filter(Boolean);
}

const roleOf = (word: string): ReadingRole | undefined =>
  ROLE_WORDS.find(([, pattern]) => pattern.test(word))?.[0];

const speciesOf = (word: string): Species | undefined =>
  speciesNamed(SYMBOLS_BY_NAME.get(word) ?? word);

const isQualifier = (word: string): boolean =>
  UNIT_WORD.test(word) || PLAIN_WORD.test(word) || roleOf(word) !== undefined;

/** The unit that a cell states, and nothing but: "PPM", "wt %", "mg/kg". */
export function parseUnit(text: string): ConcentrationUnit | undefined {
  const [word = '', ...rest] = wordsOf(text).filter((part) => !PLAIN_WORD.test(part));
  return rest.length === 0 && UNIT_WORD.test(word) ? (word as ConcentrationUnit) : undefined;
}

const UNIT_SUFFIX = /^(.*\d)\s*(%|[a-zµμ][a-zµμ/.% ]*)\s*$/i;

/** Parts a cell such as "4.2 %" into its figure and its unit. */
export function splitUnit(cell: string): { figure: string; unit: ConcentrationUnit } | null {
  const [, figure, suffix] = UNIT_SUFFIX.exec(cell) ?? [];
  const unit = suffix && parseUnit(suffix);
  return figure && unit ? { figure, unit } : null;
}

/** The unit that a header mentions, whatever else it says. */
export const unitMentioned = (header: string): ConcentrationUnit | undefined =>
  wordsOf(header).find((word): word is ConcentrationUnit => UNIT_WORD.test(word));

/** Text such as "ppm" or "+/-", which says something of an element but names none. */
export function isHeaderQualifier(text: string): boolean {
  const words = wordsOf(text);
  return words.length > 0 && words.every(isQualifier);
}

/** The role of a header such as "+/-" or "LOD", which belongs to the element before it. */
export const bareRole = (header: string): ReadingRole | undefined =>
  isHeaderQualifier(header) ? wordsOf(header).map(roleOf).find(Boolean) : undefined;

const LONGEST_HEADER = 60;
const MENTIONS_SPECIES = /^\W*[a-z]/i;

/** Reads "Cu", "Cu_ppm", "Fe2O3 (%)", "Au_ICP_ppb", "Cu Error1s" and the like. */
export function parseElementHeader(header: string): ElementHeader | null {
  if (header.length > LONGEST_HEADER || !MENTIONS_SPECIES.test(header)) return null;
  const words = wordsOf(header);
  const at = words.findIndex(speciesOf);
  const isKnown = (word: string): boolean => isQualifier(word) || METHOD_WORD.test(word);
  if (at === -1 || !words.slice(0, at).every(isKnown)) return null;

  const species = speciesOf(words.splice(at, 1)[0]!)!;
  const unit = words.find((word): word is ConcentrationUnit => UNIT_WORD.test(word));
  const role = words.map(roleOf).find(Boolean) ?? 'value';
  const unknown = words.filter(
    (word) => !isKnown(word) && !(role === 'error' && /^\d$/.test(word)),
  );
  // Beside a unit, an unknown word is most likely a laboratory's method code.
  const isForeign = (word: string): boolean =>
    !unit || OTHER_QUANTITY.test(word) || speciesOf(word) !== undefined || /^[+/]/.test(word);
  if (unknown.some(isForeign)) return null;
  // A bare N is a northing or a count.
  if (species.formula === 'N' && !unit) return null;
  // "SiO2_wt" has lost the sign of its wt %.
  const byWeight = words[at] === 'wt' ? 'pct' : undefined;
  return { species, role, unit: unit ?? byWeight, isQualified: unknown.length > 0 };
}
