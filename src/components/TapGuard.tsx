import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { GestureResponderEvent } from 'react-native';

import { isStrayTouch, judgeTouch } from '~/services/second-tap';

interface TapGuardProps {
  children: ReactNode;
}

const isStray = ({ nativeEvent, target }: GestureResponderEvent): boolean => {
  const { pageX: x, pageY: y, timestamp: atMs, touches } = nativeEvent;
  if (touches.length === 1) judgeTouch({ x, y, atMs, target });
  return isStrayTouch();
};

/** Takes for itself a second tap that would land on something which was not there for the first. */
export const TapGuard = ({ children }: TapGuardProps): ReactElement => (
  <View testID="tap-guard" onStartShouldSetResponderCapture={isStray} style={styles.container}>
    {children}
  </View>
);

const styles = StyleSheet.create({
  container: { flex: 1 },
});
