import { Orbitron_600SemiBold } from '@expo-google-fonts/orbitron/600SemiBold';
import { Poppins_400Regular } from '@expo-google-fonts/poppins/400Regular';
import { Poppins_600SemiBold } from '@expo-google-fonts/poppins/600SemiBold';
import { useFonts } from 'expo-font';
import { useEffect } from 'react';
import { AppState } from 'react-native';

import { useProgress, useStores } from '~/contexts/StoresContext';
import { guardClosing } from '~/services/closing';

const FONTS = {
  Orbitron_600SemiBold,
  Poppins_400Regular,
  Poppins_600SemiBold,
};

/** Loads fonts and progress, and saves on backgrounding. True once ready. */
export const useAppStart = (): boolean => {
  const { progress, flush, hasUnsaved } = useStores();
  const [fontsLoaded, fontError] = useFonts(FONTS);
  const loaded = useProgress((state) => state.loaded);

  useEffect(() => {
    void progress.getState().load();
    const subscription = AppState.addEventListener('change', flush);
    return () => subscription.remove();
  }, [progress, flush]);

  useEffect(() => guardClosing(flush, hasUnsaved), [flush, hasUnsaved]);

  return loaded && (fontsLoaded || fontError !== null);
};
