import { useLocales } from 'expo-localization';
import { useCallback } from 'react';

import { useLoading } from './useLoading';
import type { Loading } from './useLoading';

import { useProgress } from '~/contexts/StoresContext';
import { i18n, loadLanguage } from '~/locales/i18n';
import { pickLanguage } from '~/locales/languages';

/** Follows the chosen language, or the system's. The present one stays until the next has loaded. */
export const useLanguage = (): Loading => {
  const loaded = useProgress((state) => state.loaded);
  const chosen = useProgress((state) => state.language);
  const language = pickLanguage([chosen, ...useLocales().map(({ languageTag }) => languageTag)]);
  const follow = useCallback(
    async (isWanted: () => boolean): Promise<void> => {
      await loadLanguage(language);
      if (isWanted()) await i18n.changeLanguage(language);
    },
    [language]
  );
  return useLoading(loaded ? follow : null);
};
