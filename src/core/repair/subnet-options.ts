import { USUAL_PREFIX, examplesOf, oddness, unlikeness } from './conventions';
import { COST } from './costs';
import { byVotes, cheapest, present, sum } from './order';
import { namedGateways } from './sides';
import type { Side } from './sides';
import { isRouterPort, subnetKey } from './survey';
import type { Interface } from './survey';
import { MAX_PREFIX, parseIpv4 } from '../addressing/ipv4';
import { isHostAddress } from '../addressing/subnet';
import type { Host } from '../addressing/subnet';

/** How many of a side's subnets, masks or gateways are worth trying. */
const SHORTLIST = 4;

/** One reading of what a side was meant to be, and what it would cost to make it so. */
export interface SubnetOption {
  /** `null` for a subnet yet to be invented. */
  subnet: Host | null;
  /** The router port's address; `null` for any free one. */
  routerIp: number | null;
  cost: number;
  /** The part of the cost that comes from comparing with the other sides. */
  unlike: number;
}

/** What counts for or against a reading, besides the side's own values. */
interface Evidence {
  examples: Host[];
  /** Ports whose mask is taken to be wrong already, so that changing it costs nothing more. */
  doubted: ReadonlySet<Interface>;
}

type Reading = Pick<SubnetOption, 'subnet' | 'routerIp'>;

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
  { subnet, routerIp }: Reading,
  edited: boolean
): boolean => {
  if (side.routed) return gateway === null || gateway !== routerIp;
  if (value.gateway === null) return false;
  if (gateway !== null && gateway === side.routerPort?.ip && gateway !== routerIp) return true;
  return edited ? !holds(subnet, gateway) : parseIpv4(value.gateway) === null;
};

/** The computers that keep their address. Of two that share one, the better fitted keeps it. */
export const keepersOf = ({ computers }: Side, { subnet, routerIp }: Reading): Set<Interface> => {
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

const priced = (side: Side, reading: Reading, { examples, doubted }: Evidence): SubnetOption => {
  const { subnet, routerIp } = reading;
  const prefix = subnet?.prefix ?? USUAL_PREFIX;
  const keepers = keepersOf(side, reading);
  const maskCost = (member: Interface): number =>
    member.prefix === prefix || doubted.has(member) ? 0 : COST.mask;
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

  const agreed = [side.routerPort?.ip, ...side.computers.map(({ gateway }) => gateway)].every(
    (ip) => ip === routerIp
  );
  const unlike = subnet ? unlikeness(subnet, agreed ? null : routerIp, examples) : 0;
  let cost = sum(side.computers, computerCost) + unlike;
  cost += subnet ? oddness(subnet, routerIp) : COST.newSubnet;
  const port = portInUse(side);
  if (port) {
    cost += editCost(port, (routerIp && routerIp === port.ip ? 0 : COST.ip) + maskCost(port));
  }
  return { ...reading, cost, unlike };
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
 * Subnets under a mask that nobody has, for where all masks are wrong: the usual one, the narrowest
 * that takes everyone in, and the widest that shuts the other sides out.
 */
const remasked = (side: Side, ip: number, rivals: readonly Side[]): Host[] => {
  const own = present(interfacesOf(side).map((member) => member.ip));
  const foreign = rivals.flatMap((rival) => landmarksOf(rival).slice(0, 1));
  const apart = Math.max(0, ...foreign.map((other) => Math.clz32(ip ^ other) + 1));
  const outsiders = (prefix: number): number =>
    own.filter((other) => !isHostAddress({ ip, prefix }, other)).length;
  const prefixes = present(interfacesOf(side).map(({ prefix }) => prefix));
  let snug = Math.max(USUAL_PREFIX, Math.min(MAX_PREFIX, ...prefixes));
  while (snug > 16 && (outsiders(snug) > 0 || !hasRoomFor(side, snug))) snug--;
  return [USUAL_PREFIX, snug, apart]
    .filter((prefix) => prefix >= 8 && prefix <= MAX_PREFIX)
    .filter((prefix) => outsiders(prefix) <= (own.length > 3 ? 1 : 0))
    .map((prefix) => ({ ip, prefix }));
};

/** What a side may have been meant to be, cheapest first. `rivals` are the router's other sides. */
export const subnetOptions = (
  side: Side,
  rivals: readonly Side[],
  doubted: ReadonlySet<Interface>
): SubnetOption[] => {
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
  const evidence = { examples: doubted.size > 0 ? [] : examplesOf(rivals), doubted };
  const options = subnets
    .filter(({ prefix }) => hasRoomFor(side, prefix))
    .map((subnet) => {
      const fitting = present([port?.ip, vouched, ...named]).filter((ip) => holds(subnet, ip));
      const routerIps = port ? [...[...new Set(fitting)].slice(0, SHORTLIST), null] : [null];
      return cheapest(
        routerIps.map((routerIp) => priced(side, { subnet, routerIp }, evidence)),
        ({ cost }) => cost
      )!;
    });
  return [...options, priced(side, { subnet: null, routerIp: null }, evidence)].sort(
    (a, b) => a.cost - b.cost
  );
};
