import { createInstance } from 'i18next';
import { initReactI18next } from 'react-i18next';

import type en from './en.json';
import { LANGUAGE_PACKS } from './languages';

import { isolated } from '~/core/addressing/names';
import { LANGUAGES } from '~/core/model';

declare module 'i18next' {
  interface CustomTypeOptions {
    resources: { translation: typeof en };
  }
}

export const i18n = createInstance();

void i18n.use(initReactI18next).init({
  lng: 'en',
  fallbackLng: 'en',
  initAsync: false,
  resources: Object.fromEntries(
    LANGUAGES.map((language) => [language, { translation: LANGUAGE_PACKS[language].translation }])
  ),
  // An invisible joiner keeps a name such as "{{ip}}" from being read as a placeholder.
  interpolation: { escape: (value) => isolated(value).replace(/\{(?=\{)/g, '{\u2060') },
});
