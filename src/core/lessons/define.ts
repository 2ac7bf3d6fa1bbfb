import type { DeviceKind, Tool } from '../model';
import { roleNames } from './roles';
import { defineStart } from './start';
import type { StartDraft } from './start';
import type { Answer, LessonDef, Mishap, Question, Role, Rule, Script, Step } from './types';

/** A step before it has a lesson. */
export interface StepDraft extends Pick<Step, 'shows' | 'mends' | 'alone'> {
  /** The last part of its text key. */
  key: string;
  goal: Rule[];
  tools?: Tool[];
  /** What its words need, beyond what the lesson gives and earlier steps achieved. */
  needs?: Rule[];
  /** A later step undoes what this one achieves. */
  fleeting?: boolean;
}

export interface StepsDraft {
  /** Part of every step's premise. */
  given?: Rule[];
  /** The network need not be sound as a whole at the end. */
  leavesGaps?: boolean;
  steps: StepDraft[];
}

export interface LessonDraft extends StepsDraft, Pick<LessonDef, 'id' | 'room' | 'showSubnets'> {
  start?: StartDraft;
}

/** Goals that leave nothing in the network for later steps to rely on. */
const PASSING: Rule['check'][] = ['refused', 'predicted', 'sent', 'whyOpened', 'worked'];

const SOUND: Rule = { check: 'sound', params: {} };

/** Gives each step its text key, its premise and Undo. */
export const defineSteps = (
  textsKey: string,
  { steps, given = [], leavesGaps }: StepsDraft
): Pick<Script, 'steps' | 'looksAhead'> => {
  const achieved = (count: number): Rule[] =>
    steps
      .slice(0, count)
      .flatMap(({ goal, fleeting }) =>
        goal.filter(({ check }) => !fleeting && !PASSING.includes(check))
      );
  return {
    looksAhead: steps.some(({ needs, shows }) => needs ?? shows),
    steps: steps.map(({ key, goal, tools = [], needs = [], shows, mends, alone }, at): Step => {
      const endsSound = at === steps.length - 1 && !leavesGaps;
      // Before the closing send, which an edit would void.
      const rules = endsSound ? [...goal.slice(0, -1), SOUND, ...goal.slice(-1)] : goal;
      return {
        ...(rules.length === 1 ? rules[0] : { check: 'all', params: { rules } }),
        textKey: `${textsKey}.${key}`,
        allowedTools: [...tools, 'undo'],
        premise: [...given, ...achieved(at), ...needs],
        shows,
        mends,
        alone,
      };
    }),
  };
};

export const defineLesson = (draft: LessonDraft, index: number): LessonDef => {
  const { id, room, showSubnets } = draft;
  return {
    id,
    order: index + 1,
    titleKey: `lessons.${id}.title`,
    goalKey: `lessons.${id}.goal`,
    takeawayKey: `lessons.${id}.takeaway`,
    room,
    showSubnets,
    values: roleNames,
    ...defineStart(draft.start),
    ...defineSteps(`lessons.${id}`, draft),
  };
};

export const atLeast = (min: number, kind: DeviceKind): Rule => ({
  check: 'deviceCount',
  params: { kind, min },
});

export const linked = (a: Role, b: Role): Rule => ({ check: 'linked', params: { a, b } });

export const ipSet = (a: Role, value: string, port = 0): Rule => ({
  check: 'ipSet',
  params: { a, port, value },
});

export const inSubnet = (subnet: string, ...roles: Role[]): Rule[] =>
  roles.map((a) => ({ check: 'inSubnet', params: { a, subnet } }));

const reaches = (a: Role, b: Role): Rule => ({ check: 'reaches', params: { a, b } });
export const sent = (a: Role, b: Role): Rule => ({ check: 'sent', params: { a, b } });

/** A send that is meant to arrive. */
export const sendOk = (key: string, a: Role, b: Role): StepDraft => ({
  key,
  needs: [reaches(a, b)],
  goal: [sent(a, b)],
  tools: ['send'],
});

export const sendFails = (shows: Mishap): StepDraft => ({
  key: shows.key,
  shows,
  goal: [sent(shows.a, shows.b)],
  tools: ['send'],
});

export const mend = (key: string, a: Role, b: Role, tools: Tool[] = []): StepDraft => ({
  key,
  mends: { a, b },
  goal: [reaches(a, b), sent(a, b)],
  tools: [...tools, 'send'],
});

export const ALL_OUTCOMES: Answer[] = ['delivered', 'replyLost', 'lost'];

const OPTIONS: Record<Question, Answer[]> = {
  outcome: ['delivered', 'lost'],
  audience: ['onlyTarget', 'everyone'],
  route: ['viaRouter', 'direct'],
};

/** A guess, and then the send that answers it. */
export const guessed = (
  key: string,
  question: Question,
  send: StepDraft,
  options = OPTIONS[question]
): StepDraft[] => {
  const { needs, shows, goal } = send;
  const { a, b } = goal.find((rule) => rule.check === 'sent')!.params;
  return [
    { key, needs, shows, goal: [{ check: 'predicted', params: { question, a, b, options } }] },
    send,
  ];
};
