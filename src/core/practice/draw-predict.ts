import {
  addressing,
  anyHost,
  borderHost,
  drawApart,
  drawNeighbours,
  drawPart,
  drawSides,
  drawSubnet,
  withPort,
  withSides,
} from './addresses';
import type { Side } from './addresses';
import type { Level } from './code';
import { ONE_SEGMENT, TWO_WINGS, cableFloor } from './floors';
import { drawMistakes, withMistakes } from './mistakes';
import type { MistakeKind } from './mistakes';
import { GOLDEN_STEP, drawUntil } from './random';
import type { Random } from './random';
import type { Leg, Network } from '../model';
import { simulate } from '../simulation/simulate';

export interface Send {
  from: string;
  to: string;
}

export interface PredictTask {
  start: Network;
  send: Send;
}

/** Makes one candidate at each call. */
type Drafter = () => PredictTask | null;

const drawSend = (random: Random, computers: { id: string }[]): Send => {
  const [from, to] = random.shuffle(computers);
  return { from: from.id, to: to.id };
};

/** With no router, only a mask that differs can lose a reply. */
const oneSegment = (random: Random): Drafter => {
  const floor = cableFloor(ONE_SEGMENT);
  const [{ computers }] = ONE_SEGMENT.wings;
  return () => {
    const home = drawSubnet(random, 24);
    const next = { ...home, ip: (home.ip ^ 256) >>> 0 };
    const start = computers.reduce((network, { id }) => {
      const subnet = drawPart(random, random.oneIn(8) ? next : home, random.pick([24, 24, 25, 26]));
      return withPort(network, id, 0, addressing({ ...subnet, ip: anyHost(random, subnet) }));
    }, floor);
    return { start, send: drawSend(random, computers) };
  };
};

/** Something is always amiss, so the question is whether this send meets it. */
const routed = (random: Random, sides: Side[], lists: MistakeKind[][]): Drafter => {
  const sound = withSides(cableFloor(TWO_WINGS), sides);
  return () => {
    const mistakes = drawMistakes(random, sides, lists);
    const ends = random.oneIn(8)
      ? random.pick(sides).computers
      : sides.map(({ computers }) => random.pick(computers));
    return mistakes && { start: withMistakes(sound, mistakes), send: drawSend(random, ends) };
  };
};

const DRAFTERS: Record<Level, (random: Random) => Drafter> = {
  1: oneSegment,
  2: (random) =>
    routed(random, drawSides(random, TWO_WINGS.wings, drawApart(random)), [
      [
        'gatewayMissing',
        'gatewayMissing',
        'gatewayWrong',
        'gatewayWrong',
        'thirdOctet',
        'portMistyped',
      ],
    ]),
  3: (random) => {
    const subnets = random.shuffle(drawNeighbours(random, random.shuffle([25, 26, 27, 28])));
    return routed(random, drawSides(random, TWO_WINGS.wings, subnets, borderHost), [
      ['maskWide', 'maskWide', 'portNarrow'],
      ['maskWide', 'maskWide', 'gatewayWrong', 'nextBlock', 'thirdOctet'],
    ]);
  },
};

/**
 * The direction that is to fail: 45% arrive, and the rest are lost each way alike. Stepping by the
 * golden ratio keeps those shares even in a short run of seeds.
 */
const outcomeOf = (seed: number): Leg | null => {
  const share = (Math.imul(seed, GOLDEN_STEP) >>> 0) / 2 ** 32;
  return share < 0.45 ? null : share < 0.725 ? 'request' : 'reply';
};

/** The outcome comes first, and networks are drawn until the simulator gives it. */
export const drawPredict = (random: Random, level: Level, seed: number): PredictTask => {
  const outcome = outcomeOf(seed);
  const draft = DRAFTERS[level](random);
  return drawUntil(() => {
    const task = draft();
    if (!task) return null;
    const { leg, reason } = simulate(task.start, task.send.from, task.send.to);
    return leg === outcome && reason !== 'DUPLICATE_IP' ? task : null;
  });
};
