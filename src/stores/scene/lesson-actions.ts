import { IDLE, toolOf } from './hand';
import type { SceneParts } from './state';

import { FRESH_RUN, assess, offeredTools } from '~/core/lessons/engine';
import { startingNetwork } from '~/core/lessons/start';
import type { Answer } from '~/core/lessons/types';
import type { LessonRun, Network } from '~/core/model';

export const HINT_LEVELS = 3;

export interface LessonActions {
  /** Judges the lesson again. `before` is the network that the learner's own edit has replaced. */
  reassess: (change?: (run: LessonRun) => Partial<LessonRun>, before?: Network) => void;
  /** Records a send that was watched to its end. */
  recordSend: (from: string, to: string) => void;
  predict: (answer: Answer) => void;
  /** Records something that the learner has seen. */
  notice: (what: string) => void;
  check: () => void;
  hint: () => void;
  restart: () => void;
}

export const lessonActions = ({ get, set, persist, completeLesson }: SceneParts): LessonActions => {
  const reassess: LessonActions['reassess'] = (change, before) => {
    const { lesson, network, hand, overlay } = get();
    if (!lesson) return;
    const standing = assess(
      lesson.def,
      network,
      { ...lesson.run, ...change?.(lesson.run) },
      before
    );
    const movedOn = standing.run.step !== lesson.run.step;
    const tools = offeredTools(lesson.def, standing);
    const inHand = toolOf(hand);
    const keepsTool = inHand === null || (!movedOn && tools.includes(inHand));
    const isOutdated = movedOn || standing.astray || standing.remarks.length > 0;
    const remarks = isOutdated ? standing.remarks : lesson.remarks;
    // A new target starts again below the rung that gives the value away.
    const sameTarget = JSON.stringify(standing.gap?.action) === JSON.stringify(lesson.gap?.action);
    const hintLevel = movedOn ? 0 : sameTarget ? lesson.hintLevel : Math.min(lesson.hintLevel, 2);
    set({
      lesson: { def: lesson.def, ...standing, remarks, hintLevel, checked: false },
      tools,
      ...(!keepsTool && { hand: IDLE }),
      ...(!keepsTool && overlay?.name === 'ports' && { overlay: null }),
    });
    if (change || movedOn || standing.run.prediction !== lesson.run.prediction) persist();
  };

  return {
    reassess,
    recordSend: (from, to) =>
      reassess(({ sent }) => ({
        sent: [...sent.filter((old) => old.from !== from || old.to !== to), { from, to }],
      })),
    predict: (prediction) => {
      if (get().lesson?.gap?.action.kind !== 'predict') return;
      reassess(() => ({ prediction, sent: [] }));
    },
    notice: (what) => {
      if (get().lesson?.run.seen.includes(what) !== false) return;
      reassess(({ seen }) => ({ seen: [...seen, what] }));
    },
    check: () => {
      const { lesson } = get();
      if (!lesson) return;
      if (lesson.gap) return set({ lesson: { ...lesson, checked: true, hintLevel: 0 } });
      completeLesson(lesson.def.id);
      set({ send: null, lesson: { ...lesson, remarks: [] } });
      reassess(() => ({ finished: true }));
    },
    hint: () => {
      const { lesson } = get();
      if (!lesson) return;
      const hintLevel = (lesson.hintLevel + 1) % (HINT_LEVELS + 1);
      set({ lesson: { ...lesson, checked: false, hintLevel } });
    },
    restart: () => {
      const { lesson } = get();
      if (!lesson) return;
      const network = startingNetwork(lesson.def);
      set({
        overlay: null,
        network,
        history: [],
        guide: [],
        hand: IDLE,
        selectedId: null,
        send: null,
        lesson: { ...lesson, remarks: [], hintLevel: 0 },
      });
      reassess(() => ({ ...FRESH_RUN, begun: network }));
    },
  };
};
