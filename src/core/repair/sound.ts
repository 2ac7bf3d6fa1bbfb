import { groupBy, present } from './order';
import { membersOf, subnetKey, surveyNetwork } from './survey';
import type { Interface, Survey } from './survey';
import { duplicateAddresses } from '../addressing/duplicates';
import { parseIpv4 } from '../addressing/ipv4';
import { deliversTo, inSubnet, subnetsOverlap } from '../addressing/subnet';
import type { Network } from '../model';
import { tabulateLegs } from '../simulation/test-all';

export type Reaches = (from: Interface, to: Interface) => boolean;

/**
 * Whether a packet from one computer arrives at another, duplicates aside. It is the simulation's
 * answer without the path, for questions about all pairs.
 */
export const reachability = ({ computers, routers }: Survey): Reaches => {
  const exits = new Map<Interface, Interface[]>();
  const damaged = new Set<Interface>();
  for (const computer of computers) {
    const { gateway, segment, value } = computer;
    if (gateway === null && value.gateway !== null && parseIpv4(value.gateway) === null) {
      damaged.add(computer);
    }
    const entry = segment.routerPorts.find(({ host }) => host?.ip === gateway);
    if (entry)
      exits.set(
        computer,
        routers.get(entry.device)!.filter((port) => port !== entry)
      );
  }
  return (from, to) => {
    if (!from.host || !to.host || (damaged.size > 0 && damaged.has(from))) return false;
    const { ip } = to.host;
    const serves = ({ segment, host }: Interface): boolean =>
      segment === to.segment && host !== null && deliversTo(host, ip);
    return inSubnet(from.host, ip) ? serves(from) : (exits.get(from)?.some(serves) ?? false);
  };
};

/** How many pairs of computers cannot make a round trip, duplicates aside. */
export const failingPairs = (network: Network): number => {
  const { rows } = tabulateLegs(network, false);
  let count = 0;
  for (let a = 0; a < rows.length; a++) {
    for (let b = 0; b < a; b++) if (rows[a][b] || rows[b][a]) count++;
  }
  return count;
};

/**
 * Each segment holds one subnet and at most one addressed router port, no two segments' subnets
 * overlap, and every computer reaches every other.
 */
export const isSound = (network: Network): boolean => {
  const survey = surveyNetwork(network);
  const { computers, segments } = survey;
  if (computers.some(({ host }) => !host) || duplicateAddresses(network).size > 0) return false;
  const held = segments.map((segment) => present(membersOf(segment).map(({ host }) => host)));
  const subnets = held.flatMap((hosts) => hosts.slice(0, 1));
  const reaches = reachability(survey);
  return (
    held.every((hosts) => groupBy(hosts, subnetKey).length <= 1) &&
    segments.every(({ routerPorts }) => routerPorts.filter(({ host }) => host).length <= 1) &&
    subnets.every((a) => subnets.every((b) => a === b || !subnetsOverlap(a, b))) &&
    computers.every((a) => computers.every((b) => a === b || reaches(a, b)))
  );
};
