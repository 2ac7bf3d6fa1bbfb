import { openSettings } from 'expo-linking';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { AppText } from '~/atoms/AppText';
import { OutlineButton } from '~/atoms/OutlineButton';
import { Notice } from '~/components/Notice';
import { useProgress } from '~/contexts/StoresContext';
import { useAnnouncement } from '~/hooks/useAnnouncement';
import type { StageFault } from '~/scene/fault';
import type { Refusal } from '~/services/ar/ar-session';
import { palette } from '~/utils/palette';
import { CONTENT_WIDTH } from '~/utils/theme';

interface RefusalViewProps {
  code: Refusal | StageFault['code'];
  detail?: string;
  inAr: boolean;
  onRetry: () => void;
}

/** Why AR cannot run or the scene cannot be drawn, and the ways on. */
export const RefusalView = ({ code, detail, inAr, onRetry }: RefusalViewProps): ReactElement => {
  const { t } = useTranslation();
  const setVirtualTable = useProgress((state) => state.setVirtualTable);
  const { bottom } = useSafeAreaInsets();
  const title = t(`refusal.${code}.title`);
  useAnnouncement(title);
  return (
    <ScrollView
      style={styles.container}
      contentContainerStyle={[styles.content, { paddingBottom: bottom }]}>
      <Notice
        icon={inAr ? 'camera-off-outline' : 'alert-outline'}
        title={title}
        text={t(`refusal.${code}.text`)}>
        {detail !== undefined && (
          <AppText variant="small" centred color={palette.inkMuted}>
            {detail}
          </AppText>
        )}
        {code !== 'unsupported' && (
          <OutlineButton
            tone="main"
            title={t(`refusal.${code}.action`)}
            onPress={code === 'cameraDenied' ? openSettings : onRetry}
          />
        )}
        {inAr && (
          <OutlineButton
            tone={code === 'unsupported' ? 'main' : 'plain'}
            title={t('scene.useTable')}
            onPress={() => setVirtualTable(true)}
          />
        )}
      </Notice>
    </ScrollView>
  );
};

const styles = StyleSheet.create({
  container: { flex: 1, backgroundColor: palette.ink },
  content: {
    flexGrow: 1,
    justifyContent: 'center',
    alignSelf: 'center',
    width: '100%',
    maxWidth: CONTENT_WIDTH,
  },
});
