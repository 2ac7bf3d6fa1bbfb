import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { KeyboardAvoidingView, Pressable, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { AppText } from '~/atoms/AppText';
import { IconButton } from '~/atoms/IconButton';
import { useAnnouncement } from '~/hooks/useAnnouncement';
import { useBackButton } from '~/hooks/useBackButton';
import { palette } from '~/utils/palette';
import { CONTENT_WIDTH, radius, space } from '~/utils/theme';

interface BottomSheetProps {
  title: string;
  onClose: () => void;
  children: ReactNode;
  icon?: ReactNode;
  /** Beside the title, where the keyboard never covers it. */
  action?: ReactNode;
}

/** A sheet over the scene. It is not a screen, because pushing one would cost the GL surface. */
export const BottomSheet = ({
  title,
  onClose,
  children,
  icon,
  action,
}: BottomSheetProps): ReactElement => {
  const { t } = useTranslation();
  const { top, bottom } = useSafeAreaInsets();
  useBackButton('sheet', onClose);
  useAnnouncement(title);
  return (
    <KeyboardAvoidingView behavior="padding" style={[styles.container, { paddingTop: top }]}>
      <Pressable accessible={false} focusable={false} onPress={onClose} style={styles.outside} />
      <View
        role="dialog"
        aria-modal
        aria-label={title}
        style={[styles.sheet, { paddingBottom: bottom }]}>
        <View style={styles.header}>
          {icon}
          <AppText variant="strong" role="heading" numberOfLines={2} style={styles.title}>
            {title}
          </AppText>
          {action}
          <IconButton icon="close" label={t('common.close')} onPress={onClose} />
        </View>
        {children}
      </View>
    </KeyboardAvoidingView>
  );
};

const styles = StyleSheet.create({
  container: { ...StyleSheet.absoluteFill, backgroundColor: palette.scrim },
  outside: { flexGrow: 1, minHeight: space.s },
  sheet: {
    flexShrink: 1,
    width: '100%',
    maxWidth: CONTENT_WIDTH,
    alignSelf: 'center',
    backgroundColor: palette.paper,
    borderTopLeftRadius: radius.panel,
    borderTopRightRadius: radius.panel,
  },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.s,
    padding: space.xs,
    paddingLeft: space.l,
  },
  title: { flex: 1 },
});
