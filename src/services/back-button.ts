import { BackHandler } from 'react-native';

/** Calls back on Android's back button, in place of leaving the screen. */
export const onBackButton = (listener: () => void): (() => void) => {
  const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
    listener();
    return true;
  });
  return () => subscription.remove();
};
