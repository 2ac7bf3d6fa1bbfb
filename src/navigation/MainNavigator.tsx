import { NavigationContainer } from '@react-navigation/native';
import { createStackNavigator } from '@react-navigation/stack';
import Constants from 'expo-constants';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { TabNavigator } from './TabNavigator';
import type { Routes } from './types';

import { useProgress } from '~/contexts/StoresContext';
import { AboutScreen } from '~/screens/AboutScreen';
import { OnboardingScreen } from '~/screens/OnboardingScreen';
import { ReviewScreen } from '~/screens/ReviewScreen';
import { SceneScreen } from '~/screens/SceneScreen';

const Stack = createStackNavigator<Routes>();

const documentTitle = { formatter: (): string => Constants.expoConfig?.name ?? '' };

export const MainNavigator = (): ReactElement => {
  const onboardingDone = useProgress((state) => state.onboardingDone);
  return (
    <NavigationContainer documentTitle={documentTitle}>
      <Stack.Navigator
        screenOptions={{ headerShown: false, gestureEnabled: false, cardStyle: styles.container }}>
        {onboardingDone ? (
          <>
            <Stack.Screen name="Tabs" component={TabNavigator} />
            <Stack.Screen name="Scene" component={SceneScreen} />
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
