import { SEEDS, kindOf, readCode } from './code';
import type { Level, Topic } from './code';
import { drawDesign } from './draw-design';
import { drawPredict } from './draw-predict';
import { drawRange } from './draw-range';
import { drawRepair } from './draw-repair';
import { createRandom } from './random';
import { routeCables } from '../routing/route-cables';

/** A released code keeps its exercise: no table that these read, nor the order of draws, may change. */
const DRAW = { range: drawRange, predict: drawPredict, repair: drawRepair, design: drawDesign };

export type ExerciseOf<T extends Topic> = ReturnType<(typeof DRAW)[T]> & {
  topic: T;
  level: Level;
  /** As it is shown. */
  code: string;
};

export type Exercise = { [T in Topic]: ExerciseOf<T> }[Topic];

/** The exercise that a code stands for, or `null` where `readCode` refuses it. */
export const makeExercise = (text: string): Exercise | null => {
  const reading = readCode(text);
  if (!reading.ok) return null;
  const { code, topic, level, seed } = reading;
  const task = DRAW[topic](createRandom(kindOf(topic, level) * SEEDS + seed), level, seed);
  return {
    topic,
    level,
    code,
    ...task,
    start: routeCables(task.start),
    ...('solution' in task && { solution: routeCables(task.solution) }),
  } as Exercise;
};
