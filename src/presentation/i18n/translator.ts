import 'intl-pluralrules';
import { createInstance } from 'i18next';
import { numberLocale } from './formats';
import english from './locales/en.json';

export const translator = createInstance();

void translator.init({
  lng: 'en',
  fallbackLng: 'en',
  resources: { en: { translation: english } },
  initAsync: false,
  // React, the charts and the report each escape text where they place it.
  interpolation: { escapeValue: false },
});

translator.services.formatter?.addCached('number', (language = 'en') => {
  const numberFormat = new Intl.NumberFormat(numberLocale(language));
  return (value: number) => numberFormat.format(value);
});
