import { useState } from 'react';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import type { LayoutChangeEvent } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import type { SharedValue } from 'react-native-reanimated';

import { LABEL_STRIDE } from '~/scene/types';
import type { LabelSize } from '~/scene/types';
import { palette } from '~/utils/palette';

const OUT_OF_VIEW = -10_000;
/** Yoga rounds a view to whole pixels, so the line is long enough for that to vanish in scaling. */
const LEADER_LENGTH = 256;

interface FloatingLabelProps {
  layout: SharedValue<number[]>;
  /** The label's place in the layout. */
  index: number;
  onSize: (size: LabelSize) => void;
  children: ReactNode;
  /** Touches go through it. */
  passive?: boolean;
  testID?: string;
}

/** Follows its point of the scene, with a line to it, without ever rendering for a frame. */
export const FloatingLabel = ({
  layout,
  index,
  onSize,
  children,
  passive = false,
  testID,
}: FloatingLabelProps): ReactElement => {
  const [{ width, height }, setSize] = useState<LabelSize>({ width: 0, height: 0 });
  const at = index * LABEL_STRIDE;

  const place = useAnimatedStyle(() => {
    const numbers = layout.get();
    const order = numbers[at + 4] ?? 0;
    return {
      zIndex: order,
      transform: [
        { translateX: order ? numbers[at] : OUT_OF_VIEW },
        { translateY: order ? numbers[at + 1] : 0 },
      ],
    };
  });

  // A line, scaled to reach from the label's nearest edge to the point.
  const leader = useAnimatedStyle(() => {
    const numbers = layout.get();
    const shown = numbers[at + 4] > 0;
    const x = shown ? numbers[at + 2] : OUT_OF_VIEW;
    const y = shown ? numbers[at + 3] : 0;
    const dx = shown ? Math.min(Math.max(x, numbers[at] + 4), numbers[at] + width - 4) - x : 0;
    const dy = shown ? Math.min(Math.max(y, numbers[at + 1]), numbers[at + 1] + height) - y : 0;
    return {
      transform: [
        { translateX: x + dx / 2 },
        { translateY: y + dy / 2 },
        { rotate: `${Math.atan2(dy, dx)}rad` },
        { scaleX: Math.max(Math.hypot(dx, dy), 1) / LEADER_LENGTH },
      ],
    };
  });

  const handleLayout = ({ nativeEvent }: LayoutChangeEvent): void => {
    const size = { width: nativeEvent.layout.width, height: nativeEvent.layout.height };
    setSize(size);
    onSize(size);
  };

  return (
    <>
      <Animated.View
        testID={testID && `${testID}-leader`}
        pointerEvents="none"
        style={[styles.leader, leader]}
      />
      <Animated.View
        testID={testID}
        pointerEvents={passive ? 'none' : undefined}
        onLayout={handleLayout}
        style={[styles.container, place]}>
        {children}
      </Animated.View>
    </>
  );
};

const styles = StyleSheet.create({
  container: { position: 'absolute', left: 0, top: 0 },
  leader: {
    position: 'absolute',
    left: -LEADER_LENGTH / 2,
    top: -1,
    width: LEADER_LENGTH,
    height: 2,
    backgroundColor: palette.teal,
  },
});
