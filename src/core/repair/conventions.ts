import { COST } from './costs';
import { present } from './order';
import type { Side } from './sides';
import { broadcastAddress, inSubnet, networkAddress } from '../addressing/subnet';
import type { Host } from '../addressing/subnet';

export const USUAL_PREFIX = 24;

/** 10/8, 172.16/12 and 192.168/16. */
const PRIVATE_RANGES: Host[] = [
  { ip: 0x0a000000, prefix: 8 },
  { ip: 0xac100000, prefix: 12 },
  { ip: 0xc0a80000, prefix: 16 },
];

const isOversized = (subnet: Host): boolean =>
  PRIVATE_RANGES.some((range) => subnet.prefix < range.prefix && inSubnet(subnet, range.ip));

const endOf = (host: Host): 'first' | 'last' | null => {
  if (host.ip === networkAddress(host) + 1) return 'first';
  return host.ip === broadcastAddress(host) - 1 ? 'last' : null;
};

const placedAlike = (a: Host, b: Host): boolean =>
  a.ip % 256 === b.ip % 256 || (endOf(a) !== null && endOf(a) === endOf(b));

/** The router ports that their own computers vouch for, which show the learner's habits. */
export const examplesOf = (sides: readonly Side[]): Host[] =>
  present(
    sides.map(({ routerPort, computers }) =>
      computers.some(
        ({ gateway, prefix }) => gateway === routerPort?.ip && prefix === routerPort.prefix
      )
        ? routerPort?.host
        : null
    )
  );

/** How far a subnet and its router address are from common practice. */
export const oddness = (subnet: Host, routerIp: number | null): number =>
  (subnet.prefix === USUAL_PREFIX ? 0 : COST.unusualMask) +
  (isOversized(subnet) ? COST.oversizedMask : 0) +
  (routerIp === null || endOf({ ...subnet, ip: routerIp }) ? 0 : COST.unusualRouterAddress);

/** How far they are from the learner's own examples. */
export const unlikeness = ({ prefix }: Host, routerIp: number | null, examples: Host[]): number => {
  if (examples.length === 0) return 0;
  const placed =
    routerIp === null || examples.some((each) => placedAlike(each, { ip: routerIp, prefix }));
  return (
    (examples.some((each) => each.prefix === prefix) ? 0 : COST.unlikeOtherMasks) +
    (placed ? 0 : COST.unlikeOtherRouterPorts)
  );
};
