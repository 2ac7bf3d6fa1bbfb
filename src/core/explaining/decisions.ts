import { findCause } from './cause';
import { formatIpv4, parseIpv4 } from '../addressing/ipv4';
import {
  broadcastAddress,
  formatSubnet,
  hostOf,
  inSubnet,
  subnetRange,
} from '../addressing/subnet';
import type { Host } from '../addressing/subnet';
import type { Message, Reason } from '../model';
import { HOP_MS } from '../simulation/timeline';
import type { Stop } from '../simulation/timeline';
import { computerPort, legsOf } from '../simulation/trace';
import type { LegTrace, Trace } from '../simulation/trace';
import { linkAt, portOf } from '../simulation/wiring';
import type { Arrival } from '../simulation/wiring';

export type DecisionCode =
  | 'stopNoAddress'
  | 'stopBadValue'
  | 'stopDuplicate'
  | 'stopUnplugged'
  | 'stopNoTarget'
  | 'local'
  | 'localNotFound'
  | 'localBroadcast'
  | 'viaGateway'
  | 'needsGateway'
  | 'gatewayNotFound'
  | 'hubRepeats'
  | 'hubRepeatsAlone'
  | 'switchForwards'
  | 'routerForwards'
  | 'routerStops'
  | 'routerUnplugged'
  | 'routerNotFound'
  | 'routerBroadcast'
  | 'routerTurnsBack'
  | 'accepts'
  | 'replyArrives';

/** A device holding another address against its own, under its own mask. */
export interface SubnetTest {
  own: Host;
  other: number;
  otherName: string;
  /** The packet stopped after this test, so a match is no good news. */
  failed: boolean;
}

/** What one device did with the packet, and why. */
export interface Decision extends Message<DecisionCode>, Stop {
  /** The moment of the timeline at which the packet is there. */
  atMs: number;
  /** The packet stopped here. */
  failed: boolean;
  test: SubnetTest | null;
}

type Verdict = Pick<Decision, 'code' | 'values'> & {
  /** The address and mask that the device held the target's against, where that explains the hop. */
  tested?: Host | null;
};

const STOPS: Partial<Record<Reason, DecisionCode>> = {
  NO_SOURCE_IP: 'stopNoAddress',
  BAD_FORMAT: 'stopBadValue',
  DUPLICATE_IP: 'stopDuplicate',
  NO_LINK: 'stopUnplugged',
};

const SENDER_FAILURES: Partial<Record<Reason, DecisionCode>> = {
  DEST_UNREACHABLE: 'localNotFound',
  NO_GATEWAY: 'needsGateway',
  GATEWAY_UNREACHABLE: 'gatewayNotFound',
};

/** Why a router dropped a packet, as far as the router itself can tell. */
const dropVerdict = (trace: Trace, { device, port: entry }: Arrival, targetIp: number): Verdict => {
  const ports = device.ports.flatMap((port) => {
    const host = hostOf(port);
    return host ? { host, port: port.index } : [];
  });
  const matching = ports.filter(({ host }) => inSubnet(host, targetIp));
  if (matching.length === 0) {
    const subnets = ports.map(({ host }) => formatSubnet(host)).join(', ');
    return { code: 'routerStops', values: { subnets }, tested: findCause(trace)?.routerHost };
  }
  const onward = matching.filter(({ port }) => port !== entry);
  const cabled = onward.find(({ port }) => linkAt(trace.wiring, { deviceId: device.id, port }));
  const { host, port } = cabled ?? onward[0] ?? matching[0];
  const values = { port, subnet: formatSubnet(host) };
  if (targetIp === broadcastAddress(host)) return { code: 'routerBroadcast', values };
  if (port === entry) return { code: 'routerTurnsBack', values };
  return { code: cabled ? 'routerNotFound' : 'routerUnplugged', values };
};

const legDecisions = (trace: Trace, leg: LegTrace, startMs: number): Decision[] => {
  const { wiring } = trace;
  const { path, reason } = leg;
  const sender = wiring.devices.get(leg.senderId)!;
  const target = wiring.devices.get(leg.targetId)!;
  const targetIp = parseIpv4(computerPort(target)?.ip ?? '');

  const senderVerdict = (): Verdict => {
    const stop = reason && STOPS[reason];
    if (stop || targetIp === null) return { code: stop ?? 'stopNoTarget', values: {} };
    const port = computerPort(sender)!;
    const host = hostOf(port)!;
    const onward = inSubnet(host, targetIp) ? 'local' : 'viaGateway';
    const values = { ...subnetRange(host), gateway: port.gateway ?? '' };
    if (reason && targetIp === broadcastAddress(host)) return { code: 'localBroadcast', values };
    return { code: (reason && SENDER_FAILURES[reason]) ?? onward, values, tested: host };
  };

  const hopVerdict = (hop: number): Verdict => {
    const { device, port } = path[hop];
    if (device.kind === 'computer') {
      return { code: leg.leg === 'request' ? 'accepts' : 'replyArrives', values: {} };
    }
    const next = path[hop + 1];
    if (!next) return dropVerdict(trace, path[hop], targetIp!);
    const values = { port: next.outPort, next: next.device.name };
    if (device.kind === 'switch') return { code: 'switchForwards', values };
    if (device.kind === 'router') {
      const host = hostOf(portOf(device, next.outPort))!;
      const subnet = formatSubnet(host);
      return { code: 'routerForwards', values: { ...values, subnet }, tested: host };
    }
    const others = wiring.links
      .get(device.id)!
      .flatMap((link, at) => (link && at !== port && at !== next.outPort ? link.device.name : []));
    return others.length > 0
      ? { code: 'hubRepeats', values: { ...values, others: [...new Set(others)].join(', ') } }
      : { code: 'hubRepeatsAlone', values };
  };

  const shared = { target: target.name, ip: targetIp === null ? '' : formatIpv4(targetIp) };
  return [sender, ...path.map(({ device }) => device)].map((device, stop) => {
    const { code, values, tested } = stop === 0 ? senderVerdict() : hopVerdict(stop - 1);
    const endsLeg = stop === path.length;
    const failed = endsLeg && reason !== null;
    return {
      code,
      values: { ...shared, ...values, device: device.name },
      device,
      leg: leg.leg,
      atMs: startMs + stop * HOP_MS,
      failed,
      isLast: failed || (endsLeg && leg.leg === 'reply'),
      test: tested ? { own: tested, other: targetIp!, otherName: target.name, failed } : null,
    };
  });
};

/** One decision for each device that the packet reached, out and back. */
export const listDecisions = (trace: Trace): Decision[] =>
  legsOf(trace).flatMap((leg) =>
    legDecisions(trace, leg, leg.leg === 'reply' ? trace.request.path.length * HOP_MS : 0)
  );
