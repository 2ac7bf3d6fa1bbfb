import type { TFunction } from 'i18next';
import { useRef } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';

import { NextButtonView } from './NextButtonView';
import type { OnNext } from './NextButtonView';

import { AppText } from '~/atoms/AppText';
import { IconButton } from '~/atoms/IconButton';
import { IconLine } from '~/atoms/IconLine';
import { OutlineButton } from '~/atoms/OutlineButton';
import { LessonNotes } from '~/components/LessonNotes';
import { SceneHeader } from '~/components/SceneHeader';
import { TermText } from '~/components/TermText';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { useAnnouncement } from '~/hooks/useAnnouncement';
import { useLessonWords } from '~/hooks/useLessonWords';
import { solvedText } from '~/locales/wording';
import { selectIsReadOnly } from '~/stores/scene/selectors';
import type { LessonProgress } from '~/stores/scene/state';
import type { Task } from '~/stores/scene/task';
import { palette } from '~/utils/palette';
import { glow, space } from '~/utils/theme';

const REMARK_LOOKS = {
  right: { icon: 'check-circle-outline', color: palette.success },
  wrong: { icon: 'eye-outline', color: palette.violet },
  passed: { icon: 'skip-next-outline', color: palette.inkMuted },
} as const;

const headingsOf = (t: TFunction, task: Task, { def, run }: LessonProgress): string[] => {
  if (task.kind === 'lesson') {
    const step = t('lesson.step', { current: run.step + 1, total: def.steps.length });
    return [t('lesson.number', { number: task.def.order }), step];
  }
  return task.kind === 'exercise' && task.exercise.topic !== 'handOut'
    ? [t('practice.level', { level: task.exercise.level }), task.exercise.code]
    : [t('practice.title'), t('practice.repair.title')];
};

interface LessonPanelViewProps {
  onLeave: () => void;
  onNext: OnNext;
  /** Something else needs the room: only the header shows. */
  brief: boolean;
  /** Why is open. */
  explaining: boolean;
}

export const LessonPanelView = ({
  onLeave,
  onNext,
  brief,
  explaining,
}: LessonPanelViewProps): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const lesson = useSceneState((state) => state.lesson!);
  const task = useSceneState((state) => state.task);
  const isReadOnly = useSceneState(selectIsReadOnly);
  const words = useLessonWords()!;
  const { instruction, remarks, hint, missing } = words;
  const { run, gap, astray } = lesson;
  const scroller = useRef<ScrollView>(null);
  const hasCard = useSceneState(({ send }) => send?.landed === true);
  // The card says what happened, so beside it the verdict on a guess shrinks into the header.
  const verdict = hasCard ? remarks.find(({ kind }) => kind !== 'passed') : undefined;
  const folded = brief || explaining;
  const spoken = useAnnouncement(
    missing ?? hint ?? [...remarks.map(({ text }) => text), instruction].join(' ')
  );

  const exercise = task.kind === 'exercise' ? task.exercise : null;
  const [overline, heading] = headingsOf(t, task, lesson);
  const hasReport = exercise !== null && exercise.topic !== 'range' && gap !== null;

  const title = run.finished ? (
    <AppText variant="heading" color={palette.cyan} style={glow}>
      {exercise ? solvedText(t, run.help!) : t('lesson.complete')}
    </AppText>
  ) : (
    <>
      <AppText
        variant="small"
        color={verdict ? REMARK_LOOKS[verdict.kind].color : palette.inkMuted}>
        {verdict
          ? t(
              verdict.kind === 'wrong'
                ? 'lesson.wrongShort'
                : exercise
                  ? 'worksheet.right'
                  : 'lesson.rightShort'
            )
          : overline}
      </AppText>
      <AppText variant="compactStrong" role="heading" color={palette.cyan}>
        {heading}
      </AppText>
    </>
  );

  return (
    <>
      <SceneHeader title={title} onLeave={onLeave} onMenu={() => actions.open('menu')}>
        {!run.finished && gap && !folded && (
          <IconButton
            icon={hint ? 'lightbulb-on' : 'lightbulb-on-outline'}
            color={palette.amber}
            label={t('lesson.hint')}
            onPress={actions.hint}
          />
        )}
        {!run.finished && (!gap || !folded) && (
          <OutlineButton
            slim
            tone={gap ? 'plain' : 'main'}
            title={t('lesson.check')}
            onPress={actions.check}
          />
        )}
      </SceneHeader>
      {!folded && (
        <View style={styles.body}>
          <ScrollView
            style={styles.main}
            ref={scroller}
            persistentScrollbar
            onContentSizeChange={() =>
              hint || missing
                ? scroller.current?.scrollToEnd({ animated: false })
                : scroller.current?.scrollTo({ y: 0, animated: false })
            }>
            <View {...spoken} style={styles.container}>
              {!hint &&
                !missing &&
                remarks
                  .filter((remark) => remark !== verdict)
                  .map(({ kind, text }) => (
                    <IconLine key={text} {...REMARK_LOOKS[kind]} text={text} />
                  ))}
              {astray || (!gap && !run.finished) ? (
                <IconLine
                  testID="instruction"
                  icon={astray ? 'sign-direction' : 'flag-checkered'}
                  color={astray ? palette.amber : palette.paper}
                  text={instruction}
                />
              ) : (
                <TermText testID="instruction" variant="compact">
                  {instruction}
                </TermText>
              )}
              <LessonNotes words={words} />
            </View>
          </ScrollView>
          {astray || gap?.action.kind === 'putBack' ? (
            <OutlineButton
              slim
              sentence
              style={styles.aside}
              title={t('lesson.putBack')}
              onPress={actions.putBack}
            />
          ) : (
            hasReport && (
              <OutlineButton
                slim
                sentence
                style={styles.aside}
                title={t(isReadOnly ? 'report.addresses' : 'report.test')}
                onPress={() => actions.open('report')}
              />
            )
          )}
        </View>
      )}
      {explaining && !run.finished && (
        <AppText variant="small" color={palette.inkMuted} style={styles.container}>
          {t('lesson.closeWhy')}
        </AppText>
      )}
      {!folded && run.finished && (
        <View style={styles.buttons}>
          <OutlineButton
            slim
            icon={exercise ? undefined : 'restart'}
            title={t(exercise ? 'practice.result' : 'lesson.replay')}
            onPress={() => actions.open(exercise ? 'solved' : 'restart')}
          />
          <NextButtonView slim style={styles.main} onNext={onNext} />
        </View>
      )}
    </>
  );
};

const styles = StyleSheet.create({
  container: { gap: space.xs, paddingHorizontal: space.m, paddingBottom: space.s },
  buttons: { flexDirection: 'row', gap: space.s, paddingHorizontal: space.m },
  main: { flex: 1 },
  body: { flexDirection: 'row', flexShrink: 1 },
  aside: { alignSelf: 'flex-start', maxWidth: '40%', marginRight: space.s },
});
