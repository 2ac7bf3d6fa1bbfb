import { blame, examine, reservedCause, routersIn } from './failure';
import type { Cause, Failure } from './failure';
import { routerCause } from './router-cause';
import { duplicateAddresses } from '../addressing/duplicates';
import { formatIpv4 } from '../addressing/ipv4';
import { formatSubnet, hostOf, inSubnet, subnetRange } from '../addressing/subnet';
import type { LegTrace, Trace } from '../simulation/trace';
import { computerPort, failedLeg, malformedField } from '../simulation/trace';

const duplicateCause = ({ network, wiring }: Trace, leg: LegTrace): Cause => {
  const clashes = [...duplicateAddresses(network)].sort(([a], [b]) => (a < b ? -1 : 1));
  const [ip, holders] =
    clashes.find(([, ports]) =>
      ports.some(({ deviceId }) => deviceId === leg.senderId || deviceId === leg.targetId)
    ) ?? clashes[0];
  const owners = holders.map(({ deviceId }) => wiring.devices.get(deviceId)!);
  const [first, second] = [...new Set(owners.map(({ name }) => name))].sort();
  return second === undefined
    ? blame('duplicateOnRouter', owners, { router: first, ip })
    : blame('duplicate', owners, { one: first, other: second, ip });
};

/** The target is in the sender's subnet, but not on its cables, or has that subnet's broadcast address. */
const localCause = (failure: Failure): Cause => {
  const { sender, senderHost, target, targetHost, targetIp, targetSegment } = failure;
  if (targetSegment.length === 0) return blame('targetUnplugged', [target]);
  if (failure.sameSegment)
    return blame('targetIsBroadcast', [target, sender], { subnet: formatSubnet(senderHost) });
  const nearRouters = routersIn(failure.senderSegment);
  const between = nearRouters.find((near) =>
    targetSegment.some((far) => far.device === near.device)
  );
  const routerDisagrees = nearRouters.some(({ addressing }) => {
    const host = hostOf(addressing);
    return host !== null && inSubnet(host, senderHost.ip) && !inSubnet(host, targetIp);
  });
  const targetDisagrees = targetHost !== null && !inSubnet(targetHost, senderHost.ip);
  if (between && targetDisagrees && routerDisagrees) return blame('maskTooWide', [sender]);
  if (between)
    return blame('subnetSplitByRouter', [target, sender], { router: between.device.name });
  const reached = [...failure.senderSegment, ...targetSegment].map(({ device }) => device);
  return blame('islands', [sender, target, ...reached]);
};

const noGatewayCause = (failure: Failure): Cause => {
  const { sender, senderHost, target, targetHost } = failure;
  if (failure.sameSegment) {
    const narrow = targetHost !== null && inSubnet(targetHost, senderHost.ip);
    return narrow
      ? blame('maskTooNarrow', [sender])
      : blame('sameCablesOtherSubnet', [sender, target]);
  }
  return blame(routersIn(failure.senderSegment).length > 0 ? 'noGateway' : 'noGatewayNoRouter', [
    sender,
  ]);
};

const gatewayCause = ({ trace, sender, senderPort, senderSegment }: Failure): Cause => {
  for (const device of trace.network.devices) {
    const port = device.ports.find(({ ip }) => ip === senderPort.gateway);
    if (!port) continue;
    if (device === sender) return blame('gatewayIsSelf', [sender]);
    if (device.kind !== 'router')
      return blame('gatewayIsComputer', [sender], { other: device.name });
    const isHere = senderSegment.some(({ addressing }) => addressing === port);
    const values = { router: device.name, port: port.index };
    if (!isHere) return blame('gatewayElsewhere', [sender, device], values);
    return reservedCause(device, port) ?? blame('routerPortNoMask', [device], values);
  }
  return blame('gatewayNobody', [sender]);
};

const addressedCause = (failure: Failure): Cause => {
  const finders = {
    DEST_UNREACHABLE: localCause,
    NO_GATEWAY: noGatewayCause,
    GATEWAY_UNREACHABLE: gatewayCause,
    NO_ROUTE: routerCause,
  };
  const found = finders[failure.leg.reason as keyof typeof finders](failure);
  const shared = {
    ...subnetRange(failure.senderHost),
    ip: formatIpv4(failure.targetIp),
    gateway: failure.senderPort.gateway ?? '',
  };
  return { ...found, values: { ...shared, ...found.values } };
};

const legCause = (trace: Trace, leg: LegTrace): Cause => {
  const sender = trace.wiring.devices.get(leg.senderId)!;
  const target = trace.wiring.devices.get(leg.targetId)!;
  const port = computerPort(sender);
  switch (leg.reason) {
    case 'NO_SOURCE_IP':
      return (
        reservedCause(sender, port) ??
        blame(!port?.ip ? 'noAddress' : !port.mask ? 'noMask' : 'invalidAddress', [sender])
      );
    case 'BAD_FORMAT': {
      const device = malformedField(port, ['gateway']) ? sender : target;
      return (
        reservedCause(device, computerPort(device)) ??
        blame('badValue', [device], { device: device.name })
      );
    }
    case 'DUPLICATE_IP':
      return duplicateCause(trace, leg);
    case 'NO_LINK':
      return blame('unplugged', [sender]);
    default: {
      const failure = examine(trace, leg);
      return failure ? addressedCause(failure) : blame('targetNoAddress', [target]);
    }
  }
};

/** Why a send between two computers failed, in their own names and numbers; `null` if it worked. */
export const findCause = (trace: Trace): Cause | null => {
  const leg = failedLeg(trace);
  if (!leg) return null;
  const found = legCause(trace, leg);
  const sender = trace.wiring.devices.get(leg.senderId)!.name;
  const target = trace.wiring.devices.get(leg.targetId)!.name;
  return { ...found, values: { sender, target, ...found.values } };
};
