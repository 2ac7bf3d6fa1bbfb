import type { ReactElement } from 'react';
import { Platform, Pressable, StyleSheet } from 'react-native';
import type { PressableProps, StyleProp, ViewStyle } from 'react-native';

import { TARGET, disabledStyle, pressedStyle } from '~/utils/theme';

interface TappableProps extends Omit<PressableProps, 'style'> {
  style?: StyleProp<ViewStyle>;
}

/** A thumb-sized button that shows when it is pressed or disabled. */
export const Tappable = ({ style, disabled, ...rest }: TappableProps): ReactElement => (
  <Pressable
    role="button"
    disabled={disabled}
    {...rest}
    style={({ pressed }) => [
      styles.container,
      disabled && disabledStyle,
      style,
      pressed && pressedStyle,
    ]}
  />
);

const styles = StyleSheet.create({
  container: {
    minWidth: TARGET,
    minHeight: TARGET,
    alignItems: 'center',
    justifyContent: 'center',
    // So that `TapGuard` sees one target, whichever child is under the finger.
    ...Platform.select({ native: { pointerEvents: 'box-only' } }),
  },
});
