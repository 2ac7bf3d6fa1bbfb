import { sortedByName } from './order';
import { parseIpv4, parseMask } from '../addressing/ipv4';
import { hostOf, isReserved, networkAddress } from '../addressing/subnet';
import type { Host } from '../addressing/subnet';
import { isRelay } from '../model';
import type { Addressing, Device, Network, PortRef } from '../model';
import { indexWiring, walkSegment } from '../simulation/wiring';
import type { Wiring } from '../simulation/wiring';

/** What a lesson can vouch for. */
export interface Known {
  /** Ports whose values are right. They are never changed, and outweigh all other evidence. */
  ports?: readonly PortRef[];
  /** Where new subnets must come from, in equal parts. */
  block?: Host;
  /** The cabling is right, so only addresses change. */
  cables?: boolean;
  /** The whole network must end sound, so the advice for each send is part of that one plan. */
  whole?: boolean;
}

/** A port that can hold an address: a computer's, or one of a router's. */
export interface Interface extends PortRef {
  device: Device;
  segment: Segment;
  value: Addressing;
  /** The three fields as numbers, each `null` where it is unset or unusable by itself. */
  ip: number | null;
  prefix: number | null;
  gateway: number | null;
  /** `null` unless the address and the mask are valid together. */
  host: Host | null;
  known: boolean;
}

/** What hubs and switches join. A port with no cable is a segment by itself. */
export interface Segment {
  computers: Interface[];
  routerPorts: Interface[];
  relays: Device[];
}

/** A network read into segments. Every list is in the order of names, then of ports. */
export interface Survey {
  network: Network;
  wiring: Wiring;
  segments: Segment[];
  computers: Interface[];
  /** Each router's ports. */
  routers: Map<Device, Interface[]>;
  /** Computers', then routers'. */
  interfaces: Interface[];
}

export const subnetKey = (host: Host | null): number | null =>
  host && networkAddress(host) * 32 + host.prefix;

export const isRouterPort = ({ device }: Interface): boolean => device.kind === 'router';

export const samePort = (a: PortRef, b: PortRef): boolean =>
  a.deviceId === b.deviceId && a.port === b.port;

export const refOf = ({ deviceId, port }: PortRef): PortRef => ({ deviceId, port });

export const membersOf = ({ routerPorts, computers }: Segment): Interface[] => [
  ...routerPorts,
  ...computers,
];

const usableAddress = (text: string | null): number | null => {
  const address = text ? parseIpv4(text) : null;
  return address === null || isReserved(address) ? null : address;
};

export const surveyNetwork = (network: Network, known: Known = {}): Survey => {
  const wiring = indexWiring(network);
  const segments: Segment[] = [];
  const computers: Interface[] = [];
  const routers = new Map<Device, Interface[]>();
  // A hub or a switch is in one segment whole; anything else is there port by port.
  const found = new Map<Device, Segment[]>();
  const slot = (device: Device, port: number): number => (isRelay(device.kind) ? 0 : port);
  const segmentAt = (device: Device, port: number): Segment => {
    const seen = found.get(device)?.[slot(device, port)];
    if (seen) return seen;
    const segment: Segment = { computers: [], routerPorts: [], relays: [] };
    segments.push(segment);
    const exits = isRelay(device.kind) ? device.ports.map(({ index }) => index) : [port];
    const reached = exits.flatMap((exit) =>
      walkSegment(wiring, { deviceId: device.id, port: exit })
    );
    for (const end of [{ device, port }, ...reached]) {
      if (!found.has(end.device)) found.set(end.device, []);
      found.get(end.device)![slot(end.device, end.port)] = segment;
    }
    return segment;
  };

  const devices = sortedByName(network.devices);
  for (const device of devices.filter(({ kind }) => !isRelay(kind))) {
    const own = device.kind === 'router' ? [] : computers;
    if (own !== computers) routers.set(device, own);
    const ports = [...device.ports].sort((a, b) => a.index - b.index);
    for (const { index: port, ip = null, mask = null, gateway = null } of ports) {
      const segment = segmentAt(device, port);
      const value = { ip, mask, gateway };
      const host = hostOf(value);
      const member: Interface = {
        deviceId: device.id,
        port,
        device,
        segment,
        value,
        ip: host?.ip ?? usableAddress(ip),
        prefix: host?.prefix ?? parseMask(mask ?? ''),
        gateway: usableAddress(gateway),
        host,
        known: known.ports?.some((ref) => samePort(ref, { deviceId: device.id, port })) ?? false,
      };
      own.push(member);
      (own === computers ? segment.computers : segment.routerPorts).push(member);
    }
  }
  for (const device of devices) if (isRelay(device.kind)) segmentAt(device, 0).relays.push(device);
  const interfaces = computers.concat(...routers.values());
  return { network, wiring, segments, computers, routers, interfaces };
};
