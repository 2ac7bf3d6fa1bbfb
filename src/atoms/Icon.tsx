import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import Svg, { Path } from 'react-native-svg';

import { ICON_PATHS } from './icon-paths';

export type IconName = keyof typeof ICON_PATHS;

interface IconProps {
  name: IconName;
  color: string;
  size?: number;
}

/** Decoration only: whatever holds it carries the name for a screen reader. */
export const Icon = ({ name, color, size = 24 }: IconProps): ReactElement => (
  <Svg width={size} height={size} viewBox="0 0 24 24" style={styles.container} aria-hidden>
    <Path d={ICON_PATHS[name]} fill={color} />
  </Svg>
);

const styles = StyleSheet.create({
  container: { flexShrink: 0 },
});
