import { useIsFocused } from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { AppText } from '~/atoms/AppText';
import { CircuitBackdrop } from '~/atoms/CircuitBackdrop';
import { IconButton } from '~/atoms/IconButton';
import { CONTENT_WIDTH, TARGET, space } from '~/utils/theme';

interface ScreenFrameProps {
  title: string;
  children: ReactNode;
  onBack?: () => void;
  /** No tab bar keeps the content clear of the home bar. */
  standalone?: boolean;
}

/** The backdrop and heading of every screen but the scene. */
export const ScreenFrame = ({
  title,
  children,
  onBack,
  standalone = false,
}: ScreenFrameProps): ReactElement => {
  const { t } = useTranslation();
  const { top, bottom } = useSafeAreaInsets();
  const focused = useIsFocused();
  return (
    <View style={[styles.container, { paddingTop: top, paddingBottom: standalone ? bottom : 0 }]}>
      {focused && <StatusBar style="dark" />}
      <CircuitBackdrop />
      <KeyboardAvoidingView behavior="padding" style={styles.column}>
        <View style={[styles.header, onBack && styles.headerWithBack]}>
          {onBack && <IconButton icon="arrow-left" label={t('common.back')} onPress={onBack} />}
          <AppText variant="title" centred style={styles.title}>
            {title}
          </AppText>
        </View>
        {children}
      </KeyboardAvoidingView>
    </View>
  );
};

/** For the content of a screen's list or scroll view. */
export const listPadding = { padding: space.l, paddingTop: space.xs, gap: space.s } as const;

const styles = StyleSheet.create({
  container: { flex: 1, alignItems: 'center' },
  column: { flex: 1, width: '100%', maxWidth: CONTENT_WIDTH },
  header: { flexDirection: 'row', alignItems: 'center', minHeight: 68, padding: space.s },
  headerWithBack: { paddingRight: space.s + TARGET },
  title: { flex: 1 },
});
