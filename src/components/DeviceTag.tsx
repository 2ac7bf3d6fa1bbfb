import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { LINE_STYLES } from '~/hooks/label-words';
import type { Face } from '~/hooks/label-words';
import { palette } from '~/utils/palette';
import { fonts, radius } from '~/utils/theme';

const ON_INK = {
  name: palette.cyan,
  address: palette.paper,
  detail: palette.inkMuted,
  flag: palette.danger,
};

interface DeviceTagProps {
  face: Face;
  /** A light ground, for a port's tag or a subnet's caption. A device's own label is ink. */
  tint?: string;
  flagged?: boolean;
  pinned?: boolean;
}

/** A label's lines, in a box of just the size that the layout has kept free. */
export const DeviceTag = ({ face, tint, flagged, pinned }: DeviceTagProps): ReactElement => {
  const { lines, scale, width, height } = face;
  return (
    <View
      style={[
        styles.container,
        { width, height },
        tint !== undefined && { backgroundColor: tint, borderColor: palette.tealDark },
        pinned && styles.pinned,
        flagged && styles.flagged,
      ]}>
      {lines.map(([style, text], index) => (
        <AppText
          key={index}
          centred
          numberOfLines={1}
          allowFontScaling={false}
          color={tint ? palette.ink : ON_INK[style]}
          style={[
            styles.line,
            {
              fontFamily: LINE_STYLES[style].strong ? fonts.strong : fonts.body,
              fontSize: LINE_STYLES[style].fontSize * scale,
              lineHeight: LINE_STYLES[style].lineHeight * scale,
            },
          ]}>
          {text}
        </AppText>
      ))}
    </View>
  );
};

const styles = StyleSheet.create({
  container: {
    justifyContent: 'center',
    backgroundColor: palette.ink,
    borderColor: palette.teal,
    borderWidth: 1,
    borderRadius: radius.control,
  },
  pinned: { borderColor: palette.cyan },
  flagged: { backgroundColor: palette.dangerPanel, borderColor: palette.danger },
  // A phone may set a line a little wider than was worked out, and must not cut an address for it.
  line: { marginHorizontal: -6, maxWidth: '150%', userSelect: 'none' },
});
