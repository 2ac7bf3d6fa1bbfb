import { useNavigation } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { RangeMethod } from '~/components/RangeMethod';
import { ScreenFrame, listPadding } from '~/components/ScreenFrame';
import { SubnetRuler } from '~/components/SubnetRuler';
import { TermText } from '~/components/TermText';
import { useProgress } from '~/contexts/StoresContext';
import { formatMask, parseIpv4 } from '~/core/addressing/ipv4';
import { subnetRange } from '~/core/addressing/subnet';
import { COURSE } from '~/core/lessons/course';
import { TERM_IDS, TERM_LESSONS } from '~/core/terms';
import type { TermId } from '~/core/terms';
import { useBackButton } from '~/hooks/useBackButton';
import { lessonText } from '~/locales/wording';
import { palette } from '~/utils/palette';
import { radius, space } from '~/utils/theme';

const EXAMPLE_IP = '192.168.5.100';
const EXAMPLE = { ip: parseIpv4(EXAMPLE_IP)!, prefix: 28 };

const Section = ({ title, children }: { title: string; children: ReactNode }): ReactElement => (
  <View style={styles.container}>
    <AppText variant="heading">{title}</AppText>
    {children}
  </View>
);

const Entry = ({ title, text }: { title: string; text: string }): ReactElement => (
  <View>
    <AppText variant="compactStrong">{title}</AppText>
    <AppText variant="compact">{text}</AppText>
  </View>
);

/** What the completed lessons have taught, on one page. */
export const ReviewScreen = (): ReactElement => {
  const { t } = useTranslation();
  const { goBack } = useNavigation();
  useBackButton('screen', goBack);
  const completedIds = useProgress((state) => state.completedLessonIds);
  const done = COURSE.filter(({ id }) => completedIds.includes(id));
  const knows = (term: TermId): boolean => done.some(({ order }) => order === TERM_LESSONS[term]);
  const address = `${EXAMPLE_IP}/${EXAMPLE.prefix}`;

  return (
    <ScreenFrame standalone title={t('review.title')} onBack={goBack}>
      <ScrollView contentContainerStyle={listPadding}>
        {knows('block') && (
          <Section title={t('review.method')}>
            <AppText variant="compactStrong">
              {t('review.example', { address, mask: formatMask(EXAMPLE.prefix) })}
            </AppText>
            <SubnetRuler bits own={EXAMPLE} ownName={t('terms.host.name')} />
            <RangeMethod host={EXAMPLE} />
            {knows('defaultGateway') && (
              <TermText variant="compact">{t('review.gateway', subnetRange(EXAMPLE, 1))}</TermText>
            )}
          </Section>
        )}
        <Section title={t('review.takeaways')}>
          {done.length === 0 && <AppText variant="compact">{t('review.empty')}</AppText>}
          {done.map(({ id, order, titleKey, takeawayKey }) => (
            <Entry
              key={id}
              title={`${order}. ${lessonText(t, titleKey)}`}
              text={lessonText(t, takeawayKey)}
            />
          ))}
        </Section>
        {TERM_IDS.some(knows) && (
          <Section title={t('review.terms')}>
            {TERM_IDS.filter(knows).map((id) => (
              <Entry key={id} title={t(`terms.${id}.name`)} text={t(`terms.${id}.meaning`)} />
            ))}
          </Section>
        )}
      </ScrollView>
    </ScreenFrame>
  );
};

const styles = StyleSheet.create({
  container: {
    gap: space.m,
    padding: space.m,
    backgroundColor: palette.paper,
    borderRadius: radius.panel,
  },
});
