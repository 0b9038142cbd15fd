import type { Locale } from 'date-fns/locale';

interface Language {
  /** In the language itself. */
  name: string;
  texts: () => Promise<{ default: object }>;
  /** Left out where date-fns does not know the language. */
  dates?: () => Promise<Locale>;
}

// The bundler needs each path written out.
// prettier-ignore
export const LANGUAGES: Readonly<Record<string, Language>> = {
  en: { name: 'English', texts: () => import('./locales/en.json'), dates: async () => (await import('date-fns/locale/en-GB')).enGB },
  es: { name: 'Español', texts: () => import('./locales/es.json'), dates: async () => (await import('date-fns/locale/es')).es },
  pt: { name: 'Português', texts: () => import('./locales/pt.json'), dates: async () => (await import('date-fns/locale/pt-BR')).ptBR },
  fr: { name: 'Français', texts: () => import('./locales/fr.json'), dates: async () => (await import('date-fns/locale/fr')).fr },
  de: { name: 'Deutsch', texts: () => import('./locales/de.json'), dates: async () => (await import('date-fns/locale/de')).de },
  it: { name: 'Italiano', texts: () => import('./locales/it.json'), dates: async () => (await import('date-fns/locale/it')).it },
  nl: { name: 'Nederlands', texts: () => import('./locales/nl.json'), dates: async () => (await import('date-fns/locale/nl')).nl },
  sv: { name: 'Svenska', texts: () => import('./locales/sv.json'), dates: async () => (await import('date-fns/locale/sv')).sv },
  nb: { name: 'Norsk bokmål', texts: () => import('./locales/nb.json'), dates: async () => (await import('date-fns/locale/nb')).nb },
  fi: { name: 'Suomi', texts: () => import('./locales/fi.json'), dates: async () => (await import('date-fns/locale/fi')).fi },
  da: { name: 'Dansk', texts: () => import('./locales/da.json'), dates: async () => (await import('date-fns/locale/da')).da },
  pl: { name: 'Polski', texts: () => import('./locales/pl.json'), dates: async () => (await import('date-fns/locale/pl')).pl },
  cs: { name: 'Čeština', texts: () => import('./locales/cs.json'), dates: async () => (await import('date-fns/locale/cs')).cs },
  ro: { name: 'Română', texts: () => import('./locales/ro.json'), dates: async () => (await import('date-fns/locale/ro')).ro },
  el: { name: 'Ελληνικά', texts: () => import('./locales/el.json'), dates: async () => (await import('date-fns/locale/el')).el },
  tr: { name: 'Türkçe', texts: () => import('./locales/tr.json'), dates: async () => (await import('date-fns/locale/tr')).tr },
  ru: { name: 'Русский', texts: () => import('./locales/ru.json'), dates: async () => (await import('date-fns/locale/ru')).ru },
  uk: { name: 'Українська', texts: () => import('./locales/uk.json'), dates: async () => (await import('date-fns/locale/uk')).uk },
  kk: { name: 'Қазақша', texts: () => import('./locales/kk.json'), dates: async () => (await import('date-fns/locale/kk')).kk },
  mn: { name: 'Монгол', texts: () => import('./locales/mn.json'), dates: async () => (await import('date-fns/locale/mn')).mn },
  ar: { name: 'العربية', texts: () => import('./locales/ar.json'), dates: async () => (await import('date-fns/locale/ar')).ar },
  fa: { name: 'فارسی', texts: () => import('./locales/fa.json'), dates: async () => (await import('date-fns/locale/fa-IR')).faIR },
  he: { name: 'עברית', texts: () => import('./locales/he.json'), dates: async () => (await import('date-fns/locale/he')).he },
  hi: { name: 'हिन्दी', texts: () => import('./locales/hi.json'), dates: async () => (await import('date-fns/locale/hi')).hi },
  id: { name: 'Bahasa Indonesia', texts: () => import('./locales/id.json'), dates: async () => (await import('date-fns/locale/id')).id },
  ms: { name: 'Bahasa Melayu', texts: () => import('./locales/ms.json'), dates: async () => (await import('date-fns/locale/ms')).ms },
  vi: { name: 'Tiếng Việt', texts: () => import('./locales/vi.json'), dates: async () => (await import('date-fns/locale/vi')).vi },
  th: { name: 'ไทย', texts: () => import('./locales/th.json'), dates: async () => (await import('date-fns/locale/th')).th },
  zh: { name: '简体中文', texts: () => import('./locales/zh.json'), dates: async () => (await import('date-fns/locale/zh-CN')).zhCN },
  ja: { name: '日本語', texts: () => import('./locales/ja.json'), dates: async () => (await import('date-fns/locale/ja')).ja },
  ko: { name: '한국어', texts: () => import('./locales/ko.json'), dates: async () => (await import('date-fns/locale/ko')).ko },
  sw: { name: 'Kiswahili', texts: () => import('./locales/sw.json') },
};

export const RIGHT_TO_LEFT = ['ar', 'fa', 'he'];

/** Codes that devices still report for these languages. */
const OTHER_CODES: Readonly<Record<string, string>> = { iw: 'he', in: 'id', no: 'nb', nn: 'nb' };

/** The first of the wanted languages that the app has. */
export function firstSupported(wanted: readonly (string | null)[]): string {
  const codes = wanted.map((code) => OTHER_CODES[code ?? ''] ?? code ?? '');
  return codes.find((code) => code in LANGUAGES) ?? 'en';
}
