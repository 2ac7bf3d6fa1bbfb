import { NavigationContainer } from '@react-navigation/native';
import { createStackNavigator } from '@react-navigation/stack';
import Constants from 'expo-constants';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { LazyScene, loadScene } from './LazyScene';
import { TabNavigator } from './TabNavigator';
import type { Routes } from './types';

import { useProgress } from '~/contexts/StoresContext';
import { LANGUAGES } from '~/core/model';
import { loadLanguage } from '~/locales/i18n';
import { AboutScreen } from '~/screens/AboutScreen';
import { OnboardingScreen } from '~/screens/OnboardingScreen';
import { ReviewScreen } from '~/screens/ReviewScreen';
import { keepOffline } from '~/services/web-page';

const Stack = createStackNavigator<Routes>();

const documentTitle = { formatter: (): string => Constants.expoConfig?.name ?? '' };

/** Fetches what the first screen did without. A failure is told only once the part is needed. */
const loadAhead = async (): Promise<void> => {
  await Promise.allSettled([loadScene(), ...LANGUAGES.map(loadLanguage)]);
  keepOffline();
};

const handleReady = (): void => {
  requestAnimationFrame(() => setTimeout(loadAhead));
};

export const MainNavigator = (): ReactElement => {
  const onboardingDone = useProgress((state) => state.onboardingDone);
  return (
    <NavigationContainer documentTitle={documentTitle} onReady={handleReady}>
      <Stack.Navigator
        screenOptions={{ headerShown: false, gestureEnabled: false, cardStyle: styles.container }}>
        {onboardingDone ? (
          <>
            <Stack.Screen name="Tabs" component={TabNavigator} />
            <Stack.Screen name="Scene" component={LazyScene} />
            <Stack.Screen name="About" component={AboutScreen} />
            <Stack.Screen name="Review" component={ReviewScreen} />
          </>
        ) : (
          <Stack.Screen name="Onboarding" component={OnboardingScreen} />
        )}
      </Stack.Navigator>
    </NavigationContainer>
  );
};

const styles = StyleSheet.create({
  // In a browser, a card would otherwise grow with its content and never scroll.
  container: { flex: 1 },
});
