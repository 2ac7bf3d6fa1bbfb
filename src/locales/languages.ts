import type { Locale } from 'date-fns';

import type * as english from './packs/en';

import { LANGUAGES } from '~/core/model';
import type { Language } from '~/core/model';

export interface LanguagePack {
  translation: typeof english.translation;
  dates: Locale;
}

interface LanguageEntry {
  /** The language's name for itself. */
  name: string;
  /** A browser fetches each pack as a file of its own. */
  load: () => Promise<LanguagePack>;
}

export const LANGUAGE_PACKS: Record<Language, LanguageEntry> = {
  en: { name: 'English', load: () => import('./packs/en') },
  zh: { name: '简体中文', load: () => import('./packs/zh') },
  fr: { name: 'Français', load: () => import('./packs/fr') },
  de: { name: 'Deutsch', load: () => import('./packs/de') },
  hi: { name: 'हिन्दी', load: () => import('./packs/hi') },
  it: { name: 'Italiano', load: () => import('./packs/it') },
  ja: { name: '日本語', load: () => import('./packs/ja') },
  ko: { name: '한국어', load: () => import('./packs/ko') },
  es: { name: 'Español', load: () => import('./packs/es') },
};

/** The first of these tags, such as `de-AT`, whose language the app has; otherwise English. */
export const pickLanguage = (tags: readonly string[]): Language =>
  tags
    .map((tag) => LANGUAGES.find((language) => language === tag.split(/[-_]/)[0].toLowerCase()))
    .find(Boolean) ?? 'en';
