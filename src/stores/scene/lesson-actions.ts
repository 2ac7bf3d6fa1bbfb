import { IDLE, toolOf } from './hand';
import type { SceneParts } from './state';

import { FRESH_RUN, assess, offeredTools } from '~/core/lessons/engine';
import { sendsAlike } from '~/core/lessons/sends';
import type { Answer, GapCode } from '~/core/lessons/types';
import type { Help, LessonRun, Network } from '~/core/model';
import { NO_HELP } from '~/core/practice/record';

export const HINT_LEVELS = 3;

/** At these gaps, Check names a mistake that no send would. */
const TELLING: GapCode[] = [
  'outsideBlock',
  'tooSmall',
  'portsOverlap',
  'spareAddress',
  'unaddressed',
];

export interface LessonActions {
  /** Judges the lesson again. `before` is the network that the learner's own edit has replaced. */
  reassess: (change?: (run: LessonRun) => Partial<LessonRun>, before?: Network) => void;
  /** Records a send that was watched to its end. */
  recordSend: (from: string, to: string) => void;
  predict: (answer: Answer) => void;
  /** Records something that the learner has seen. */
  notice: (what: string) => void;
  /** Counts help towards an exercise's result, while its answer is still to be found. */
  countHelp: (kind: keyof Help) => void;
  check: () => void;
  hint: () => void;
  restart: () => void;
}

export const lessonActions = ({ get, set, persist }: SceneParts): LessonActions => {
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
    const isEdited = before !== undefined && !sendsAlike(before, network);
    const isOutdated = movedOn || isEdited || standing.astray || standing.remarks.length > 0;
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

  const countHelp: LessonActions['countHelp'] = (kind) => {
    const { lesson } = get();
    const help = lesson?.run.help;
    if (!help || !lesson.gap || !lesson.def.steps[lesson.run.step].alone) return;
    set({
      lesson: { ...lesson, run: { ...lesson.run, help: { ...help, [kind]: help[kind] + 1 } } },
    });
    persist();
  };

  return {
    reassess,
    countHelp,
    recordSend: (from, to) =>
      reassess(({ sent }) => ({
        sent: [...sent.filter((old) => old.from !== from || old.to !== to), { from, to }],
      })),
    predict: (prediction) => {
      const asked = get().lesson?.gap?.action;
      if (asked?.kind !== 'predict') return;
      if (prediction !== asked.answer) countHelp('slips');
      reassess(() => ({ prediction, sent: [] }));
    },
    notice: (what) => {
      if (get().lesson?.run.seen.includes(what) !== false) return;
      reassess(({ seen }) => ({ seen: [...seen, what] }));
    },
    check: () => {
      const { lesson, task } = get();
      if (!lesson || task.kind === 'custom') return;
      if (lesson.gap) {
        set({ lesson: { ...lesson, checked: true, hintLevel: 0 } });
        if (!lesson.checked && TELLING.includes(lesson.gap.code)) countHelp('slips');
        return;
      }
      task.onComplete(lesson.run.help ?? NO_HELP);
      const overlay = task.kind === 'exercise' ? ({ name: 'solved' } as const) : null;
      set({ send: null, overlay, lesson: { ...lesson, remarks: [] } });
      reassess(() => ({ finished: true }));
    },
    hint: () => {
      const { lesson } = get();
      if (!lesson) return;
      const hintLevel = (lesson.hintLevel + 1) % (HINT_LEVELS + 1);
      set({ lesson: { ...lesson, checked: false, hintLevel } });
      if (hintLevel > 0) countHelp('hints');
    },
    restart: () => {
      const { lesson } = get();
      if (!lesson) return;
      const network = lesson.def.start();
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
      reassess(() => ({ ...FRESH_RUN, begun: network, typed: undefined, marked: undefined }));
    },
  };
};
