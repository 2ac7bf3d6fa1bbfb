import { COST } from './costs';
import { byVotes, cheapest, groupBy, present, sum } from './order';
import { namedGateways } from './sides';
import type { Side } from './sides';
import { isRouterPort, subnetKey } from './survey';
import type { Interface } from './survey';
import { MAX_PREFIX, parseIpv4 } from '../addressing/ipv4';
import { broadcastAddress, inSubnet, isHostAddress, networkAddress } from '../addressing/subnet';
import type { Host } from '../addressing/subnet';

export const USUAL_PREFIX = 24;

/** How many of a side's subnets, masks or gateways are worth trying. */
const SHORTLIST = 4;

/** One reading of what a side was meant to be, and what it would cost to make it so. */
export interface SubnetOption {
  /** `null` for a subnet yet to be invented. */
  subnet: Host | null;
  /** The router port's address; `null` for any free one. */
  routerIp: number | null;
  cost: number;
}

/** The router port, unless it has no address and nothing calls for one. */
export const portInUse = ({ routerPort, routed, computers }: Side): Interface | null =>
  routed || routerPort?.value.ip || computers.every(({ value }) => !value.ip) ? routerPort : null;

export const interfacesOf = (side: Side): Interface[] =>
  present([portInUse(side), ...side.computers]);

export const holds = (subnet: Host | null, address: number | null): address is number =>
  subnet !== null && address !== null && isHostAddress(subnet, address);

export const hasRoomFor = (side: Side, prefix: number): boolean =>
  2 ** (32 - prefix) - 2 >= interfacesOf(side).length;

export const editCost = (member: Interface, fields: number): number =>
  fields === 0
    ? 0
    : fields +
      COST.port +
      (isRouterPort(member) ? COST.router : 0) +
      (member.known ? COST.known : 0);

/** Whether a computer's gateway has to change, given whether its address or its mask does. */
export const gatewayMustChange = (
  { gateway, value }: Interface,
  side: Side,
  { subnet, routerIp }: Omit<SubnetOption, 'cost'>,
  edited: boolean
): boolean => {
  if (side.routed) return gateway === null || gateway !== routerIp;
  if (value.gateway === null) return false;
  if (gateway !== null && gateway === side.routerPort?.ip && gateway !== routerIp) return true;
  return edited ? !holds(subnet, gateway) : parseIpv4(value.gateway) === null;
};

/** The computers that keep their address. Of two that share one, the better fitted keeps it. */
export const keepersOf = (
  { computers }: Side,
  { subnet, routerIp }: Omit<SubnetOption, 'cost'>
): Set<Interface> => {
  const claim = ({ known, prefix, gateway }: Interface): number =>
    (known ? COST.known : 0) + Number(prefix === subnet?.prefix) + Number(gateway === routerIp);
  const owners = new Map<number, Interface>();
  for (const computer of computers) {
    const { ip } = computer;
    if (!holds(subnet, ip) || ip === routerIp) continue;
    const rival = owners.get(ip);
    if (!rival || claim(computer) > claim(rival)) owners.set(ip, computer);
  }
  return new Set(owners.values());
};

const isUsualRouterAddress = (subnet: Host, ip: number): boolean =>
  [subnet, { ip, prefix: USUAL_PREFIX }].some(
    (range) => ip === networkAddress(range) + 1 || ip === broadcastAddress(range) - 1
  );

/** 10/8, 172.16/12 and 192.168/16. */
const PRIVATE_RANGES: Host[] = [
  { ip: 0x0a000000, prefix: 8 },
  { ip: 0xac100000, prefix: 12 },
  { ip: 0xc0a80000, prefix: 16 },
];

const isOversized = (subnet: Host): boolean =>
  PRIVATE_RANGES.some((range) => subnet.prefix < range.prefix && inSubnet(subnet, range.ip));

/** One narrow mask on many ports is one mistake, so this much of their costs is given back. */
const sharedMaskRebate = (side: Side, subnet: Host): number => {
  const inside = interfacesOf(side).filter(({ ip }) => holds(subnet, ip));
  const byMask = groupBy(inside, ({ prefix }) =>
    prefix && prefix > subnet.prefix ? prefix : null
  );
  const narrow = cheapest(byMask, ({ length }) => -length) ?? [];
  const rebate = narrow.length * (COST.port + COST.mask) - COST.allMasks;
  if (rebate <= 0) return 0;
  const parts = groupBy(inside, ({ ip }) => subnetKey({ ip: ip!, prefix: narrow[0].prefix! }));
  const home = isRouterPort(inside[0]) ? parts[0] : cheapest(parts, ({ length }) => -length)!;
  return inside.length - home.length > 1 ? rebate : 0;
};

const priced = (side: Side, subnet: Host | null, routerIp: number | null): SubnetOption => {
  const reading = { subnet, routerIp };
  const prefix = subnet?.prefix ?? USUAL_PREFIX;
  const keepers = keepersOf(side, reading);
  const maskCost = (member: Interface): number => (member.prefix === prefix ? 0 : COST.mask);
  const computerCost = (computer: Interface): number => {
    const { ip, gateway } = computer;
    if (ip !== null && ip === routerIp && gateway !== ip && holds(subnet, gateway)) {
      return editCost(computer, COST.swap + maskCost(computer));
    }
    const own = (keepers.has(computer) ? 0 : COST.ip) + maskCost(computer);
    if (gatewayMustChange(computer, side, reading, own > 0)) {
      return editCost(computer, own + COST.gateway);
    }
    const stray = gateway !== null && (routerIp ? gateway !== routerIp : !holds(subnet, gateway));
    return editCost(computer, own) + (stray ? COST.strayGateway : 0);
  };

  let cost = sum(side.computers, computerCost) - (subnet ? sharedMaskRebate(side, subnet) : 0);
  if (prefix !== USUAL_PREFIX) cost += COST.unusualMask;
  if (!subnet) cost += COST.newSubnet;
  else if (isOversized(subnet)) cost += COST.oversizedMask;
  const port = portInUse(side);
  if (port) {
    cost += editCost(port, (routerIp && routerIp === port.ip ? 0 : COST.ip) + maskCost(port));
    if (subnet && routerIp && !isUsualRouterAddress(subnet, routerIp)) {
      cost += COST.unusualRouterAddress;
    }
  }
  return { ...reading, cost };
};

/** The addresses that best show where a side lies: its gateway, its router port, a computer. */
const landmarksOf = (side: Side): number[] => [
  ...new Set(
    present([
      namedGateways(side.computers).at(0),
      side.routerPort?.ip,
      side.computers.find(({ ip }) => ip !== null)?.ip,
    ])
  ),
];

/**
 * Subnets under a mask that nobody has, for where all masks are wrong: the usual one, the widest
 * that shuts the other sides out, and the narrowest that takes everyone in.
 */
const remasked = (side: Side, ip: number, rivals: readonly Side[]): Host[] => {
  const own = present(interfacesOf(side).map((member) => member.ip));
  const foreign = rivals.flatMap((rival) => landmarksOf(rival).slice(0, 1));
  const apart = Math.max(0, ...foreign.map((other) => Math.clz32(ip ^ other) + 1));
  const outsiders = (prefix: number): number =>
    own.filter((other) => !isHostAddress({ ip, prefix }, other)).length;
  let snug = Math.min(MAX_PREFIX, ...present(interfacesOf(side).map(({ prefix }) => prefix)));
  while (snug > 16 && (outsiders(snug) > 0 || !hasRoomFor(side, snug))) snug--;
  return [USUAL_PREFIX, apart, snug]
    .filter((prefix) => prefix >= 8 && prefix <= MAX_PREFIX)
    .filter((prefix) => outsiders(prefix) <= (own.length > 3 ? 1 : 0))
    .map((prefix) => ({ ip, prefix }));
};

/** What a side may have been meant to be, cheapest first. `rivals` are the router's other sides. */
export const subnetOptions = (side: Side, rivals: readonly Side[]): SubnetOption[] => {
  const members = interfacesOf(side);
  const port = portInUse(side);
  const hosts = present(members.map(({ host }) => host));
  const prefixes = byVotes(present(members.map(({ prefix }) => prefix)), (prefix) => prefix);
  const subnets = present([
    members.find(({ known, host }) => known && host)?.host,
    port?.host,
    ...byVotes(hosts, subnetKey).slice(0, SHORTLIST),
    ...landmarksOf(side).flatMap((ip) => [
      ...prefixes.slice(0, SHORTLIST).map((prefix) => ({ ip, prefix })),
      ...remasked(side, ip, rivals),
    ]),
  ]).filter(
    (subnet, i, all) => all.findIndex((other) => subnetKey(other) === subnetKey(subnet)) === i
  );
  const vouched = side.computers.find(({ known }) => known)?.gateway;
  const named = namedGateways(side.computers);
  const options = subnets
    .filter(({ prefix }) => hasRoomFor(side, prefix))
    .map((subnet) => {
      const fitting = present([port?.ip, vouched, ...named]).filter((ip) => holds(subnet, ip));
      const routerIps = port ? [...[...new Set(fitting)].slice(0, SHORTLIST), null] : [null];
      return cheapest(
        routerIps.map((ip) => priced(side, subnet, ip)),
        ({ cost }) => cost
      )!;
    });
  return [...options, priced(side, null, null)].sort((a, b) => a.cost - b.cost);
};
