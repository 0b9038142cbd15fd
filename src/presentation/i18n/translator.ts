import 'intl-pluralrules';
import { createInstance } from 'i18next';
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
