import { COST } from './costs';
import { cheapest, sum } from './order';
import { sharedMasks } from './shared-masks';
import type { SharedMask } from './shared-masks';
import type { Layout, Side } from './sides';
import { editCost, subnetOptions } from './subnet-options';
import type { SubnetOption } from './subnet-options';
import type { Interface } from './survey';
import { subnetsOverlap } from '../addressing/subnet';
import type { Host } from '../addressing/subnet';

export interface SubnetChoice {
  /** For the router's sides, and then the outlying ones. */
  chosen: Map<Side, SubnetOption>;
  /** Addressed router ports that serve no side. */
  spare: Interface[];
  cost: number;
}

export const clash = (a: Host | null, b: Host | null): boolean =>
  a !== null && b !== null && subnetsOverlap(a, b);

const clearingCost = (port: Interface): number => editCost(port, COST.ip + COST.mask);

/** One option from each list, such that no two overlap and the total is least. */
const cheapestDisjoint = (lists: SubnetOption[][]): SubnetOption[] => {
  let best = { picks: [] as SubnetOption[], cost: Infinity };
  const extend = (picks: SubnetOption[], cost: number): void => {
    if (cost + sum(lists.slice(picks.length), ([first]) => first.cost) >= best.cost) return;
    if (picks.length === lists.length) best = { picks, cost };
    for (const option of lists.at(picks.length) ?? []) {
      if (picks.some(({ subnet }) => clash(subnet, option.subnet))) continue;
      extend([...picks, option], cost + option.cost);
    }
  };
  extend([], 0);
  return best.picks;
};

interface Picks {
  picks: SubnetOption[];
  cost: number;
}

/** For sides whose subnets must not overlap: port by port, or with one mask wrong on many. */
const pickSubnets = (sides: Side[], idle: Interface[]): Picks => {
  const pick = ({ doubted, cost }: SharedMask): Picks => {
    const lists = sides.map((side) =>
      subnetOptions(
        side,
        sides.filter((other) => other !== side),
        doubted
      )
        .map((option) => {
          const displaced = idle.filter(({ host }) => clash(host, option.subnet));
          return { ...option, cost: option.cost + sum(displaced, clearingCost) };
        })
        .sort((a, b) => a.cost - b.cost)
    );
    const picks = cheapestDisjoint(lists);
    return { picks, cost: cost + sum(picks, (option) => option.cost) };
  };
  const plain = pick({ doubted: new Set(), cost: 0 });
  const rivals = sharedMasks(sides).filter(({ cost }) => cost < plain.cost);
  return cheapest([plain, ...rivals.map(pick)], ({ cost }) => cost)!;
};

/** The subnet that each side was most likely meant to be. */
export const chooseSubnets = ({ survey, sides, outlying }: Layout): SubnetChoice => {
  const all = [...sides, ...outlying];
  const serving = new Set(all.map(({ routerPort }) => routerPort));
  const spare = [...survey.routers.values()].flat().filter((p) => p.value.ip && !serving.has(p));
  const idle = spare.filter(({ segment }) => segment.computers.length === 0);
  const groups = [pickSubnets(sides, idle), ...outlying.map((side) => pickSubnets([side], []))];
  const picks = groups.flatMap((group) => group.picks);
  const surplus = spare.filter((port) => !idle.includes(port));
  return {
    chosen: new Map(all.map((side, i) => [side, picks[i]])),
    spare,
    // No cable is moved merely to do without a new subnet, or to make the sides look alike.
    cost:
      sum(groups, ({ cost }) => cost) -
      sum(picks, ({ subnet, unlike }) => (subnet ? unlike : COST.newSubnet)) +
      sum(surplus, clearingCost),
  };
};
