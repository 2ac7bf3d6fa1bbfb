import type { TFunction } from 'i18next';

import type { Action, GapCode } from '~/core/lessons/types';
import { astrayText, faultText, gapText, lessonText, say, whereText } from '~/locales/wording';
import { HINT_LEVELS } from '~/stores/scene/lesson-actions';
import { movesFor } from '~/stores/scene/moves';
import type { Move } from '~/stores/scene/moves';
import { selectPrompt } from '~/stores/scene/prompt';
import { selectQuestionWaits } from '~/stores/scene/selectors';
import type { LessonProgress, SceneState } from '~/stores/scene/state';

export interface LessonWords {
  /** What the step asks, what has led it astray, or the finished lesson's takeaway. */
  instruction: string;
  /** About the step before. */
  remarks: { kind: 'right' | 'wrong' | 'passed'; text: string }[];
  hint: string | null;
  /** Says that the bulb has another rung. */
  moreHint: string | null;
  /** A slip in a dictated value, or what Check found missing. */
  missing: string | null;
}

/** Gaps that answer a value which the learner has just saved. */
const SAID_AT_ONCE: GapCode[] = ['slip', 'maskTight', 'maskRoomy'];

export const moveText = (t: TFunction, move: Move): string => {
  if (move.kind === 'button') return t('move.button', { label: t(move.button) });
  if (move.kind === 'port') return t('move.button', { label: t('ports.port', move) });
  if (move.kind !== 'type') return say(t, `move.${move.kind}`, move);
  return t(move.text ? 'move.type' : 'move.clear', { ...move, field: t(`field.${move.field}`) });
};

const scriptText = (t: TFunction, { lesson, network }: SceneState, key: string): string => {
  const step = lesson!.def.steps[lesson!.run.step];
  const needs = step.check === 'planned' ? step.params.needs : [];
  return lessonText(t, key, {
    ...lesson!.def.values(network),
    needs: needs.map((need) => t('practice.design.need', need)).join(', '),
  });
};

const movesText = (t: TFunction, state: SceneState, action: Action): string =>
  movesFor(state, action)
    .map((move) => moveText(t, move))
    .join(' ');

const instructionOf = (t: TFunction, state: SceneState, lesson: LessonProgress): string => {
  const { network, task } = state;
  const { def, run, gap, astray } = lesson;
  const { textKey, mends } = def.steps[run.step];
  if (run.finished)
    return lessonText(t, task.kind === 'lesson' ? task.def.takeawayKey : 'practice.over');
  if (!gap) return t('lesson.ready', { context: task.kind });
  if (astray) return astrayText(t, network, gap);
  if (selectQuestionWaits(state)) return t('lesson.guessWaits');
  if (gap.code === 'unsound') return gapText(t, network, gap);
  if (mends && gap.code === 'notSent') return say(t, 'lesson.prove', gap.values);
  return scriptText(t, state, `${textKey}.text`);
};

const hintOf = (t: TFunction, state: SceneState, lesson: LessonProgress): string | null => {
  const { def, run, gap, astray, hintLevel } = lesson;
  if (!gap || hintLevel === 0) return null;
  if (hintLevel === HINT_LEVELS) return movesText(t, state, gap.action);
  const where = whereText(t, state.network, gap.action);
  if (hintLevel === 2) return gap.fault ? `${faultText(t, gap.fault)} ${where}` : where;
  const step = def.steps[run.step];
  const isOffScript = astray || gap.code === 'unsound' || (step.mends && gap.code === 'notSent');
  return isOffScript ? t('lesson.nudge') : scriptText(t, state, `${step.textKey}.hint`);
};

/** What the lesson says at this moment. */
export const lessonWords = (t: TFunction, state: SceneState): LessonWords => {
  const { network } = state;
  const lesson = state.lesson!;
  const { def, gap, checked, hintLevel: level } = lesson;
  const textsKey = def.steps[0].textKey.replace(/\.\w+$/, '');
  const instruction = instructionOf(t, state, lesson);
  const missing =
    gap && !lesson.astray && (checked || SAID_AT_ONCE.includes(gap.code))
      ? gapText(t, network, gap)
      : null;
  return {
    instruction,
    remarks: lesson.remarks.map((remark) => {
      if (remark.kind === 'passed') {
        const shown = scriptText(t, state, `${textsKey}.${remark.mishap.key}.passed`);
        return { kind: 'passed', text: t('lesson.passed', { shown }) };
      }
      const kind = remark.right ? 'right' : 'wrong';
      return { kind, text: t(`lesson.${kind}`, { answer: t(`answer.${remark.answer}`) }) };
    }),
    hint: hintOf(t, state, lesson),
    moreHint:
      gap && level > 0 && level < HINT_LEVELS
        ? t('lesson.moreHint', { level, total: HINT_LEVELS })
        : null,
    missing: missing === instruction ? null : missing,
  };
};

/** The line above the tools. While Fix leads the way, it keeps the advice and names the next tap. */
export const promptWords = (t: TFunction, state: SceneState): string => {
  const [change] = state.guide;
  if (change && state.tracking === 'tracking') {
    const [move] = movesFor({ ...state, overlay: null }, change);
    return `${whereText(t, state.network, change)} ${moveText(t, move)}`;
  }
  const { code, name = '', tool } = selectPrompt(state);
  return say(t, `prompt.${code}`, { name, tool: tool ? t(`tool.${tool}`) : '' });
};
