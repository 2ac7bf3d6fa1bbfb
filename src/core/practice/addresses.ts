import { ROUTER } from './floors';
import type { Wing } from './floors';
import { drawUntil } from './random';
import type { Random } from './random';
import { sizeOf } from './range';
import { formatIpv4, formatMask } from '../addressing/ipv4';
import { broadcastAddress, networkAddress } from '../addressing/subnet';
import type { Host } from '../addressing/subnet';
import { configureDevice } from '../editing/devices';
import type { Addressing, Network } from '../model';

/** A wing with its addresses. */
export interface Side extends Wing {
  subnet: Host;
  /** The router port's address. */
  gateway: number;
  /** In the order of `computers`. */
  ips: number[];
}

/** 192.168.0.0/16, 172.16.0.0/12 and 10.0.0.0/8. */
const PRIVATE_RANGES: Host[] = [
  { ip: 0xc0a80000, prefix: 16 },
  { ip: 0xac100000, prefix: 12 },
  { ip: 0x0a000000, prefix: 8 },
];

/** How far from a subnet's end an address still looks like one across the border. */
const NEAR = 6;

export const drawPart = (random: Random, whole: Host, prefix: number): Host => ({
  ip: whole.ip + random.between(0, (1 << (prefix - whole.prefix)) - 1) * sizeOf(prefix),
  prefix,
});

/** A private subnet of /16 or less. */
export const drawSubnet = (random: Random, prefix: number): Host =>
  drawPart(random, random.pick(PRIVATE_RANGES), prefix);

/** Two private /24s that differ in the third octet. */
export const drawApart = (random: Random): Host[] => {
  const site = drawSubnet(random, 16);
  const first = drawPart(random, site, 24);
  return [first, { ...first, ip: (first.ip ^ (random.between(1, 255) << 8)) >>> 0 }];
};

/** Two subnets of one private /24, of which the second starts where the first ends. */
export const drawNeighbours = (random: Random, [below, above]: number[]): Host[] => {
  const step = sizeOf(Math.min(below, above));
  const border = drawSubnet(random, 24).ip + random.between(1, 256 / step - 1) * step;
  return [
    { ip: border - sizeOf(below), prefix: below },
    { ip: border, prefix: above },
  ];
};

export type HostDraw = (random: Random, subnet: Host) => number;

export const anyHost: HostDraw = (random, subnet) =>
  random.between(networkAddress(subnet) + 1, broadcastAddress(subnet) - 1);

export const borderHost: HostDraw = (random, subnet) =>
  random.oneIn(2)
    ? networkAddress(subnet) + random.between(1, NEAR)
    : broadcastAddress(subnet) - random.between(1, NEAR);

/** Gives each wing its subnet. The router has the first host of each, or the last of each. */
export const drawSides = (
  random: Random,
  wings: Wing[],
  subnets: Host[],
  drawHost = anyHost
): Side[] => {
  const routerIsLast = random.between(1, 5) <= 2;
  return wings.map((wing, index) => {
    const subnet = subnets[index];
    const gateway = routerIsLast ? broadcastAddress(subnet) - 1 : networkAddress(subnet) + 1;
    const ips: number[] = [];
    const drawFree = (): number | null => {
      const ip = drawHost(random, subnet);
      return ip === gateway || ips.includes(ip) ? null : ip;
    };
    while (ips.length < wing.computers.length) ips.push(drawUntil(drawFree));
    return { ...wing, subnet, gateway, ips };
  });
};

export const addressing = ({ ip, prefix }: Host, gateway: number | null = null): Addressing => ({
  ip: formatIpv4(ip),
  mask: formatMask(prefix),
  gateway: gateway === null ? null : formatIpv4(gateway),
});

export const withPort = (network: Network, id: string, port: number, value: Addressing): Network =>
  configureDevice(network, id, { ports: { [port]: value } });

export const withSides = (network: Network, sides: Side[]): Network =>
  sides.reduce(
    (before, { port, computers, subnet: { prefix }, gateway, ips }) =>
      computers.reduce(
        (each, { id }, at) => withPort(each, id, 0, addressing({ ip: ips[at], prefix }, gateway)),
        withPort(before, ROUTER, port, addressing({ ip: gateway, prefix }))
      ),
    network
  );
