import { ADDRESS_FIELDS, TOOLS, findDevice } from '../model';
import type { LessonRun, Network, Tool } from '../model';
import { changesSince, perform } from './actions';
import { deviceInRole } from './roles';
import { firstGap } from './rules';
import { answerTo } from './sends';
import type { Action, Answer, Gap, Script, Mishap, Situation, Step } from './types';
import type { Known } from '../repair/diagnose';
import { simulate } from '../simulation/simulate';

export const FRESH_RUN: LessonRun = {
  step: 0,
  finished: false,
  prediction: null,
  sent: [],
  seen: [],
};

/** More moves than the hints need for any lesson; past it they are going round in circles. */
const MOST_MOVES = 40;

/** A word to the learner about a step that has just ended. */
export type Remark =
  { kind: 'passed'; mishap: Mishap } | { kind: 'predicted'; right: boolean; answer: Answer };

export interface Standing {
  run: LessonRun;
  /** What the present step lacks; `null` where only Check is left, or the lesson is finished. */
  gap: Gap | null;
  /** The step's premise is broken, and `gap` says by what. */
  astray: boolean;
  remarks: Remark[];
}

/** The ports that the lesson brought right, or has dictated, and that still hold those values. */
export const knownRight = (lesson: Script, network: Network, run: LessonRun): Known => {
  const given = lesson.rightPorts.filter((right) => {
    const now = findDevice(network, right.deviceId)?.ports[right.port];
    return ADDRESS_FIELDS.every((field) => now?.[field] === right[field]);
  });
  const dictated = lesson.steps[run.step].premise.flatMap(({ check, params }) => {
    const isWhole = check === 'ipSet' && /.\/./.test(params.value);
    const device = isWhole && deviceInRole(network, params.a);
    return device ? { deviceId: device.id, port: params.port ?? 0 } : [];
  });
  return { ports: [...given, ...dictated], whole: !lesson.looksAhead };
};

const isMended = ({ a, b }: Mishap, situation: Situation): boolean =>
  !firstGap([{ check: 'reaches', params: { a, b } }], situation);

const isThere = ({ a, b, reason, leg = 'request', given = [] }: Mishap, at: Situation): boolean => {
  const [from, to] = [a, b].map((role) => deviceInRole(at.network, role)?.id ?? '');
  const result = simulate(at.network, from, to);
  return result.reason === reason && result.leg === leg && !firstGap(given, at);
};

const guessRemarks = (asked: Step | undefined, { network, run }: Situation): Remark[] => {
  if (asked?.check !== 'predicted' || !run.prediction) return [];
  const [a, b] = [asked.params.a, asked.params.b].map((role) => deviceInRole(network, role)!.id);
  const answer = answerTo(asked.params.question, network, a, b);
  return [{ kind: 'predicted', right: answer === run.prediction, answer }];
};

/**
 * Moves on past every step that is met or that the learner is ahead of; the last waits for Check.
 * Gives `null` at a broken premise. `before` is the network that the learner's own edit replaced.
 */
const advance = (
  lesson: Script,
  network: Network,
  from: LessonRun,
  before?: Network
): Standing | null => {
  const { steps } = lesson;
  const remarks: Remark[] = [];
  for (let run = from; ;) {
    const step = steps[run.step];
    const situation = { network, run, known: knownRight(lesson, network, run) };
    if (firstGap(step.premise, situation)) return null;

    const { shows } = step;
    const isAhead = shows !== undefined && !isThere(shows, situation);
    if (isAhead) {
      const isOwnWork =
        run !== from || (before && !isMended(shows, { ...situation, network: before }));
      if (!isOwnWork || !isMended(shows, situation)) return null;
      if (!remarks.some((said) => 'mishap' in said && said.mishap === shows))
        remarks.push({ kind: 'passed', mishap: shows });
    } else {
      const gap = firstGap([step], situation);
      if (gap) return { run, gap, astray: false, remarks };
      remarks.push(...guessRemarks(steps[run.step - 1], situation));
    }
    const prediction = step.check === 'predicted' && !isAhead ? run.prediction : null;
    if (run.step === steps.length - 1)
      return { run: { ...run, prediction }, gap: null, astray: false, remarks };
    run = { ...run, prediction, step: run.step + 1, seen: [], begun: network };
  }
};

/** Whether following the hints from here ends the lesson, with every premise on the way holding. */
const leadsToTheEnd = (lesson: Script, start: Network, from: Standing): boolean => {
  let network = start;
  let standing: Standing | null = from;
  for (let moves = 0; standing?.gap; moves++) {
    if (moves === MOST_MOVES || standing.gap.action.kind === 'putBack') return false;
    const [next, run] = perform(standing.gap.action, network, standing.run);
    standing = advance(lesson, next, run, network);
    network = next;
  }
  return standing !== null;
};

/** An edit that spoils a later step is caught as it is made, so each step begins on good ground. */
const onTrack: typeof advance = (lesson, network, run, before) => {
  const standing = advance(lesson, network, run, before);
  return standing && (!lesson.looksAhead || leadsToTheEnd(lesson, network, standing))
    ? standing
    : null;
};

/** What has led a step astray, with the move that mends it. */
const wayBack = (lesson: Script, network: Network, run: LessonRun): Gap => {
  const changes = changesSince(network, run.begun!);
  if (!lesson.looksAhead) {
    // The learner may be half-way through a piece of advice, so the advice goes on.
    const known = knownRight(lesson, network, run);
    const gap = firstGap(lesson.steps[run.step].premise, { network, run, known });
    const isSame = ({ action }: Gap): boolean =>
      JSON.stringify(action) === JSON.stringify(gap?.action);
    if (gap) return changes.find(isSame) ?? gap;
  }
  const culprit = changes.find(
    ({ action }) => action.kind !== 'putBack' && onTrack(lesson, ...perform(action, network, run))
  );
  const [first = { code: 'changed', values: {} } as Gap] = changes;
  return culprit ?? { ...first, about: first.action, action: { kind: 'putBack' } };
};

/** Judges the lesson after a change. `before` is given for the learner's own edit, and not for Undo. */
export const assess = (
  lesson: Script,
  network: Network,
  run: LessonRun,
  before?: Network
): Standing => {
  if (run.finished) return { run, gap: null, astray: false, remarks: [] };
  const standing = onTrack(lesson, network, run, before);
  if (standing) return standing;
  return { run, gap: wayBack(lesson, network, run), astray: true, remarks: [] };
};

/** A stored run made fit to go on with: at the latest step, up to its own, that its network suits. */
export const resume = (lesson: Script, network: Network, stored: LessonRun): LessonRun => {
  const last = Math.min(stored.step, lesson.steps.length - 1);
  if (stored.finished) return { ...stored, step: last };
  if (stored.begun && stored.step === last && onTrack(lesson, stored.begun, stored)) return stored;
  const fresh = { ...FRESH_RUN, help: stored.help };
  for (let step = last; step >= 0; step--) {
    const run = { ...(step === stored.step ? stored : fresh), step, begun: network };
    if (onTrack(lesson, network, run)) return run;
  }
  return { ...fresh, begun: lesson.start() };
};

const toolsFor = (action: Action): readonly Tool[] => {
  switch (action.kind) {
    case 'place':
      // Delete makes room on a full table.
      return [action.deviceKind, 'delete'];
    case 'remove':
      return ['delete'];
    case 'cable':
    case 'unplug':
      return ['cable'];
    case 'send':
    case 'why':
      return ['send'];
    default:
      return [];
  }
};

/** The step's own tools, and whatever it takes to recover from the learner's detours. */
export const offeredTools = (lesson: Script, { run, gap }: Standing): readonly Tool[] => {
  const needed = [...lesson.steps[run.step].allowedTools, ...(gap ? toolsFor(gap.action) : [])];
  return TOOLS.filter((tool) => run.finished || needed.includes(tool));
};
