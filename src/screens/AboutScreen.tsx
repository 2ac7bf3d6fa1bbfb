import { useNavigation } from '@react-navigation/native';
import Constants from 'expo-constants';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { IconLine } from '~/atoms/IconLine';
import { PrivacyNotice } from '~/components/PrivacyNotice';
import { ScreenFrame, listPadding } from '~/components/ScreenFrame';
import { LIMITS } from '~/core/model';
import { useBackButton } from '~/hooks/useBackButton';
import { say } from '~/locales/wording';
import { palette } from '~/utils/palette';
import { radius, space } from '~/utils/theme';

const MODEL_LIMITS = [
  'ipv4',
  'packets',
  'routers',
  'samePort',
  'duplicates',
  'loops',
  'size',
] as const;

export const AboutScreen = (): ReactElement => {
  const { t } = useTranslation();
  const { goBack } = useNavigation();
  useBackButton('screen', goBack);
  return (
    <ScreenFrame standalone title={t('settings.about')} onBack={goBack}>
      <ScrollView contentContainerStyle={listPadding}>
        <View style={styles.container}>
          <AppText variant="heading">{Constants.expoConfig?.name}</AppText>
          <AppText variant="compact">
            {t('about.version', { version: Constants.expoConfig?.version ?? '' })}
          </AppText>
          <AppText variant="compact">{t('about.translations')}</AppText>
        </View>
        <View style={styles.container}>
          <AppText variant="heading">{t('privacy.title')}</AppText>
          <PrivacyNotice />
          <AppText variant="compact">{t('privacy.arcoreData')}</AppText>
        </View>
        <View style={styles.container}>
          <AppText variant="heading">{t('about.limitsTitle')}</AppText>
          {MODEL_LIMITS.map((limit) => (
            <IconLine
              key={limit}
              icon="circle-small"
              color={palette.ink}
              text={say(t, `about.limits.${limit}`, LIMITS)}
            />
          ))}
        </View>
      </ScrollView>
    </ScreenFrame>
  );
};

const styles = StyleSheet.create({
  container: {
    gap: space.s,
    padding: space.l,
    backgroundColor: palette.row,
    borderRadius: radius.panel,
  },
});
