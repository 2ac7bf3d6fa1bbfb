import { useEffect } from 'react';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Keyboard,
  KeyboardAvoidingView,
  Modal,
  Pressable,
  ScrollView,
  StyleSheet,
  View,
} from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { AppText } from '~/atoms/AppText';
import { OutlineButton } from '~/atoms/OutlineButton';
import { useBackButton } from '~/hooks/useBackButton';
import { palette } from '~/utils/palette';
import { radius, space } from '~/utils/theme';

interface AskDialogProps {
  title: string;
  onCancel: () => void;
  /** Without these two, the dialog only tells something. */
  confirm?: string;
  onConfirm?: () => void;
  text?: string;
  cancel?: string;
  tone?: 'main' | 'danger';
  disabled?: boolean;
  children?: ReactNode;
}

/** A question, open for as long as it is rendered. Only a window of its own is modal for TalkBack. */
export const AskDialog = ({
  title,
  confirm,
  onConfirm,
  onCancel,
  text,
  cancel,
  tone = 'danger',
  disabled = false,
  children,
}: AskDialogProps): ReactElement => {
  const { t } = useTranslation();
  const { top, bottom } = useSafeAreaInsets();
  const hasField = children !== undefined;
  useBackButton('dialog', onCancel);
  useEffect(() => (hasField ? undefined : Keyboard.dismiss()), [hasField]);
  return (
    <Modal transparent statusBarTranslucent navigationBarTranslucent onRequestClose={onCancel}>
      <KeyboardAvoidingView behavior="padding" style={styles.container}>
        <Pressable
          accessible={false}
          focusable={false}
          disabled={hasField}
          onPress={onCancel}
          style={StyleSheet.absoluteFill}
        />
        <View style={[styles.panel, { marginTop: top + space.s, marginBottom: bottom + space.s }]}>
          <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
            <AppText variant="heading">{title}</AppText>
            {text !== undefined && <AppText>{text}</AppText>}
            {children}
            {confirm !== undefined && onConfirm && (
              <OutlineButton tone={tone} title={confirm} disabled={disabled} onPress={onConfirm} />
            )}
            <OutlineButton title={cancel ?? t('common.cancel')} onPress={onCancel} />
          </ScrollView>
        </View>
      </KeyboardAvoidingView>
    </Modal>
  );
};

const styles = StyleSheet.create({
  container: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: palette.scrim,
  },
  panel: {
    flexShrink: 1,
    width: '85%',
    maxWidth: 420,
    backgroundColor: palette.paper,
    borderRadius: radius.panel,
  },
  content: { gap: space.m, padding: 20 },
});
