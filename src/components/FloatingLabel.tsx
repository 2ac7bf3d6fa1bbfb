import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import type { SharedValue } from 'react-native-reanimated';

import type { LabelFrame, Place } from '~/scene/labels/label';
import { palette } from '~/utils/palette';

const OUT_OF_VIEW: Place = [-10_000, 0, 8, 8, -10_000, 0, 0];
/** Yoga rounds a view to whole pixels, so the line is long enough for that to vanish in scaling. */
const LEADER_LENGTH = 256;

interface FloatingLabelProps {
  places: SharedValue<LabelFrame['places']>;
  labelKey: string;
  children: ReactNode;
  testID?: string;
}

/** Follows its point of the scene, with a line to it, without ever rendering for a frame. */
export const FloatingLabel = ({
  places,
  labelKey,
  children,
  testID,
}: FloatingLabelProps): ReactElement => {
  const place = useAnimatedStyle(() => {
    const [left, top, , , , , opacity] = places.get()[labelKey] ?? OUT_OF_VIEW;
    return { opacity, transform: [{ translateX: left }, { translateY: top }] };
  });

  // A line, scaled to reach from the point to the label's nearest edge.
  const leader = useAnimatedStyle(() => {
    const [left, top, width, height, x, y] = places.get()[labelKey] ?? OUT_OF_VIEW;
    const dx = Math.min(Math.max(x, left + 3), left + width - 3) - x;
    const dy = Math.min(Math.max(y, top + 3), top + height - 3) - y;
    return {
      transform: [
        { translateX: x + dx / 2 },
        { translateY: y + dy / 2 },
        { rotate: `${Math.atan2(dy, dx)}rad` },
        { scaleX: Math.max(Math.hypot(dx, dy), 1) / LEADER_LENGTH },
      ],
    };
  });

  return (
    <>
      <Animated.View
        testID={testID && `${testID}-leader`}
        pointerEvents="none"
        style={[styles.leader, leader]}
      />
      <Animated.View testID={testID} style={[styles.container, place]}>
        {children}
      </Animated.View>
    </>
  );
};

const styles = StyleSheet.create({
  container: { position: 'absolute', left: 0, top: 0, zIndex: 1 },
  leader: {
    position: 'absolute',
    left: -LEADER_LENGTH / 2,
    top: -2,
    width: LEADER_LENGTH,
    height: 4,
    // Dark between light edges, so that it shows on the table and on any camera image.
    backgroundColor: palette.ink,
    borderColor: palette.paper,
    borderTopWidth: 1,
    borderBottomWidth: 1,
  },
});
