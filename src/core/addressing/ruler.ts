import { formatIpv4 } from './ipv4';
import type { Host } from './subnet';

/** More blocks than this cannot all be labelled on a phone. */
const MOST_BLOCKS = 8;
const MAGNIFIED_BLOCKS = 4;
/** The width of a stretch that is left out, where a block's is 1. */
const SKIPPED_WIDTH = 0.6;

export const PLACE_VALUES = [128, 64, 32, 16, 8, 4, 2, 1] as const;

/** How a mask cuts the octet in which the host part begins. */
export interface Cut {
  /** Counted from 1. */
  octet: number;
  /** Within that octet. */
  hostBits: number;
  size: number;
  /** The address's own value in that octet, and the ends of its block. */
  value: number;
  first: number;
  last: number;
}

/** One block, or several that are left out. */
export interface Stretch {
  first: number;
  last: number;
  kind: 'own' | 'block' | 'skipped';
  width: number;
}

export interface Mark {
  value: number;
  /** From 0 at the ruler's left end to 1 at its right. */
  at: number;
}

export interface Ruler extends Cut {
  stretches: Stretch[];
  own: Mark;
  /** `null` also where the other address differs in an earlier octet, and so is not on this ruler. */
  other: Mark | null;
  /** The octets before this one, which every address on the ruler shares. */
  start: string;
}

const octetOf = (address: number, octet: number): number => (address >>> (32 - octet * 8)) & 255;

export const cutOf = ({ ip, prefix }: Host): Cut => {
  const octet = (prefix >> 3) + 1;
  const hostBits = octet * 8 - prefix;
  const size = 2 ** hostBits;
  const value = octetOf(ip, octet);
  const first = value - (value % size);
  return { octet, hostBits, size, value, first, last: first + size - 1 };
};

/** A block size as the product that gives it, such as `2×2×2`. */
export const doublings = (bits: number): string => Array<number>(bits).fill(2).join('×');

/** Where the labelled blocks start: all of them, or those at and beside the values. */
const shownStarts = (size: number, values: number[]): number[] => {
  const starts = Array.from({ length: 256 / size }, (_, block) => block * size);
  if (starts.length <= MOST_BLOCKS) return starts;
  const distance = (start: number): number =>
    Math.min(...values.map((value) => Math.abs(value - (value % size) - start)));
  return starts.sort((a, b) => distance(a) - distance(b) || a - b).slice(0, MAGNIFIED_BLOCKS);
};

const stretchesOf = ({ size, first: ownFirst }: Cut, values: number[]): Stretch[] => {
  const shown = shownStarts(size, values);
  const edges = [...new Set([0, 256, ...shown.flatMap((start) => [start, start + size])])].sort(
    (a, b) => a - b
  );
  return edges.slice(0, -1).map((first, index) => {
    const last = edges[index + 1] - 1;
    return shown.includes(first)
      ? { first, last, kind: first === ownFirst ? 'own' : 'block', width: 1 }
      : { first, last, kind: 'skipped', width: SKIPPED_WIDTH };
  });
};

const markOn = (stretches: Stretch[], value: number): Mark => {
  let [before, total] = [0, 0];
  for (const { first, last, width } of stretches) {
    before += width * Math.max(0, Math.min(1, (value + 0.5 - first) / (last + 1 - first)));
    total += width;
  }
  return { value, at: before / total };
};

/** The octet that a host's mask cuts, from 0 to 255, with the host and another address on it. */
export const rulerOf = (own: Host, otherIp?: number): Ruler => {
  const cut = cutOf(own);
  const startOf = (ip: number): string =>
    formatIpv4(ip)
      .split('.', cut.octet - 1)
      .join('.');
  const start = startOf(own.ip);
  const isOnIt = otherIp !== undefined && startOf(otherIp) === start;
  const values = isOnIt ? [cut.value, octetOf(otherIp, cut.octet)] : [cut.value];
  const stretches = stretchesOf(cut, values);
  const [mark, other = null] = values.map((value) => markOn(stretches, value));
  return { ...cut, stretches, own: mark, other, start };
};
