import { drawApart, drawNeighbours, drawSides, withSides } from './addresses';
import type { Level } from './code';
import type { Send } from './draw-predict';
import { TWO_WINGS, cableFloor } from './floors';
import { drawMistakes, withMistakes } from './mistakes';
import type { MistakeKind } from './mistakes';
import { drawUntil } from './random';
import type { Random } from './random';
import type { Host } from '../addressing/subnet';
import type { Network } from '../model';
import { testAllPairs } from '../simulation/test-all';

export interface RepairTask {
  start: Network;
  solution: Network;
  /** A send that fails in `start`. */
  complaint: Send;
}

const VALUES: MistakeKind[] = [
  'gatewayMissing',
  'gatewayWrong',
  'swapped',
  'duplicate',
  'otherSide',
  'thirdOctet',
  'portMistyped',
  'portUnset',
];
const CABLES: MistakeKind[] = ['cableMissing', 'uplinkMissing', 'sparePort'];
const MASKS: MistakeKind[] = ['maskWide', 'portNarrow'];

/** No side has two wrong values, so two of its three ports always show what was meant. */
const drawLists = (random: Random, level: Level): MistakeKind[][] => {
  const any = [...VALUES, ...CABLES];
  if (level === 3) return [MASKS, VALUES, random.oneIn(2) ? ['crossed'] : CABLES];
  return level === 2 ? [VALUES, any] : [any];
};

const drawSubnets = (random: Random, level: Level): Host[] => {
  const prefix = random.pick({ 1: [24], 2: [24, 24, 25, 26], 3: [25, 26, 27] }[level]);
  return prefix === 24 ? drawApart(random) : drawNeighbours(random, [prefix, prefix]);
};

const isBroken = (network: Network): boolean => testAllPairs(network).failing.length > 0;

/** Each mistake breaks a send by itself, so none can be left in. */
export const drawRepair = (random: Random, level: Level): RepairTask => {
  const floor = cableFloor(TWO_WINGS);
  const lists = drawLists(random, level);
  return drawUntil(() => {
    const sides = drawSides(random, TWO_WINGS.wings, drawSubnets(random, level));
    const mistakes = drawMistakes(random, sides, lists);
    if (!mistakes) return null;
    const solution = withSides(floor, sides);
    if (!mistakes.every(({ commit }) => isBroken(commit(solution)))) return null;
    const start = withMistakes(solution, mistakes);
    const [from, to] = random.pick(testAllPairs(start).failing);
    return { start, solution, complaint: { from, to } };
  });
};
