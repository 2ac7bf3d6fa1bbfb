import { selectFix } from './selectors';
import { startLesson } from '../../../test/support/learner';
import { stepOf } from '../../../test/support/lesson-steps';
import { createRandom } from '../../../test/support/networks';
import { SENTENCES, factsOf } from '../../../test/support/sentences';
import { t } from '../../../test/support/store-screen';

import { COURSE } from '~/core/lessons/course';
import { promptWords } from '~/hooks/scene-words';
import { causeText, faultText, gapText, lessonText } from '~/locales/wording';

jest.useFakeTimers();

const LEARNERS = Number(process.env.LEARNERS ?? 20);

/** Holds what the screen says against the network, by an oracle that knows nothing of the engine. */
const lookOver = (learner) => {
  const { state } = learner;
  const { def, run, gap } = state.lesson;
  const words = learner.screen.words();
  expect(JSON.stringify([words, promptWords(t, state)])).not.toMatch(/{{|undefined|"\w+\.\w+"/);

  const isShown =
    words.instruction === lessonText(t, `${def.steps[run.step].textKey}.text`, state.network);
  const holds = SENTENCES[def.id][stepOf(learner)];
  if (isShown && !holds(factsOf(state.network))) throw new Error(`False: ${words.instruction}`);

  const { send } = state;
  const { senderId, targetId } = send?.trace.request ?? {};
  const named = [senderId, targetId].map((id) => send?.trace.wiring.devices.get(id).name);
  if (send && gap?.code === 'broken' && `${named}` === `${[gap.values.a, gap.values.b]}`) {
    // The card and Why print the diagnosis's cause.
    const [fault] = send.diagnosis.faults;
    expect(gapText(t, state.network, gap)).toContain(causeText(t, send.diagnosis.cause));
    if (fault) expect(faultText(t, gap.fault)).toBe(faultText(t, fault));
    expect(selectFix(state)?.changes[0]).toEqual(fault && gap.action);
  }
};

test.each(COURSE.map(({ id, steps }) => [id, steps]))(
  '%s: after any detours the words are true, and obeying them finishes the lesson',
  (id, steps) => {
    for (let seed = 0; seed < LEARNERS; seed++) {
      const random = createRandom(seed);
      const learner = startLesson(id);
      try {
        for (let step = 0; step < steps.length; step++) {
          for (let left = random.int(14); left > 0; left--) {
            const before = learner.state.lesson.run.step;
            if (random.int(5) === 0 && learner.state.lesson.gap) learner.obey(1 + random.int(3));
            else learner.fiddle(random);
            expect(learner.state.lesson.run.step).toBeGreaterThanOrEqual(before);
            if (!learner.state.lesson.run.finished) lookOver(learner);
          }
          learner.playTo(step + 1, () => lookOver(learner));
        }
        if (!learner.state.lesson.run.finished) {
          expect(SENTENCES[id].end(factsOf(learner.state.network))).toBe(true);
        }
        learner.actions.check();
        expect(learner.log.completed).toContain(id);
      } catch (error) {
        error.message = `Seed ${seed}, step ${stepOf(learner)}: ${error.message}`;
        throw error;
      }
      learner.leave();
    }
  }
);
