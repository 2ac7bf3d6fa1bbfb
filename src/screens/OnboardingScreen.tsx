import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';

import { AppText, OnInk } from '~/atoms/AppText';
import { OutlineButton } from '~/atoms/OutlineButton';
import { OnboardingPicture } from '~/components/OnboardingPicture';
import { PrivacyNotice } from '~/components/PrivacyNotice';
import { ScreenFrame, listPadding } from '~/components/ScreenFrame';
import { useProgress, useStores } from '~/contexts/StoresContext';
import { useBackButton } from '~/hooks/useBackButton';
import { palette } from '~/utils/palette';
import { radius, space } from '~/utils/theme';

const CARDS = ['place', 'cable', 'send'] as const;

export const OnboardingScreen = (): ReactElement => {
  const { t } = useTranslation();
  const { ar } = useStores();
  const setOnboardingDone = useProgress((state) => state.setOnboardingDone);
  const [index, setIndex] = useState(0);
  const card = CARDS[index];
  const isLast = index === CARDS.length - 1;
  const asksCamera = isLast && ar.offered;

  const handleBack = (): void => setIndex(index - 1);
  const handleFinish = (): void => setOnboardingDone(true);
  const handleMain = (): void => {
    if (!isLast) setIndex(index + 1);
    else void ar.requestCamera().then(handleFinish);
  };
  useBackButton('screen', handleBack, index > 0);

  return (
    <ScreenFrame
      standalone
      title={t(`onboarding.${card}.title`)}
      onBack={index > 0 ? handleBack : undefined}>
      <ScrollView key={card} contentContainerStyle={[listPadding, styles.container]}>
        <OnInk value>
          <View style={styles.card}>
            {!asksCamera && <OnboardingPicture card={card} />}
            <AppText centred>{t(`onboarding.${card}.text`)}</AppText>
          </View>
        </OnInk>
        {asksCamera && <AppText variant="compactStrong">{t('onboarding.camera')}</AppText>}
        {isLast && <PrivacyNotice />}
      </ScrollView>
      <View style={listPadding}>
        <AppText variant="small" centred>
          {t('onboarding.page', { current: index + 1, total: CARDS.length })}
        </AppText>
        <OutlineButton
          tone="main"
          title={t(
            asksCamera ? 'onboarding.allowCamera' : isLast ? 'onboarding.start' : 'common.next'
          )}
          onPress={handleMain}
        />
        {asksCamera && <OutlineButton title={t('onboarding.notNow')} onPress={handleFinish} />}
      </View>
    </ScreenFrame>
  );
};

const styles = StyleSheet.create({
  container: { flexGrow: 1, justifyContent: 'center', gap: space.m },
  card: {
    gap: space.l,
    padding: space.l,
    backgroundColor: palette.ink,
    borderRadius: radius.panel,
  },
});
