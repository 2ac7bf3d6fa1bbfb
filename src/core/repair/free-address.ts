import { USUAL_PREFIX } from './conventions';
import { isRouterPort } from './survey';
import type { Interface } from './survey';
import { MAX_PREFIX, maskOf } from '../addressing/ipv4';
import { broadcastAddress, isHostAddress, isReserved, networkAddress } from '../addressing/subnet';
import type { Host } from '../addressing/subnet';

/** 192.168.1.0, 10.0.1.0 and 172.16.1.0. */
const PRIVATE_SERIES = [0xc0a80100, 0x0a000100, 0xac100100];

/** More than a project has ports, so a search this long finds something free if anything is. */
const SEARCH_REACH = 1024;

/** Subnets to invent, best first: a block's equal parts and then smaller ones, or private /24s. */
export function* newSubnets(block: Host | undefined, sideCount: number): Generator<Host> {
  if (!block) {
    for (const first of PRIVATE_SERIES) {
      for (let i = 0; i < 255; i++) yield { ip: first + i * 256, prefix: USUAL_PREFIX };
    }
    return;
  }
  const equal = block.prefix + Math.ceil(Math.log2(Math.max(1, sideCount)));
  for (let prefix = equal; prefix <= MAX_PREFIX; prefix++) {
    const parts = Math.min(SEARCH_REACH, 2 ** (prefix - block.prefix));
    for (let i = 0; i < parts; i++) {
      yield { ip: networkAddress(block) + i * 2 ** (32 - prefix), prefix };
    }
  }
}

/** Addresses in the order that a teacher would try them, starting near `subnet.ip`. */
function* preferences(member: Interface, subnet: Host): Generator<number> {
  const block = { ip: subnet.ip, prefix: Math.max(subnet.prefix, USUAL_PREFIX) };
  const [first, last] = [networkAddress(block), broadcastAddress(block)];
  if (isRouterPort(member)) yield* [first + 1, last - 1];
  else {
    if (member.ip !== null) yield first + (member.ip & ~maskOf(block.prefix));
    for (let ip = first + 10; ip < last; ip += 10) yield ip;
  }
  for (let step = 0; step < SEARCH_REACH; step++) yield* [first + step, first - step];
}

/** A host address of the subnet that passes the test, with the port's own last number if it can. */
export const freeAddress = (
  member: Interface,
  subnet: Host,
  isFree: (ip: number) => boolean
): number | null => {
  for (const ip of preferences(member, subnet)) {
    if (isHostAddress(subnet, ip) && !isReserved(ip) && isFree(ip)) return ip;
  }
  return null;
};
