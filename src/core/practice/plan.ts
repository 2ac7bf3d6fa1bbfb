import { hostCount, sizeOf } from './range';
import { MAX_PREFIX, formatIpv4, formatMask, parseIpv4 } from '../addressing/ipv4';
import {
  broadcastAddress,
  formatSubnet,
  hostOf,
  inSubnet,
  isHostAddress,
  networkAddress,
  subnetsOverlap,
} from '../addressing/subnet';
import type { Host } from '../addressing/subnet';
import { findDevice } from '../model';
import type { Addressing, Message, Network, Port } from '../model';
import { readdress } from '../repair/change';
import type { AddressChange } from '../repair/change';

/** A block to divide among a router's ports. */
export interface Brief {
  block: Host;
  routerId: string;
  /** `hosts` counts the computers to plan for; the router's port comes on top. */
  needs: { port: number; hosts: number }[];
}

export type PlanCode = 'portUnset' | 'outsideBlock' | 'tooSmall' | 'portsOverlap' | 'spareAddress';

/**
 * `values` has `router`, `port` and `block`, and `hosts` where the brief names the port. `tooSmall`
 * adds `holds`, the subnet's host addresses, and `portsOverlap` adds `other`, a port.
 */
export interface PlanGap extends Message<PlanCode> {
  /** Always of the port that `values` names. */
  change: AddressChange;
}

/** A need, and what the learner has given its port. */
interface Claim {
  port: Port;
  hosts: number;
  /** The longest prefix that has room. */
  snug: number;
  ip: number | null;
  host: Host | null;
}

/** The subnets of the ports that have to change. */
type Parts = Map<Claim, Host>;

const bitsFor = (count: number): number => 32 - Math.clz32(count - 1);

const isWithin = (block: Host, part: Host): boolean =>
  part.prefix >= block.prefix && inSubnet(block, part.ip);

const isFree = (block: Host, taken: Host[], part: Host): boolean =>
  isWithin(block, part) && !taken.some((other) => subnetsOverlap(other, part));

/** Gives each claim a free part: round its address, or else the lowest. Largest first always fits. */
const allot = (
  block: Host,
  kept: Host[],
  open: Claim[],
  prefixFor: (claim: Claim) => number
): Parts | null => {
  const parts: Parts = new Map();
  const order = (a: Claim, b: Claim): number =>
    prefixFor(a) - prefixFor(b) || Number(!a.ip) - Number(!b.ip) || a.port.index - b.port.index;
  for (const claim of [...open].sort(order)) {
    const prefix = prefixFor(claim);
    const taken = [...kept, ...parts.values()];
    const after = taken.map((other) => networkAddress({ ...other, prefix }) + sizeOf(prefix));
    const ends = taken.map((other) => broadcastAddress(other) + 1);
    const starts = [networkAddress(block), ...after, ...ends].sort((a, b) => a - b);
    const ip = [claim.ip ?? starts[0], ...starts].find((ip) =>
      isFree(block, taken, { ip, prefix })
    );
    if (ip === undefined || prefix > claim.snug) return null;
    parts.set(claim, { ip, prefix });
  }
  return parts;
};

/** Every choice of ports to keep: the most first, and earlier ports before later. */
const keepings = (claims: Claim[]): Claim[][] =>
  claims
    .reduceRight<Claim[][]>((sets, claim) => [...sets.map((set) => [claim, ...set]), ...sets], [[]])
    .map((set, place) => ({ set, place }))
    .sort((a, b) => b.set.length - a.set.length || a.place - b.place)
    .map(({ set }) => set);

/** What is wrong with a port, given the others. */
const causeOf = (block: Host, claim: Claim, claims: Claim[]): Message<PlanCode> | null => {
  const { host, snug } = claim;
  if (!host) return { code: 'portUnset', values: {} };
  if (!isWithin(block, host)) return { code: 'outsideBlock', values: {} };
  if (host.prefix > snug) return { code: 'tooSmall', values: { holds: hostCount(host.prefix) } };
  const other = claims.find(
    (each) => each !== claim && each.host && subnetsOverlap(each.host, host)
  );
  return other ? { code: 'portsOverlap', values: { other: other.port.index } } : null;
};

/** The plan that keeps the most ports, in equal parts where those fit. */
const nearestPlan = (block: Host, claims: Claim[], equal: number): Parts | null => {
  for (const kept of keepings(claims)) {
    if (kept.some((claim) => causeOf(block, claim, kept))) continue;
    const taken = kept.map(({ host }) => host!);
    const open = claims.filter((claim) => !kept.includes(claim));
    const parts =
      allot(block, taken, open, () => equal) ?? allot(block, taken, open, ({ snug }) => snug);
    if (parts) return parts;
  }
  return null;
};

const routerAddressing = (part: Host, own: number | null): Addressing => ({
  ip: formatIpv4(own !== null && isHostAddress(part, own) ? own : networkAddress(part) + 1),
  mask: formatMask(part.prefix),
  gateway: null,
});

/**
 * Why the router's ports do not meet the brief and the next change, or `null` where they do. Each
 * change leaves one more port that can stay. Where the block cannot hold the needs at all, equal
 * parts are taken to meet them. The router must be in the network.
 */
export const planGap = (network: Network, { block, routerId, needs }: Brief): PlanGap | null => {
  const router = findDevice(network, routerId)!;
  const gap = ({ code, values }: Message<PlanCode>, port: Port, value: Addressing): PlanGap => ({
    code,
    values: { router: router.name, port: port.index, block: formatSubnet(block), ...values },
    change: readdress({ deviceId: routerId, port: port.index, value: port }, value)[0],
  });

  const spare = router.ports.find(
    ({ index, ip }) => ip && needs.every(({ port }) => port !== index)
  );
  if (spare) {
    return gap({ code: 'spareAddress', values: {} }, spare, {
      ip: null,
      mask: null,
      gateway: null,
    });
  }

  const equal = Math.min(MAX_PREFIX, block.prefix + bitsFor(needs.length));
  const asked = needs.map(({ port: index, hosts }): Claim => {
    const port = router.ports[index];
    // The router's port, the network address and the broadcast address come on top.
    const snug = 32 - bitsFor(hosts + 3);
    return { port, hosts, snug, ip: parseIpv4(port.ip ?? ''), host: hostOf(port) };
  });
  const fits = asked.reduce((sum, { snug }) => sum + sizeOf(snug), 0) <= sizeOf(block.prefix);
  const claims = fits ? asked : asked.map((claim) => ({ ...claim, snug: equal }));
  const parts = nearestPlan(block, claims, equal);
  for (const claim of claims) {
    const part = parts?.get(claim);
    const cause = part && causeOf(block, claim, claims);
    if (!cause) continue;
    const values = { ...cause.values, hosts: claim.hosts };
    return gap({ ...cause, values }, claim.port, routerAddressing(part, claim.ip));
  }
  return null;
};
