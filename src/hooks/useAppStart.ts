import MaterialCommunityIcons from '@expo/vector-icons/MaterialCommunityIcons';
import { Orbitron_600SemiBold } from '@expo-google-fonts/orbitron/600SemiBold';
import { Poppins_400Regular } from '@expo-google-fonts/poppins/400Regular';
import { Poppins_600SemiBold } from '@expo-google-fonts/poppins/600SemiBold';
import { useFonts } from 'expo-font';
import { useLocales } from 'expo-localization';
import { useEffect, useLayoutEffect } from 'react';
import { AppState } from 'react-native';

import { useProgress, useStores } from '~/contexts/StoresContext';
import { i18n } from '~/locales/i18n';
import { pickLanguage } from '~/locales/languages';
import { guardClosing } from '~/services/closing';

const FONTS = {
  Orbitron_600SemiBold,
  Poppins_400Regular,
  Poppins_600SemiBold,
  ...MaterialCommunityIcons.font,
};

/** Loads fonts and progress, follows the language, and saves on backgrounding. True once ready. */
export const useAppStart = (): boolean => {
  const { progress, flush, hasUnsaved } = useStores();
  const [fontsLoaded, fontError] = useFonts(FONTS);
  const loaded = useProgress((state) => state.loaded);
  const chosen = useProgress((state) => state.language);
  const language = pickLanguage([chosen, ...useLocales().map(({ languageTag }) => languageTag)]);

  useEffect(() => {
    void progress.getState().load();
    const subscription = AppState.addEventListener('change', flush);
    return () => subscription.remove();
  }, [progress, flush]);

  useEffect(() => guardClosing(flush, hasUnsaved), [flush, hasUnsaved]);

  useLayoutEffect(() => {
    void i18n.changeLanguage(language);
  }, [language]);

  return loaded && (fontsLoaded || fontError !== null);
};
