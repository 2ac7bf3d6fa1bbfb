import { use } from 'react';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { StyleProp, ViewStyle } from 'react-native';

import { AppText, OnInk } from './AppText';
import { Icon } from './Icon';
import type { IconName } from './Icon';
import { Tappable } from './Tappable';

import { palette } from '~/utils/palette';
import { radius, space } from '~/utils/theme';

interface OutlineButtonProps {
  title: string;
  onPress: () => void;
  /** `main` is filled: a screen has one at most. */
  tone?: 'plain' | 'main' | 'danger';
  icon?: IconName;
  /** Drawn smaller, with the same target. */
  slim?: boolean;
  /** For a sentence, which is not set in capitals. */
  sentence?: boolean;
  disabled?: boolean;
  label?: string;
  style?: StyleProp<ViewStyle>;
}

export const OutlineButton = ({
  title,
  onPress,
  tone = 'plain',
  icon,
  slim = false,
  sentence = false,
  disabled = false,
  label = title,
  style,
}: OutlineButtonProps): ReactElement => {
  const onInk = use(OnInk);
  const [accent, contrast] = onInk ? [palette.cyan, palette.ink] : [palette.ink, palette.cyan];
  const border = tone === 'danger' ? palette.dangerDeep : accent;
  const color = tone === 'main' ? contrast : border;
  return (
    // With other words it is another button, which the rest of a double tap must not press.
    <Tappable key={label} aria-label={label} disabled={disabled} onPress={onPress} style={style}>
      <View
        style={[
          styles.container,
          slim && styles.slim,
          { borderColor: border },
          tone === 'main' && { backgroundColor: accent },
        ]}>
        {icon && <Icon name={icon} color={color} size={18} />}
        <AppText
          variant={slim ? 'compactStrong' : 'strong'}
          color={color}
          centred
          style={[styles.title, !sentence && styles.capitals]}>
          {title}
        </AppText>
      </View>
    </Tappable>
  );
};

const styles = StyleSheet.create({
  container: {
    alignSelf: 'stretch',
    minHeight: 48,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    paddingHorizontal: space.l,
    paddingVertical: space.xs,
    borderWidth: 2.5,
    borderRadius: radius.control,
  },
  slim: { minHeight: 38, paddingHorizontal: 10, paddingVertical: 2, borderWidth: 1.5 },
  title: { flexShrink: 1 },
  capitals: { textTransform: 'uppercase' },
});
