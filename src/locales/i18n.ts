import type { Locale } from 'date-fns';
import { createInstance } from 'i18next';
import { initReactI18next } from 'react-i18next';

import { LANGUAGE_PACKS } from './languages';
import * as english from './packs/en';

import { isolated } from '~/core/addressing/names';
import type { Language } from '~/core/model';

declare module 'i18next' {
  interface CustomTypeOptions {
    resources: { translation: typeof english.translation };
  }
}

export const i18n = createInstance();

void i18n.use(initReactI18next).init({
  lng: 'en',
  fallbackLng: 'en',
  initAsync: false,
  resources: { en: { translation: english.translation } },
  // An invisible joiner keeps a name such as "{{ip}}" from being read as a placeholder.
  interpolation: { escape: (value) => isolated(value).replace(/\{(?=\{)/g, '{\u2060') },
});

const dateLocales = new Map<string, Locale>();

/** Makes a language ready for `changeLanguage`. Rejects if it cannot be fetched. */
export const loadLanguage = async (language: Language): Promise<void> => {
  if (dateLocales.has(language)) return;
  const { translation, dates } = await LANGUAGE_PACKS[language].load();
  i18n.addResourceBundle(language, 'translation', translation);
  dateLocales.set(language, dates);
};

export const datesOf = (language: string): Locale => dateLocales.get(language) ?? english.dates;
