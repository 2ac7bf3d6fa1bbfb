import { addressing, anyHost, drawSubnet, withPort } from './addresses';
import type { Level } from './code';
import { LONE_COMPUTER, cableFloor } from './floors';
import type { Random } from './random';
import { rangeOf, sizeOf } from './range';
import type { RangeAnswer } from './range';
import { formatIpv4, formatMask } from '../addressing/ipv4';
import type { Network } from '../model';

export interface RangeTask {
  start: Network;
  asked: { ip: string; mask: string };
  answer: RangeAnswer;
}

const PREFIXES: Record<Level, number[]> = {
  1: [24, 25, 25, 26, 26, 26],
  2: [25, 26, 27, 28, 29, 30],
  3: [17, 18, 19, 20, 21, 22, 23],
};

/** The first block starts at 0 and so needs the least working out. */
const FIRST_BLOCK_ONE_IN = 8;

export const drawRange = (random: Random, level: Level): RangeTask => {
  const prefix = random.pick(PREFIXES[level]);
  const octet = drawSubnet(random, prefix - (prefix % 8));
  const blocks = 1 << (prefix % 8);
  const isFirst = blocks === 1 || random.oneIn(Math.max(blocks, FIRST_BLOCK_ONE_IN));
  const block = isFirst ? 0 : random.between(1, blocks - 1);
  const host = { ip: anyHost(random, { ip: octet.ip + block * sizeOf(prefix), prefix }), prefix };
  return {
    start: withPort(cableFloor(LONE_COMPUTER), 'PC1', 0, addressing(host)),
    asked: { ip: formatIpv4(host.ip), mask: formatMask(prefix) },
    answer: rangeOf(host),
  };
};
