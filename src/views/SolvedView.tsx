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
import type { HandOut } from '~/core/practice/hand-out';
import { isUnaided } from '~/core/practice/record';
import { exerciseWords, solvedText } from '~/locales/wording';
import { palette } from '~/utils/palette';
import { space } from '~/utils/theme';

const HELP_KINDS = ['hints', 'whys', 'slips'] as const;

interface SolvedViewProps {
  exercise: Exercise | HandOut;
  onNext: OnNext;
}

/** An exercise's result, large enough to hold up to a teacher. */
export const SolvedView = ({ exercise, onNext }: SolvedViewProps): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const help = useSceneState((state) => state.lesson!.run.help!);
  const [name, kind] = exerciseWords(t, exercise);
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
        {HELP_KINDS.filter((used) => help[used] > 0).map((used) => (
          <AppText key={used} variant="strong" centred>
            {t(`practice.used.${used}`, { times: help[used] })}
          </AppText>
        ))}
        <AppText variant={exercise.topic === 'handOut' ? 'strong' : 'code'} centred>
          {name}
        </AppText>
        <AppText variant="strong" centred>
          {kind}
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
