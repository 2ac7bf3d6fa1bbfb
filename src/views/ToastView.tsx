import { Portal } from '@rn-primitives/portal';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useStore } from 'zustand';

import { AppText } from '~/atoms/AppText';
import { useStores } from '~/contexts/StoresContext';
import { useAnnouncement } from '~/hooks/useAnnouncement';
import { say } from '~/locales/wording';
import { palette } from '~/utils/palette';
import { radius, space } from '~/utils/theme';

/** Clears the tab bar. */
const LIFT = 70;

export const ToastView = (): ReactElement | null => {
  const { t } = useTranslation();
  const { bottom } = useSafeAreaInsets();
  const { message, dockHeight } = useStore(useStores().toast);
  const text = message && say(t, `toast.${message.code}`, message.values);
  useAnnouncement(text);
  return text === null ? null : (
    <Portal name="toast">
      <View
        key="toast"
        pointerEvents="none"
        style={[styles.container, { bottom: Math.max(dockHeight + space.s, bottom + LIFT) }]}>
        <AppText role="alert" variant="compactStrong" centred style={styles.text}>
          {text}
        </AppText>
      </View>
    </Portal>
  );
};

const styles = StyleSheet.create({
  container: { position: 'absolute', left: space.l, right: space.l, alignItems: 'center' },
  text: {
    paddingHorizontal: space.l,
    paddingVertical: space.s,
    backgroundColor: palette.amber,
    borderWidth: 1,
    borderColor: palette.ink,
    borderRadius: radius.panel,
  },
});
