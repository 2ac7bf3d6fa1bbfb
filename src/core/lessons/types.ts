import type { Host } from '../addressing/subnet';
import type { Cause } from '../explaining/failure';
import type {
  Addressing,
  DeviceKind,
  Leg,
  LessonRun,
  Message,
  Network,
  PortRef,
  Reason,
  Tool,
} from '../model';
import type { Brief, PlanCode } from '../practice/plan';
import type { Change } from '../repair/change';
import type { Fault, Known } from '../repair/diagnose';

/** The nth device of a kind, in the order of placing, so that names do not matter. */
export type Role = `${DeviceKind}${number}`;

export interface Pair {
  a: Role;
  b: Role;
}

export type Answer =
  'delivered' | 'lost' | 'replyLost' | 'onlyTarget' | 'everyone' | 'viaRouter' | 'direct';

export type Question = 'outcome' | 'audience' | 'route';

/** Each rule's parameters, by its id. */
export interface RuleParams {
  all: { rules: Rule[] };
  deviceCount: { kind: DeviceKind; min?: number; max?: number };
  /** Cables lead from one to the other, directly or through hubs and switches. */
  linked: Pair;
  /** The port has the values that `value` names: `'10.0.0.5/24'`, or either half alone. */
  ipSet: { a: Role; port?: number; value: string };
  /** The computer has an address of this subnet, with its mask. */
  inSubnet: { a: Role; subnet: string };
  /** The learner has typed this as the computer's address, and seen it refused. */
  refused: { a: Role; ip: string };
  predicted: Pair & { question: Question; options: Answer[] };
  /** A send would arrive, over masks that agree. */
  reaches: Pair;
  /** A send was watched to its end. One that arrives may go either way. */
  sent: Pair;
  whyOpened: Pair;
  /** The worksheet has this address's range right. `example` is worked through beside it. */
  worked: { host: Host; example?: Host };
  /** Both have this prefix: the longest that holds them, which the step leaves to the learner. */
  snug: Pair & { prefix: number };
  /** Every computer reaches every other. */
  allReach: object;
  /** The router's ports divide the block as the brief asks, and the computers fit that plan. */
  planned: Brief;
  sound: object;
  /** A stage of the last lesson's brief. */
  brief: { stage: 'cabled' | 'routerSet' | 'addressed' | 'sentAcross' };
}

export type Rule = {
  [Id in keyof RuleParams]: { check: Id; params: RuleParams[Id] };
}[keyof RuleParams];

/** A failure that a lesson sets out to show. */
export interface Mishap extends Pair {
  /** Under the lesson's texts, `<key>.passed` says what it would have shown. */
  key: string;
  reason: Reason;
  leg?: Leg;
  /** Part of the fault, which mending it may undo. */
  given?: Rule[];
}

/** The rule is the step's goal. Its texts are `text` and `hint`, under `textKey`. */
export type Step = Rule & {
  textKey: string;
  allowedTools: Tool[];
  /** What the network must be like for the step's words to hold. */
  premise: Rule[];
  /** The step speaks of this failure, so it must still be there. */
  shows?: Mishap;
  /** The step asks for this pair to be mended, and once it is, only for a send to prove it. */
  mends?: Pair;
  /** To be worked out alone: there is no Fix before a hint, and help is counted. */
  alone?: boolean;
};

/** In cells. */
export interface Room {
  width: number;
  depth: number;
}

/** What the engine plays: a lesson or an exercise. */
export interface Script {
  /** Without it, the table fits the network as in free building. */
  room?: Room;
  start: () => Network;
  /** The devices that have to stay. */
  fixtures: readonly string[];
  /** Values that are right. The diagnosis is told of each port that holds its own. */
  rightPorts: readonly (PortRef & Addressing)[];
  /** The names and numbers in its texts. */
  values: (network: Network) => Message['values'];
  showSubnets?: boolean;
  /** Settings can be read and not typed, since a sheet's errors would answer the question. */
  readOnly?: boolean;
  /** Later steps need more than the earlier ones build, so each edit is tried against them all. */
  looksAhead: boolean;
  steps: Step[];
}

export interface LessonDef extends Script {
  id: string;
  order: number;
  room: Room;
  titleKey: string;
  goalKey: string;
  takeawayKey: string;
}

/** One thing to do next. */
export type Action =
  | Change
  | { kind: 'place'; deviceKind: DeviceKind }
  | { kind: 'remove'; deviceId: string }
  | { kind: 'try'; deviceId: string; ip: string }
  | { kind: 'send' | 'why'; from: string; to: string }
  | { kind: 'predict'; from: string; to: string; answer: Answer }
  | { kind: 'work'; host: Host }
  | { kind: 'putBack' };

/** How a network can differ from the one that its step began with. */
export const CHANGE_CODES = [
  'deviceGone',
  'deviceAdded',
  'cableGone',
  'cableAdded',
  'valueChanged',
  'changed',
] as const;

export type GapCode =
  | `needs_${DeviceKind}`
  | 'remove'
  | 'notLinked'
  | 'notSet'
  | 'slip'
  | 'notTried'
  | 'noPrediction'
  | 'notSent'
  | 'broken'
  | 'unsound'
  | 'whyClosed'
  | 'groupsJoined'
  | 'idleRelay'
  | 'unaddressed'
  | 'notSentAcross'
  | 'notWorked'
  | 'maskUnchosen'
  | 'maskTight'
  | 'maskRoomy'
  | 'fails'
  | PlanCode
  | (typeof CHANGE_CODES)[number];

/** What a step lacks, or what has broken its premise, and the next move towards mending that. */
export interface Gap extends Message<GapCode> {
  action: Action;
  /** What the words are about, where `action` is Put it back. */
  about?: Action;
  cause?: Cause;
  /** Said in place of the cause and the fault, which would give the answer. */
  reason?: Reason;
  fault?: Fault;
}

/** What a rule is judged on. */
export interface Situation {
  network: Network;
  run: LessonRun;
  known: Known;
}
