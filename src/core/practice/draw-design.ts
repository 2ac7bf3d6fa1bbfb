import { drawSides, drawSubnet, withSides } from './addresses';
import type { Level } from './code';
import { FOUR_WINGS, ROUTER, THREE_WINGS, TWO_WINGS, cableFloor } from './floors';
import type { Floor } from './floors';
import type { Brief } from './plan';
import type { Random } from './random';
import { sizeOf } from './range';
import type { Network } from '../model';

export interface DesignTask {
  start: Network;
  solution: Network;
  brief: Brief;
}

interface Shape {
  floor: Floor;
  blocks: number[];
  /** For each wing, how many times the block is halved to give its part. */
  halvings: number[][];
}

const SHAPES: Record<Level, Shape> = {
  1: { floor: TWO_WINGS, blocks: [24, 24, 25, 26], halvings: [[1, 1]] },
  2: { floor: FOUR_WINGS, blocks: [24, 24, 25, 26], halvings: [[2, 2, 2, 2]] },
  // One wing needs half of the block, so equal parts never do.
  3: {
    floor: THREE_WINGS,
    blocks: [23, 24, 24, 25, 25],
    halvings: [
      [1, 3, 2],
      [2, 3, 1],
      [1, 4, 2],
      [2, 4, 1],
      [1, 4, 3],
      [3, 4, 1],
    ],
  },
};

/** Each need fits its part with the router's port, and would not fit half of it without. */
export const drawDesign = (random: Random, level: Level): DesignTask => {
  const { floor, blocks, halvings } = SHAPES[level];
  const block = drawSubnet(random, random.pick(blocks));
  const prefixes = random.pick(halvings).map((times) => block.prefix + times);
  // Larger parts come first, so that each starts at a multiple of its size.
  const subnets = prefixes.map((prefix, wing) => {
    const before = prefixes.filter(
      (other, at) => other < prefix || (other === prefix && at < wing)
    );
    return { ip: before.reduce((ip, other) => ip + sizeOf(other), block.ip), prefix };
  });
  const needs = floor.wings.map(({ port }, wing) => {
    const size = sizeOf(prefixes[wing]);
    return { port, hosts: random.between(size / 2, size - 3) };
  });
  const start = cableFloor(floor);
  const solution = withSides(start, drawSides(random, floor.wings, subnets));
  return { start, solution, brief: { block, routerId: ROUTER, needs } };
};
