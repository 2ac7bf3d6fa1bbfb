import { useNavigation } from '@react-navigation/native';
import { useEffect, useEffectEvent, useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';
import { Bar } from 'react-native-progress';

import { AppText } from '~/atoms/AppText';
import { Icon } from '~/atoms/Icon';
import { OutlineButton } from '~/atoms/OutlineButton';
import { CodeDialog } from '~/components/CodeDialog';
import { ListRow } from '~/components/ListRow';
import { Notice } from '~/components/Notice';
import { ScreenFrame, listPadding } from '~/components/ScreenFrame';
import { useProgress, useStores } from '~/contexts/StoresContext';
import { COURSE, lessonState } from '~/core/lessons/course';
import { lessonText } from '~/locales/wording';
import { readExercise } from '~/services/exercise-text';
import type { ExerciseError } from '~/services/exercise-text';
import { onLink } from '~/services/links';
import type { SceneTarget } from '~/stores/scene/task';
import { palette } from '~/utils/palette';
import { radius, space } from '~/utils/theme';
import { NotSavedView } from '~/views/NotSavedView';
import { PracticeView } from '~/views/PracticeView';

const STATE_ICONS = {
  locked: { name: 'lock-outline', color: palette.inkSoft },
  available: { name: 'play-circle', color: palette.ink },
  completed: { name: 'check-circle', color: palette.successDeep },
} as const;

export const LearnScreen = (): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { show } = useStores().toast.getState();
  const completedIds = useProgress((state) => state.completedLessonIds);
  const unlocked = useProgress((state) => state.customUnlocked);
  const done = COURSE.filter(({ id }) => completedIds.includes(id)).length;
  const next = COURSE.find((lesson) => lessonState(lesson, completedIds) === 'available');
  const handleLocked = (): void => show('lessonLocked', { title: lessonText(t, next!.titleKey) });
  const [entering, setEntering] = useState<{ refusal?: ExerciseError } | null>(null);
  const handleOpen = (target: SceneTarget): void => {
    setEntering(null);
    navigation.navigate('Scene', { target });
  };
  const handleLink = useEffectEvent((code: string) => {
    const reading = readExercise(code);
    if (typeof reading === 'string') setEntering({ refusal: reading });
    else handleOpen({ code });
  });
  useEffect(() => onLink((code) => handleLink(code)), []);
  const summary = t('learn.progress', { done, total: COURSE.length });

  return (
    <ScreenFrame title={t('tabs.learn')}>
      <NotSavedView />
      <ScrollView contentContainerStyle={listPadding}>
        {unlocked && (
          <Notice icon="lock-open-variant-outline" title={t('learn.unlocked')}>
            <OutlineButton
              title={t('learn.goBuild')}
              onPress={() => navigation.navigate('Tabs', { screen: 'Build' })}
            />
          </Notice>
        )}
        <View accessible role="progressbar" aria-label={summary} style={styles.container}>
          <AppText variant="compactStrong">{summary}</AppText>
          <Bar
            animated={false}
            progress={done / COURSE.length}
            width={null}
            height={14}
            color={palette.tealDark}
            unfilledColor={palette.row}
            borderWidth={2}
            borderRadius={radius.panel}
          />
        </View>
        <View style={styles.buttons}>
          <OutlineButton
            slim
            sentence
            title={t('code.enter')}
            style={styles.button}
            onPress={() => setEntering({})}
          />
          <OutlineButton
            slim
            sentence
            title={t('review.title')}
            style={styles.button}
            onPress={() => navigation.navigate('Review')}
          />
        </View>
        {COURSE.map((lesson) => {
          const state = lessonState(lesson, completedIds);
          return (
            <ListRow
              key={lesson.id}
              title={lessonText(t, lesson.titleKey)}
              detail={lessonText(t, lesson.goalKey)}
              status={t(`learn.${state}`)}
              highlighted={state === 'available'}
              inert={state === 'locked'}
              onPress={
                state === 'locked' ? handleLocked : () => handleOpen({ lessonId: lesson.id })
              }
              leading={
                <AppText variant="heading" role="none" centred style={styles.number}>
                  {lesson.order}
                </AppText>
              }
              trailing={<Icon {...STATE_ICONS[state]} size={28} />}
            />
          );
        })}
        <PracticeView onOpen={handleOpen} />
      </ScrollView>
      {entering && (
        <CodeDialog
          key={entering.refusal}
          {...entering}
          onOpen={handleOpen}
          onCancel={() => setEntering(null)}
        />
      )}
    </ScreenFrame>
  );
};

const styles = StyleSheet.create({
  container: { gap: space.xs },
  buttons: { flexDirection: 'row', gap: space.s },
  button: { flex: 1 },
  number: { minWidth: 24 },
});
