import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { Tappable } from '~/atoms/Tappable';
import { palette } from '~/utils/palette';
import { radius, space } from '~/utils/theme';

interface ListRowProps {
  title: string;
  detail?: string;
  /** Without it, the row is disabled. */
  onPress?: () => void;
  /** What the trailing icon says, for a screen reader. */
  status?: string;
  leading?: ReactNode;
  trailing?: ReactNode;
  /** Buttons of their own, beside the row's. */
  actions?: ReactNode;
  highlighted?: boolean;
  /** Greyed, although a tap may say why. */
  inert?: boolean;
}

export const ListRow = ({
  title,
  detail,
  onPress,
  status,
  leading,
  trailing,
  actions,
  highlighted = false,
  inert = !onPress,
}: ListRowProps): ReactElement => (
  <View style={[styles.container, inert && styles.inert, highlighted && styles.highlighted]}>
    <Tappable
      aria-label={[title, detail, status].filter(Boolean).join(', ')}
      disabled={!onPress}
      onPress={onPress}
      style={styles.main}>
      {leading}
      <View style={styles.texts}>
        <AppText variant="strong">{title}</AppText>
        {detail !== undefined && (
          <AppText variant="compact" color={palette.inkSoft}>
            {detail}
          </AppText>
        )}
      </View>
      {trailing}
    </Tappable>
    {actions}
  </View>
);

const styles = StyleSheet.create({
  container: {
    flexDirection: 'row',
    alignItems: 'center',
    backgroundColor: palette.row,
    borderRadius: radius.panel,
    borderWidth: 2,
    borderColor: 'transparent',
  },
  inert: { backgroundColor: palette.rowInert },
  highlighted: { backgroundColor: palette.paper, borderColor: palette.ink },
  main: {
    flex: 1,
    flexDirection: 'row',
    gap: space.m,
    minHeight: 66,
    paddingHorizontal: space.m,
    paddingVertical: space.s,
    opacity: 1,
  },
  texts: { flex: 1 },
});
