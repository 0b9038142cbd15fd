import { enGB } from 'date-fns/locale/en-GB';
import type { TFunction } from 'i18next';
import { Refusal } from '@/domain/refusal';
import { createFormats, type Formats } from './formats';
import { LANGUAGES, RIGHT_TO_LEFT } from './languages';
import { translator } from './translator';

/** All that is needed to put something in the user's language, with or without React. */
export interface Wording {
  t: TFunction;
  formats: Formats;
  language: string;
  direction: 'ltr' | 'rtl';
}

export const ENGLISH: Wording = {
  t: translator.getFixedT('en'),
  formats: createFormats('en', enGB),
  language: 'en',
  direction: 'ltr',
};

const loaded = new Map([[ENGLISH.language, ENGLISH]]);

export const loadedWording = (language: string): Wording => loaded.get(language) ?? ENGLISH;

export async function loadWording(language: string): Promise<Wording> {
  const source = LANGUAGES[language];
  if (!source || loaded.has(language)) return loadedWording(language);
  const [texts, dates] = await Promise.all([source.texts(), source.dates?.()]);
  translator.addResourceBundle(language, 'translation', texts.default);
  loaded.set(language, {
    t: translator.getFixedT(language),
    formats: createFormats(language, dates),
    language,
    direction: RIGHT_TO_LEFT.includes(language) ? 'rtl' : 'ltr',
  });
  return loadedWording(language);
}

/** Keeps a value such as `<5` or a coordinate in order inside right-to-left text. */
export const keepLtr = (text: string, { direction }: Wording): string =>
  direction === 'rtl' ? `\u2066${text}\u2069` : text;

/** For a key that is only known at run time. Text that is no key comes back as it is. */
export const translateKey = ({ t }: Wording, key: string, values: object = {}): string =>
  t(key, { ...values, defaultValue: key });

const FULL_DISK = /disk is full|no space left|enough space|out of space|ENOSPC|SQLITE_FULL|quota/i;

export function describeError(error: unknown, wording: Wording): string {
  if (error instanceof Refusal) {
    return translateKey(wording, `${error.subject}.refusals.${error.reason}`, error.details);
  }
  if (FULL_DISK.test(String(error))) return wording.t('storage.refusals.full');
  return wording.t('common.failed', {
    cause: error instanceof Error ? error.message : String(error),
  });
}
