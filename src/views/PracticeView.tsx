import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { AppText } from '~/atoms/AppText';
import { Icon } from '~/atoms/Icon';
import { IconButton } from '~/atoms/IconButton';
import { AskDialog } from '~/components/AskDialog';
import { ListRow } from '~/components/ListRow';
import { TopicRow } from '~/components/TopicRow';
import { useProgress } from '~/contexts/StoresContext';
import { findLesson } from '~/core/lessons/course';
import { TOPICS, readCode } from '~/core/practice/code';
import { OPENS_AFTER, recordOf } from '~/core/practice/record';
import type { Attempt } from '~/core/practice/record';
import { topicText } from '~/locales/wording';
import { randomExercise } from '~/stores/open-task';
import type { SceneTarget } from '~/stores/scene/task';
import { palette } from '~/utils/palette';

interface PracticeViewProps {
  onOpen: (target: SceneTarget) => void;
}

/** The four topics, and under them the exercises that were left unfinished. */
export const PracticeView = ({ onOpen }: PracticeViewProps): ReactElement => {
  const { t } = useTranslation();
  const { attempts, completedLessonIds, noteAttempt } = useProgress((state) => state);
  const [doomed, setDoomed] = useState<Attempt | null>(null);
  const unfinished = attempts.filter(({ open }) => open).reverse();

  return (
    <>
      <AppText variant="heading">{t('practice.title')}</AppText>
      {TOPICS.map((topic) => {
        const lesson = findLesson(OPENS_AFTER[topic])!;
        return (
          <TopicRow
            key={topic}
            topic={topic}
            record={recordOf(attempts, topic)}
            lockedUntil={completedLessonIds.includes(lesson.id) ? null : lesson.order}
            onStart={(level) => onOpen(randomExercise(topic, level))}
          />
        );
      })}
      {unfinished.length > 0 && (
        <AppText variant="strong" role="heading">
          {t('practice.unfinished')}
        </AppText>
      )}
      {unfinished.map((attempt) => {
        const { code, handOut } = attempt;
        const name = handOut?.line ?? code;
        const reading = readCode(code);
        return (
          <ListRow
            key={code}
            title={name}
            detail={reading.ok ? topicText(t, reading) : t('practice.handOut.title')}
            leading={<Icon name="play-circle" color={palette.ink} size={28} />}
            onPress={() => onOpen({ code: handOut?.text ?? code })}
            actions={
              <IconButton
                icon="trash-can-outline"
                label={t('build.delete', { name })}
                onPress={() => setDoomed(attempt)}
              />
            }
          />
        );
      })}
      {doomed && (
        <AskDialog
          title={t('practice.dropTitle')}
          text={t('practice.dropText')}
          confirm={t('common.delete')}
          onCancel={() => setDoomed(null)}
          onConfirm={() => {
            setDoomed(null);
            noteAttempt({ ...doomed, open: false });
          }}
        />
      )}
    </>
  );
};
