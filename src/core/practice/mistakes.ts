import { addressing, anyHost, withPort } from './addresses';
import type { Side } from './addresses';
import { ROUTER } from './floors';
import type { Random } from './random';
import { sizeOf } from './range';
import { inSubnet, isHostAddress } from '../addressing/subnet';
import { endsOf, withCable, withoutCables } from '../editing/cables';
import type { Addressing, Network, PortRef } from '../model';

/** One thing done wrong to a sound network of two sides. */
export interface Mistake {
  /** The devices that it touches, or that show what was meant. No two mistakes share one. */
  involves: string[];
  commit: (network: Network) => Network;
}

/** Where a mistake is made. */
interface Site {
  random: Random;
  side: Side;
  other: Side;
  /** One of the side's computers, and the other. */
  computer: { id: string; ip: number };
  mate: { id: string; ip: number };
}

/** Gives `null` where these addresses do not allow it. */
type Maker = (site: Site) => Mistake | null;

interface Retyped {
  ip?: number;
  prefix?: number;
  gateway?: number | null;
}

/** Only values that the address sheet accepts are ever set. */
const retyped = (
  { side, computer }: Site,
  { ip = computer.ip, prefix = side.subnet.prefix, gateway = side.gateway }: Retyped,
  witnesses: string[] = []
): Mistake | null => {
  const host = { ip, prefix };
  if (!isHostAddress(host, ip) || !isHostAddress(host, gateway ?? ip)) return null;
  return {
    involves: [computer.id, ...witnesses],
    commit: (network) => withPort(network, computer.id, 0, addressing(host, gateway)),
  };
};

const onRouter = ({ port }: Side, value: Addressing): Mistake => ({
  involves: [ROUTER],
  commit: (network) => withPort(network, ROUTER, port, value),
});

/** An unused host address that is easily taken for the router's. */
const nearGateway = ({ random, side: { subnet, gateway, ips } }: Site): number | null => {
  const ip = gateway + random.pick([1, 1, 2, 9, 10]) * (gateway % 2 === 1 ? 1 : -1);
  return isHostAddress(subnet, ip) && !ips.includes(ip) ? ip : null;
};

/** The computer and its gateway, moved together to a subnet that neither side has. */
const moved = (site: Site, move: (ip: number) => number): Mistake | null => {
  const [ip, gateway] = [site.computer.ip, site.side.gateway].map(move);
  const isStray = !inSubnet(site.other.subnet, ip) && ip >>> 16 === site.computer.ip >>> 16;
  return isStray ? retyped(site, { ip, gateway }) : null;
};

const unplugged = (network: Network, { deviceId, port }: PortRef): Network =>
  withoutCables(network, (cable) =>
    endsOf(cable).some((end) => end.deviceId === deviceId && end.port === port)
  );

/** Pulls out the cable in each `from`, and then cables those that have a `to`. */
const recabled = (involves: string[], ...moves: [from: PortRef, to?: PortRef][]): Mistake => ({
  involves,
  commit: (network) =>
    moves.reduce(
      (each, [from, to]) => (to ? withCable(each, from, to) : each),
      moves.reduce((each, [from]) => unplugged(each, from), network)
    ),
});

const uplink = ({ relay }: Side): PortRef => ({ deviceId: relay!.id, port: relay!.uplink });
const routerPort = (port: number): PortRef => ({ deviceId: ROUTER, port });

const MAKERS = {
  gatewayMissing: (site) => retyped(site, { gateway: null }),
  gatewayWrong: (site) => {
    const gateway = nearGateway(site);
    return gateway === null ? null : retyped(site, { gateway });
  },
  swapped: (site) => retyped(site, { ip: site.side.gateway, gateway: site.computer.ip }),
  duplicate: (site) => retyped(site, { ip: site.mate.ip }, [site.mate.id]),
  otherSide: (site) => {
    const { subnet, gateway, ips } = site.other;
    const ip = anyHost(site.random, subnet);
    if (ip === gateway || ips.includes(ip)) return null;
    return retyped(site, { ip, prefix: subnet.prefix, gateway }, [site.mate.id, ROUTER]);
  },
  thirdOctet: (site) => {
    const by = site.random.pick([-10, -1, 1, 10]) * 256;
    return moved(site, (ip) => ip + by);
  },
  nextBlock: (site) => {
    const by = site.random.pick([-1, 1]) * sizeOf(site.side.subnet.prefix);
    return moved(site, (ip) => ip + by);
  },
  // A computer's mask is never too narrow: a real router would forgive what the simulated one drops.
  maskWide: (site) =>
    retyped(site, { prefix: site.random.between(24, site.side.subnet.prefix - 1) }),
  portNarrow: ({ side }) =>
    onRouter(side, addressing({ ip: side.gateway, prefix: side.subnet.prefix + 1 })),
  portMistyped: (site) => {
    const ip = nearGateway(site);
    return ip === null ? null : onRouter(site.side, addressing({ ...site.side.subnet, ip }));
  },
  portUnset: ({ side }) => onRouter(side, { ip: null, mask: null, gateway: null }),
  cableMissing: ({ computer: { id } }) => recabled([id], [{ deviceId: id, port: 0 }]),
  uplinkMissing: ({ side }) => recabled([ROUTER], [uplink(side)]),
  sparePort: ({ side }) => recabled([ROUTER], [uplink(side), routerPort(side.port + 1)]),
  crossed: ({ side, other }) =>
    recabled(
      [ROUTER],
      [uplink(side), routerPort(other.port)],
      [uplink(other), routerPort(side.port)]
    ),
} satisfies Record<string, Maker>;

export type MistakeKind = keyof typeof MAKERS;

/**
 * One mistake from each list, on the two sides in turn, or `null` where they would be hard to tell
 * apart. The two masks' kinds need subnets smaller than a /24.
 */
export const drawMistakes = (
  random: Random,
  sides: Side[],
  lists: (readonly MistakeKind[])[]
): Mistake[] | null => {
  const turns = random.shuffle(sides);
  const mistakes: Mistake[] = [];
  for (const [turn, kinds] of lists.entries()) {
    const [side, other] = [turns[turn % 2], turns[(turn + 1) % 2]];
    const [computer, mate] = random.shuffle(
      side.computers.map(({ id }, at) => ({ id, ip: side.ips[at] }))
    );
    const mistake = MAKERS[random.pick(kinds)]({ random, side, other, computer, mate });
    const involved = mistakes.flatMap(({ involves }) => involves);
    if (!mistake || mistake.involves.some((id) => involved.includes(id))) return null;
    mistakes.push(mistake);
  }
  return mistakes;
};

export const withMistakes = (network: Network, mistakes: Mistake[]): Network =>
  mistakes.reduce((each, { commit }) => commit(each), network);
