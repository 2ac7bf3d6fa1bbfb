import type { LessonActions } from './lesson-actions';
import { selectWorksheet } from './selectors';
import type { SceneParts } from './state';

import { markRange } from '~/core/practice/range';
import type { RangeField } from '~/core/practice/range';

export interface WorksheetActions {
  typeAnswer: (field: RangeField, text: string) => void;
  /** Marks each answer, and goes on once all are right. */
  markAnswers: () => void;
}

export const worksheetActions = (
  { get, set }: SceneParts,
  { reassess, countHelp, check }: LessonActions
): WorksheetActions => ({
  typeAnswer: (field, text) => reassess(({ typed }) => ({ typed: { ...typed, [field]: text } })),
  markAnswers: () => {
    const question = selectWorksheet(get());
    if (!question) return;
    const { typed = {}, marked } = get().lesson!.run;
    const isNew = JSON.stringify(typed) !== JSON.stringify(marked);
    if (isNew && Object.values(markRange(question.host, typed)).includes('wrong'))
      countHelp('slips');
    reassess(() => ({ marked: typed }));
    if (selectWorksheet(get())) return;
    set({ overlay: null });
    if (!get().lesson!.gap) check();
  },
});
