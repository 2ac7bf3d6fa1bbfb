import { readdress } from './change';
import type { AddressChange } from './change';
import { clash } from './choose-subnets';
import type { SubnetChoice } from './choose-subnets';
import { freeAddress, newSubnets } from './free-address';
import { present } from './order';
import { namedGateways } from './sides';
import type { Layout, Side } from './sides';
import { gatewayMustChange, hasRoomFor, holds, keepersOf, portInUse } from './subnet-options';
import type { Interface } from './survey';
import { formatIpv4, formatMask } from '../addressing/ipv4';
import type { Host } from '../addressing/subnet';
import type { Addressing } from '../model';

/** One port's new values. */
export interface Edit {
  member: Interface;
  change: AddressChange;
  /** `null` for a router port that gives up its address. */
  side: Side | null;
}

export const UNSET: Addressing = { ip: null, mask: null, gateway: null };

export const stored = (ip: number, prefix: number, gateway: number | null): Addressing => ({
  ip: formatIpv4(ip),
  mask: formatMask(prefix),
  gateway: gateway === null ? null : formatIpv4(gateway),
});

/** Each side's subnet, with one that is still free for each side that needs a new one. */
const settleSubnets = (
  { sides }: Layout,
  { chosen, spare }: SubnetChoice,
  block: Host | undefined
): Map<Side, Host> => {
  const used = present([...chosen.values()].map(({ subnet }) => subnet));
  const invent = (side: Side, avoided: (Host | null)[]): Host | null => {
    for (const subnet of newSubnets(block, sides.length)) {
      if (!hasRoomFor(side, subnet.prefix)) break;
      if (!avoided.some((other) => clash(subnet, other))) return subnet;
    }
    return null;
  };
  const settled = new Map<Side, Host>();
  for (const [side, option] of chosen) {
    const subnet =
      option.subnet ??
      invent(side, [...used, ...spare.map(({ host }) => host)]) ??
      invent(side, used);
    if (!subnet) continue;
    settled.set(side, subnet);
    used.push(subnet);
  }
  return settled;
};

/** The edits that put every port into its side's subnet: spare ports, then side by side. */
export const assignAddresses = (layout: Layout, choice: SubnetChoice, block?: Host): Edit[] => {
  const subnets = settleSubnets(layout, choice, block);
  const edits: Edit[] = [];
  const edit = (member: Interface, side: Side | null, value: Addressing): void => {
    if (!member.known)
      edits.push(...readdress(member, value).map((change) => ({ member, side, change })));
  };

  const owned = new Set<number | null>();
  const occupied = [...subnets.values()];
  for (const port of choice.spare) {
    const { host, segment } = port;
    const crowded = segment.routerPorts.some((other) => other !== port && owned.has(other.ip));
    const idle = segment.computers.length === 0 && !crowded;
    if (host && idle && !occupied.some((other) => clash(host, other))) {
      occupied.push(host);
      owned.add(host.ip);
    } else edit(port, null, UNSET);
  }

  // Routers are mended first, so only computers still to come hold on to a wrong address.
  const waiting = new Set(layout.survey.computers);
  const isHeld = (ip: number): boolean =>
    [...waiting].some((computer) => computer.ip === ip) ||
    [...choice.chosen.values()].some(({ routerIp }) => routerIp === ip);
  for (const [side, subnet] of subnets) {
    const option = choice.chosen.get(side)!;
    const port = portInUse(side);
    const keepers = keepersOf(side, { subnet, routerIp: option.routerIp });
    const kept = new Set([...keepers].map(({ ip }) => ip));
    const named = namedGateways(side.computers).filter((ip) => holds(subnet, ip));
    const isOpen = (ip: number): boolean => !owned.has(ip) && !kept.has(ip);
    /** Takes the wish if it is open, or else an address that nobody has or expects a router at. */
    const claim = (member: Interface, wish: number | null): number | null => {
      const ip =
        (holds(subnet, wish) && isOpen(wish) ? wish : null) ??
        freeAddress(
          member,
          subnet,
          (ip) => isOpen(ip) && !isHeld(ip) && (!!port || !named.includes(ip))
        ) ??
        freeAddress(member, subnet, isOpen);
      if (ip !== null) owned.add(ip);
      return ip;
    };

    const routerIp = port && claim(port, option.routerIp);
    if (port && routerIp && (routerIp !== port.ip || subnet.prefix !== port.prefix)) {
      edit(port, side, stored(routerIp, subnet.prefix, null));
    }
    for (const computer of side.computers) {
      waiting.delete(computer);
      const keeps = keepers.has(computer) && !owned.has(computer.ip);
      const swapped = routerIp !== null && computer.ip === routerIp;
      const ip = keeps ? computer.ip : claim(computer, swapped ? computer.gateway : null);
      if (ip === null) continue;
      owned.add(ip);
      const edited = !keeps || computer.prefix !== subnet.prefix;
      const newGateway =
        gatewayMustChange(computer, side, { subnet, routerIp }, edited) ||
        (!keeps && (computer.gateway === ip || !computer.value.ip));
      if (!edited && !newGateway) continue;
      const gateway = newGateway ? (routerIp ?? named.at(0) ?? null) : computer.gateway;
      edit(computer, side, stored(ip, subnet.prefix, gateway));
    }
  }
  return edits;
};
