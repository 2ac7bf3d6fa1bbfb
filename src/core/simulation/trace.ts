import { duplicateAddresses } from '../addressing/duplicates';
import { parseIpv4, parseMask } from '../addressing/ipv4';
import { hostOf, isReserved } from '../addressing/subnet';
import type { AddressField, Leg, Network, Port, Reason } from '../model';
import { addressOf, computerPort, createCarrier, reachOf } from './carrier';
import type { Passage } from './carrier';
import { indexWiring, pathTo, walkSegment } from './wiring';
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

export { computerPort };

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

/** One direction, without the checks that concern the whole send. */
export const traceLeg = (
  wiring: Wiring,
  leg: Leg,
  senderId: string,
  targetId: string
): LegTrace => {
  const carry = createCarrier(wiring, senderId, (start) => reachOf(walkSegment(wiring, start)));
  const passage: Passage = { target: [] };
  const reason = carry(targetId, addressOf(wiring.devices.get(targetId)), passage);
  const [shortest = []] = passage.target
    .map(pathTo)
    .sort((a, b) => a.length - b.length || a[0].outPort - b[0].outPort);
  const path = passage.router ? [...pathTo(passage.router), ...shortest] : shortest;
  return { leg, senderId, targetId, path, reason };
};

/** What stops a send whose source has a sound address, before any packet leaves. */
export const refusal = (
  hasDuplicate: boolean,
  source?: Port,
  destination?: Port
): Reason | null => {
  if (!hostOf(source)) return null;
  if (
    malformedField(source, ['gateway']) ??
    malformedField(destination, ['ip', 'mask', 'gateway'])
  ) {
    return 'BAD_FORMAT';
  }
  return hasDuplicate ? 'DUPLICATE_IP' : null;
};

export const traceSend = (network: Network, sourceId: string, destinationId: string): Trace => {
  const wiring = indexWiring(network);
  const source = computerPort(wiring.devices.get(sourceId));
  const hasDuplicate = duplicateAddresses(network).size > 0;
  const reason = refusal(hasDuplicate, source, computerPort(wiring.devices.get(destinationId)));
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
