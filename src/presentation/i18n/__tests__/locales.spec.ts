import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import PolyfilledPluralRules from 'intl-pluralrules/plural-rules';
import { firstSupported, LANGUAGES } from '../languages';

const FOLDER = join(__dirname, '../locales');
const CODES = readdirSync(FOLDER).map((name) => name.replace('.json', ''));
const PLURAL_FORM = /_(zero|one|two|few|many|other)$/;

const flattened = (group, prefix = '') =>
  Object.entries(group).flatMap(([name, value]) =>
    typeof value === 'string' ? [[prefix + name, value]] : flattened(value, `${prefix}${name}.`),
  );
const textsOf = (code) =>
  new Map(flattened(JSON.parse(readFileSync(join(FOLDER, `${code}.json`), 'utf8'))));
const placeholdersOf = (text) => (text.match(/\{+[^{}]*\}+/g) ?? []).sort();

/** Hermes gets its plural rules from the polyfill, and browsers have their own. */
const pluralFormsOf = (code) => [
  ...new Set(
    [Intl.PluralRules, PolyfilledPluralRules].flatMap(
      (Rules) => new Rules(code).resolvedOptions().pluralCategories,
    ),
  ),
];

/** A form that only one number takes, like Arabic's dual, may say it in a word. */
function isForOneNumber(code, key) {
  const rules = new Intl.PluralRules(code);
  const form = PLURAL_FORM.exec(key)?.[1];
  return (
    Array.from({ length: 200 }, (_, count) => rules.select(count)).filter((taken) => taken === form)
      .length === 1
  );
}

const english = textsOf('en');
const sourceOf = (key) => english.get(key.replace(PLURAL_FORM, '_other'));

it('offers 32 languages, each with a file', () => {
  expect(CODES).toHaveLength(32);
  expect(Object.keys(LANGUAGES).sort()).toEqual(CODES);
});

it.each([
  [[null, 'is', 'da', 'en'], 'da'],
  [['de', 'fr'], 'de'],
  [[null, 'iw'], 'he'],
  [[null, 'is'], 'en'],
])('of %j takes %s', (wanted, code) => expect(firstSupported(wanted)).toBe(code));

describe.each(CODES)('the language %s', (code) => {
  const texts = textsOf(code);

  it('has every key and plural form, and no others', () => {
    const wanted = new Set(
      [...english.keys()].flatMap((key) =>
        PLURAL_FORM.test(key)
          ? pluralFormsOf(code).map((form) => key.replace(PLURAL_FORM, `_${form}`))
          : key,
      ),
    );
    expect({
      missing: [...wanted].filter((key) => !texts.get(key)?.trim()),
      extra: [...texts.keys()].filter((key) => !wanted.has(key)),
    }).toEqual({ missing: [], extra: [] });
  });

  it('keeps every placeholder', () => {
    const differing = [...texts].filter(([key, text]) => {
      const mayOmitCount = PLURAL_FORM.test(key) && isForOneNumber(code, key);
      const needed = (all) =>
        placeholdersOf(all)
          .filter((name) => !(mayOmitCount && name.startsWith('{{count')))
          .join();
      return needed(text) !== needed(sourceOf(key) ?? '');
    });
    expect(differing).toEqual([]);
  });

  if (code === 'en') return;
  it('leaves no sentence in English', () => {
    const isSentence = (text) =>
      (text.replace(/\{\{.*?\}\}/g, '').match(/\b[a-z]{2,}\b/g) ?? []).length >= 3;
    expect([...texts].filter(([key, text]) => text === sourceOf(key) && isSentence(text))).toEqual(
      [],
    );
  });
});
