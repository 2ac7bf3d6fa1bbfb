import { COST } from './costs';
import { byVotes, present } from './order';
import type { Side } from './sides';
import { interfacesOf } from './subnet-options';
import type { Interface } from './survey';
import { inSubnet, isHostAddress } from '../addressing/subnet';

/** Ports that may all have been given one wrong mask, and the cost of that one mistake. */
export interface SharedMask {
  doubted: ReadonlySet<Interface>;
  cost: number;
}

/** How many of the most common masks are worth doubting. */
const SHORTLIST = 2;

const splits = (side: Side, prefix: number): boolean => {
  const ips = present(interfacesOf(side).map(({ ip }) => ip));
  return ips.some((ip) => !isHostAddress({ ip: ips[0], prefix }, ip));
};

const merges = (a: Side, b: Side, prefix: number): boolean => {
  const ips = present([a.routerPort?.ip, b.routerPort?.ip]);
  return a !== b && ips.length === 2 && inSubnet({ ip: ips[0], prefix }, ips[1]);
};

/** The ports that have a mask, on the sides that it is too narrow or too wide for. */
const misfits = (sides: readonly Side[]): Interface[][] =>
  byVotes(present(sides.flatMap(interfacesOf).map(({ prefix }) => prefix)), (prefix) => prefix)
    .slice(0, SHORTLIST)
    .map((prefix) =>
      sides
        .filter(
          (side) => splits(side, prefix) || sides.some((other) => merges(side, other, prefix))
        )
        .flatMap(interfacesOf)
        .filter((member) => member.prefix === prefix)
    );

/** All computers, where they have one mask and several router ports have another. */
const againstRouter = (sides: readonly Side[]): Interface[] => {
  const computers = sides.flatMap((side) => side.computers);
  const shared = computers.at(0)?.prefix;
  const others = present(sides.map(({ routerPort }) => routerPort?.prefix));
  return computers.every(({ prefix }) => prefix === shared) &&
    others.filter((prefix) => prefix !== shared).length > 1
    ? computers
    : [];
};

/** The ways in which one mask may be wrong on many ports of these sides. */
export const sharedMasks = (sides: readonly Side[]): SharedMask[] =>
  [
    ...misfits(sides).map((members) => ({ members, cost: COST.allMasks })),
    { members: againstRouter(sides), cost: COST.computersMasks },
  ]
    .filter(({ members }) => members.length > 1 && !members.some(({ known }) => known))
    .map(({ members, cost }) => ({ doubted: new Set(members), cost }));
