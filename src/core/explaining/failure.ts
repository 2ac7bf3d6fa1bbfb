import { formatIpv4, parseIpv4 } from '../addressing/ipv4';
import { hostOf, isReserved } from '../addressing/subnet';
import type { Host } from '../addressing/subnet';
import type { Device, Message, Port } from '../model';
import { computerPort } from '../simulation/trace';
import type { LegTrace, Trace } from '../simulation/trace';
import { walkSegment } from '../simulation/wiring';
import type { Arrival } from '../simulation/wiring';

/** The mistakes that a diagnosis names. Each is also a cause, for where the packet's view misleads. */
export type FaultCode =
  | 'cableMissing'
  | 'cableExtra'
  | 'cableMisplaced'
  | 'cablesCrossed'
  | 'subnetShared'
  | 'subnetStray'
  | 'masksWrong'
  | 'portAddress'
  | 'portMask'
  | 'portSpare'
  | 'addressMissing'
  | 'addressWrong'
  | 'addressSwapped'
  | 'maskWrong'
  | 'gatewayMissing'
  | 'gatewayWrong';

export type CauseCode =
  | FaultCode
  | 'noAddress'
  | 'noMask'
  | 'invalidAddress'
  | 'reservedAddress'
  | 'badValue'
  | 'duplicate'
  | 'duplicateOnRouter'
  | 'unplugged'
  | 'targetNoAddress'
  | 'targetUnplugged'
  | 'targetIsBroadcast'
  | 'maskTooWide'
  | 'subnetSplitByRouter'
  | 'islands'
  | 'maskTooNarrow'
  | 'sameCablesOtherSubnet'
  | 'noGateway'
  | 'noGatewayNoRouter'
  | 'gatewayIsSelf'
  | 'gatewayIsComputer'
  | 'gatewayElsewhere'
  | 'gatewayNobody'
  | 'backOutSamePort'
  | 'routerPortUnset'
  | 'routerPortNoMask'
  | 'routerMaskTooNarrow'
  | 'routerPortOtherSubnet'
  | 'routerPortUnplugged'
  | 'routerPortLeadsElsewhere'
  | 'twoRouters'
  | 'routerNoSubnet';

/** Why a send failed, more finely than its reason. */
export interface Cause extends Message<CauseCode> {
  /** The devices at fault. A diagnosis narrows them to one; `findCause` lists every suspect. */
  deviceIds: string[];
  /** The router port that the cause is about, where that has an address to compare. */
  routerHost?: Host | null;
}

/** The facts of a leg that failed after its sender had looked at the target's address. */
export interface Failure {
  trace: Trace;
  leg: LegTrace;
  sender: Device;
  senderPort: Port;
  senderHost: Host;
  senderSegment: Arrival[];
  target: Device;
  targetIp: number;
  targetHost: Host | null;
  targetSegment: Arrival[];
  /** The target is on the sender's own cables. */
  sameSegment: boolean;
}

/** `null` where the target has no address. */
export const examine = (trace: Trace, leg: LegTrace): Failure | null => {
  const { wiring } = trace;
  const sender = wiring.devices.get(leg.senderId)!;
  const target = wiring.devices.get(leg.targetId)!;
  const senderPort = computerPort(sender)!;
  const targetIp = parseIpv4(computerPort(target)?.ip ?? '');
  if (targetIp === null) return null;
  const senderSegment = walkSegment(wiring, { deviceId: sender.id, port: 0 });
  return {
    trace,
    leg,
    sender,
    senderPort,
    senderHost: hostOf(senderPort)!,
    senderSegment,
    target,
    targetIp,
    targetHost: hostOf(computerPort(target)),
    targetSegment: walkSegment(wiring, { deviceId: target.id, port: 0 }),
    sameSegment: senderSegment.some(({ device }) => device === target),
  };
};

export const blame = (
  code: CauseCode,
  suspects: readonly Device[],
  values: Message['values'] = {}
): Cause => ({ code, values, deviceIds: [...new Set(suspects.map(({ id }) => id))] });

/** The cause where a port's IP address is one that no device may have. */
export const reservedCause = (device: Device, port: Port | undefined): Cause | null => {
  const ip = parseIpv4(port?.ip ?? '');
  return ip !== null && isReserved(ip)
    ? blame('reservedAddress', [device], { device: device.name, address: formatIpv4(ip) })
    : null;
};

export const routersIn = (segment: Arrival[]): Arrival[] =>
  segment.filter(({ device }) => device.kind === 'router');
