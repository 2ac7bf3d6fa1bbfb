import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from './AppText';
import { Tappable } from './Tappable';

import { palette } from '~/utils/palette';
import { HUD_TEXT_SCALE, radius } from '~/utils/theme';

interface ChipProps {
  title: string;
  selected: boolean;
  onPress: () => void;
  detail?: string;
  label?: string;
  role?: 'radio' | 'tab';
  faulty?: boolean;
}

/** One of a row of choices, which share its width. */
export const Chip = ({
  title,
  selected,
  onPress,
  detail,
  label,
  role = 'radio',
  faulty = false,
}: ChipProps): ReactElement => {
  const ink = faulty ? palette.dangerDeep : palette.ink;
  const text = { color: selected ? palette.paper : ink, maxFontSizeMultiplier: HUD_TEXT_SCALE };
  const state = role === 'tab' ? { 'aria-selected': selected } : { 'aria-checked': selected };
  return (
    <Tappable role={role} aria-label={label} {...state} onPress={onPress} style={styles.container}>
      <View style={[styles.face, { borderColor: ink }, selected && { backgroundColor: ink }]}>
        <AppText variant="compactStrong" centred {...text}>
          {faulty ? `${title} !` : title}
        </AppText>
        {detail !== undefined && (
          <AppText variant="small" numberOfLines={1} {...text}>
            {detail}
          </AppText>
        )}
      </View>
    </Tappable>
  );
};

const styles = StyleSheet.create({
  container: { flex: 1, minWidth: 44, paddingHorizontal: 2 },
  face: {
    alignSelf: 'stretch',
    alignItems: 'center',
    justifyContent: 'center',
    minHeight: 34,
    padding: 2,
    borderWidth: 1,
    borderRadius: radius.control,
  },
});
