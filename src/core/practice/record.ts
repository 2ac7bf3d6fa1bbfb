import { LEVELS, readCode } from './code';
import type { Level, Topic } from './code';
import type { HandOut } from './hand-out';
import type { Help } from '../model';

/** The lesson after which each topic opens. */
export const OPENS_AFTER: Record<Topic, string> = {
  range: 'mask',
  predict: 'wayBack',
  repair: 'repairShop',
  design: 'ownNetwork',
};

/** This many solved unaided in a row bring the offer of the next level. */
export const STREAK = 3;

export const NO_HELP: Help = { hints: 0, whys: 0, slips: 0 };

export const isUnaided = (help: Help): boolean => Object.values(help).every((used) => used === 0);

/** Help only ever grows, so of two accounts of it the larger counts hold. */
export const mostHelp = (a = NO_HELP, b = NO_HELP): Help => ({
  hints: Math.max(a.hints, b.hints),
  whys: Math.max(a.whys, b.whys),
  slips: Math.max(a.slips, b.slips),
});

/** What a learner has done with one exercise. */
export interface Attempt {
  code: string;
  /** It is unfinished, and its scene is stored. */
  open: boolean;
  solved: boolean;
  /** Kept when the scene is dropped, so that starting again does not clear it. */
  help: Help;
  /** What opens a hand-out again; kept while it is open. */
  handOut?: Pick<HandOut, 'line' | 'text'>;
}

/** The first solving stands, and solved attempts stay in the order of solving. */
export const withAttempt = (attempts: readonly Attempt[], next: Attempt): Attempt[] => {
  const old = attempts.find(({ code }) => code === next.code);
  const now = { open: next.open, handOut: next.open ? next.handOut : undefined };
  return old?.solved
    ? attempts.map((each) => (each === old ? { ...old, ...now } : each))
    : [
        ...attempts.filter((each) => each !== old),
        { ...next, ...now, help: mostHelp(old?.help, next.help) },
      ];
};

export interface TopicRecord {
  unaided: number;
  /** The highest level that a streak at the level below has earned. */
  offered: Level;
}

export const recordOf = (attempts: readonly Attempt[], topic: Topic): TopicRecord => {
  const record: TopicRecord = { unaided: 0, offered: 1 };
  const streaks = { 1: 0, 2: 0, 3: 0 };
  for (const { code, solved, help } of attempts) {
    const reading = readCode(code);
    if (!reading.ok || reading.topic !== topic) continue;
    const { level } = reading;
    // Walking away from a miss does not save the streak.
    if (!isUnaided(help)) streaks[level] = 0;
    if (!isUnaided(help) || !solved) continue;
    streaks[level]++;
    record.unaided++;
    if (streaks[level] >= STREAK && level >= record.offered)
      record.offered = LEVELS.at(level) ?? level;
  }
  return record;
};
