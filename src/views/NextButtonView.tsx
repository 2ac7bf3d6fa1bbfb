import { useState } from 'react';
import type { ComponentProps, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { OutlineButton } from '~/atoms/OutlineButton';
import { useSceneState } from '~/contexts/SceneContext';
import { readCode } from '~/core/practice/code';
import type { SceneTarget } from '~/stores/scene/task';

/** Takes `null` where nothing follows. */
export type OnNext = (target: SceneTarget | null) => void;

interface NextButtonViewProps extends Pick<ComponentProps<typeof OutlineButton>, 'slim' | 'style'> {
  onNext: OnNext;
}

/** Leads on from a finished lesson or exercise. */
export const NextButtonView = ({ onNext, ...looks }: NextButtonViewProps): ReactElement => {
  const { t } = useTranslation();
  const task = useSceneState((state) => state.task);
  const [target] = useState(() => (task.kind === 'custom' ? null : task.next()));

  const titleOf = (): string => {
    if (task.kind !== 'exercise') return t(target ? 'lesson.next' : 'lesson.finish');
    if (task.exercise.topic === 'handOut') return t('common.done');
    const next = target && 'code' in target ? readCode(target.code) : null;
    return next?.ok && next.level !== task.exercise.level
      ? t('practice.nextLevel', { level: next.level })
      : t('practice.another');
  };

  return <OutlineButton {...looks} tone="main" title={titleOf()} onPress={() => onNext(target)} />;
};
