import { useRef } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { IconButton } from '~/atoms/IconButton';
import { IconLine } from '~/atoms/IconLine';
import { OutlineButton } from '~/atoms/OutlineButton';
import { SceneHeader } from '~/components/SceneHeader';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { nextLesson } from '~/core/lessons/course';
import { useAnnouncement } from '~/hooks/useAnnouncement';
import { useLessonWords } from '~/hooks/useLessonWords';
import { HINT_LEVELS } from '~/stores/scene/lesson-actions';
import { palette } from '~/utils/palette';
import { glow, space } from '~/utils/theme';

const REMARK_LOOKS = {
  right: { icon: 'check-circle-outline', color: palette.success },
  wrong: { icon: 'eye-outline', color: palette.violet },
  passed: { icon: 'skip-next-outline', color: palette.inkMuted },
} as const;

interface LessonPanelViewProps {
  onLeave: () => void;
  onNext: () => void;
  /** Something else needs the room: only the header shows. */
  brief: boolean;
}

export const LessonPanelView = ({ onLeave, onNext, brief }: LessonPanelViewProps): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const { lesson, explaining } = useSceneState(({ lesson, send }) => ({
    lesson: lesson!,
    explaining: typeof send?.whyAt === 'number',
  }));
  const { instruction, remarks, hint, missing } = useLessonWords()!;
  const { def, run, gap, hintLevel } = lesson;
  const scroller = useRef<ScrollView>(null);
  const folded = brief || explaining;
  const spoken = useAnnouncement(
    missing ?? hint ?? [...remarks.map(({ text }) => text), instruction].join(' ')
  );

  const title = run.finished ? (
    <AppText variant="heading" color={palette.cyan} style={glow}>
      {t('lesson.complete')}
    </AppText>
  ) : (
    <>
      <AppText variant="small" color={palette.inkMuted}>
        {t('lesson.number', { number: def.order })}
      </AppText>
      <AppText variant="compactStrong" role="heading" color={palette.cyan}>
        {t('lesson.step', { current: run.step + 1, total: def.steps.length })}
      </AppText>
    </>
  );

  return (
    <>
      <SceneHeader title={title} onLeave={onLeave} onMenu={actions.openMenu}>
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
        <ScrollView
          ref={scroller}
          persistentScrollbar
          onContentSizeChange={() => scroller.current?.scrollToEnd({ animated: false })}>
          <View {...spoken} style={styles.container}>
            {!hint &&
              !missing &&
              remarks.map(({ kind, text }) => (
                <IconLine key={text} {...REMARK_LOOKS[kind]} text={text} />
              ))}
            {gap || run.finished ? (
              <AppText variant="compact">{instruction}</AppText>
            ) : (
              <IconLine icon="flag-checkered" color={palette.paper} text={t('lesson.ready')} />
            )}
            {missing && (
              <IconLine icon="alert-circle-outline" color={palette.danger} text={missing} />
            )}
            {hint && <IconLine icon="lightbulb-on" color={palette.amber} text={hint} />}
            {hint && hintLevel < HINT_LEVELS && (
              <AppText variant="small" color={palette.inkMuted}>
                {t('lesson.moreHint', { level: hintLevel, total: HINT_LEVELS })}
              </AppText>
            )}
            {run.finished && (
              <OutlineButton
                slim
                tone="main"
                title={t(nextLesson(def) ? 'lesson.next' : 'lesson.finish')}
                onPress={onNext}
              />
            )}
          </View>
        </ScrollView>
      )}
    </>
  );
};

const styles = StyleSheet.create({
  container: { gap: space.xs, paddingHorizontal: space.m, paddingBottom: space.s },
});
