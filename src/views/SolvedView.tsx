import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';

import { NextButtonView } from './NextButtonView';
import type { OnNext } from './NextButtonView';

import { AppText } from '~/atoms/AppText';
import { Icon } from '~/atoms/Icon';
import { BottomSheet } from '~/components/BottomSheet';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import type { Exercise } from '~/core/practice/exercise';
import { isUnaided } from '~/core/practice/record';
import { solvedText, topicText } from '~/locales/wording';
import { palette } from '~/utils/palette';
import { space } from '~/utils/theme';

const HELP_KINDS = ['hints', 'whys', 'slips'] as const;

interface SolvedViewProps {
  exercise: Exercise;
  onNext: OnNext;
}

/** An exercise's result, large enough to hold up to a teacher. */
export const SolvedView = ({ exercise, onNext }: SolvedViewProps): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const help = useSceneState((state) => state.lesson!.run.help!);
  const unaided = isUnaided(help);
  const color = unaided ? palette.successDeep : palette.amberDeep;
  return (
    <BottomSheet title={t('practice.result')} onClose={actions.closeOverlay}>
      <ScrollView testID="solved" contentContainerStyle={styles.container}>
        <View style={styles.icon}>
          <Icon name={unaided ? 'check-circle' : 'lightbulb-on'} color={color} size={72} />
        </View>
        <AppText variant="title" centred color={color}>
          {solvedText(t, help)}
        </AppText>
        {HELP_KINDS.filter((kind) => help[kind] > 0).map((kind) => (
          <AppText key={kind} variant="strong" centred>
            {t(`practice.used.${kind}`, { times: help[kind] })}
          </AppText>
        ))}
        <AppText variant="code" centred>
          {exercise.code}
        </AppText>
        <AppText variant="strong" centred>
          {topicText(t, exercise)}
        </AppText>
        <NextButtonView onNext={onNext} />
      </ScrollView>
    </BottomSheet>
  );
};

const styles = StyleSheet.create({
  container: { gap: space.s, paddingHorizontal: space.l, paddingBottom: space.l },
  icon: { alignItems: 'center' },
});
