import { duplicateAddresses } from '../addressing/duplicates';
import { parseIpv4, parseMask } from '../addressing/ipv4';
import { deliversTo, hostOf, inSubnet, isReserved } from '../addressing/subnet';
import type { Host } from '../addressing/subnet';
import type { AddressField, Device, Leg, Network, Port, Reason } from '../model';
import { indexWiring, linkAt, pathTo, portOf, walkSegment } from './wiring';
import type { Arrival, Wiring } from './wiring';

/** One direction of a send. */
export interface LegTrace {
  leg: Leg;
  senderId: string;
  targetId: string;
  /** Every device reached after the sender; the packet stops at the last, or at the sender. */
  path: Arrival[];
  /** `null` where it arrived. */
  reason: Reason | null;
}

export interface Trace {
  network: Network;
  wiring: Wiring;
  request: LegTrace;
  /** `null` where the request did not arrive. */
  reply: LegTrace | null;
}

/** A computer's only port; nothing else sends or receives. */
export const computerPort = (device: Device | undefined): Port | undefined =>
  device?.kind === 'computer' ? portOf(device, 0) : undefined;

export const malformedField = (
  port: Port | undefined,
  fields: readonly AddressField[]
): AddressField | undefined =>
  fields.find((field) => {
    const text = port?.[field] ?? null;
    if (text === null) return false;
    const value = field === 'mask' ? parseMask(text) : parseIpv4(text);
    return value === null || (field === 'ip' && isReserved(value));
  });

/** The shortest way to the target from a router's ports other than the one that the packet came by. */
const forward = (
  wiring: Wiring,
  entry: Arrival,
  targetId: string,
  targetIp: number
): Arrival[] | null => {
  let best: Arrival[] | null = null;
  for (const port of entry.device.ports) {
    const host = port.index === entry.port ? null : hostOf(port);
    if (!host || !deliversTo(host, targetIp)) continue;
    const segment = walkSegment(wiring, { deviceId: entry.device.id, port: port.index });
    const arrival = segment.find(({ device }) => device.id === targetId);
    if (!arrival) continue;
    const path = pathTo(arrival);
    if (!best || (path.length - best.length || path[0].outPort - best[0].outPort) < 0) best = path;
  }
  return best;
};

/** Carries a packet from a sender whose own address is sound. */
const carry = (
  wiring: Wiring,
  senderId: string,
  host: Host,
  targetId: string
): Pick<LegTrace, 'path' | 'reason'> => {
  const start = { deviceId: senderId, port: 0 };
  if (!linkAt(wiring, start)) return { path: [], reason: 'NO_LINK' };
  const targetIp = parseIpv4(computerPort(wiring.devices.get(targetId))?.ip ?? '');
  if (targetIp === null) return { path: [], reason: 'DEST_UNREACHABLE' };
  if (targetId === senderId) return { path: [], reason: null };

  const segment = walkSegment(wiring, start);
  if (inSubnet(host, targetIp)) {
    const arrival = segment.find(({ device }) => device.id === targetId);
    return arrival && deliversTo(host, targetIp)
      ? { path: pathTo(arrival), reason: null }
      : { path: [], reason: 'DEST_UNREACHABLE' };
  }

  const gateway = computerPort(wiring.devices.get(senderId))?.gateway;
  if (!gateway) return { path: [], reason: 'NO_GATEWAY' };
  const entry = segment.find(
    ({ device, addressing }) =>
      device.kind === 'router' && addressing?.ip === gateway && hostOf(addressing) !== null
  );
  if (!entry) return { path: [], reason: 'GATEWAY_UNREACHABLE' };

  const onward = forward(wiring, entry, targetId, targetIp);
  return { path: [...pathTo(entry), ...(onward ?? [])], reason: onward ? null : 'NO_ROUTE' };
};

/** One direction, without the checks that concern the whole send. */
export const traceLeg = (
  wiring: Wiring,
  leg: Leg,
  senderId: string,
  targetId: string
): LegTrace => {
  const host = hostOf(computerPort(wiring.devices.get(senderId)));
  const outcome: Pick<LegTrace, 'path' | 'reason'> = host
    ? carry(wiring, senderId, host, targetId)
    : { path: [], reason: 'NO_SOURCE_IP' };
  return { leg, senderId, targetId, ...outcome };
};

/** What stops a send whose source has a sound address, before any packet leaves. */
const refusal = (network: Network, source?: Port, destination?: Port): Reason | null => {
  if (!hostOf(source)) return null;
  if (
    malformedField(source, ['gateway']) ??
    malformedField(destination, ['ip', 'mask', 'gateway'])
  ) {
    return 'BAD_FORMAT';
  }
  return duplicateAddresses(network).size > 0 ? 'DUPLICATE_IP' : null;
};

export const traceSend = (network: Network, sourceId: string, destinationId: string): Trace => {
  const wiring = indexWiring(network);
  const source = computerPort(wiring.devices.get(sourceId));
  const reason = refusal(network, source, computerPort(wiring.devices.get(destinationId)));
  const request: LegTrace = reason
    ? { leg: 'request', senderId: sourceId, targetId: destinationId, path: [], reason }
    : traceLeg(wiring, 'request', sourceId, destinationId);
  const reply = request.reason ? null : traceLeg(wiring, 'reply', destinationId, sourceId);
  return { network, wiring, request, reply };
};

export const legsOf = ({ request, reply }: Trace): LegTrace[] =>
  reply ? [request, reply] : [request];

export const failedLeg = (trace: Trace): LegTrace | undefined =>
  legsOf(trace).find((leg) => leg.reason !== null);
