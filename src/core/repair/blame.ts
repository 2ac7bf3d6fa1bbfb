import type { Fault } from './faults';
import { mended } from './needed';
import { findCause } from '../explaining/cause';
import type { Cause, CauseCode, FaultCode } from '../explaining/failure';
import { traceSend } from '../simulation/trace';
import type { Trace } from '../simulation/trace';

export interface Diagnosis {
  cause: Cause;
  /** All that the send needs, the one that `cause` is about first. None, if nothing small will do. */
  faults: Fault[];
}

const ADDRESS: FaultCode[] = ['addressWrong', 'addressSwapped', 'portAddress', 'portSpare'];
const MASK: FaultCode[] = ['maskWrong', 'masksWrong', 'portMask'];

/** The faults that each cause, as the packet met it, is a fair account of. */
const ACCOUNTS_FOR: Partial<Record<CauseCode, FaultCode[]>> = {
  noAddress: ['addressMissing'],
  noMask: [...MASK, ...ADDRESS],
  invalidAddress: [...MASK, ...ADDRESS],
  reservedAddress: ADDRESS,
  badValue: [...MASK, ...ADDRESS, 'addressMissing', 'gatewayWrong', 'gatewayMissing'],
  duplicate: ADDRESS,
  duplicateOnRouter: ADDRESS,
  unplugged: ['cableMissing'],
  targetNoAddress: ['addressMissing'],
  targetUnplugged: ['cableMissing'],
  targetIsBroadcast: [...MASK, ...ADDRESS],
  maskTooWide: MASK,
  subnetSplitByRouter: ['addressWrong'],
  islands: ['cableMissing'],
  maskTooNarrow: MASK,
  sameCablesOtherSubnet: ['addressWrong', 'subnetStray'],
  noGateway: ['gatewayMissing'],
  gatewayIsSelf: ['gatewayWrong'],
  gatewayIsComputer: ['gatewayWrong'],
  gatewayElsewhere: ['gatewayWrong', 'cableMissing'],
  gatewayNobody: ['gatewayWrong'],
  backOutSamePort: MASK,
  routerPortUnset: ['portAddress'],
  routerPortNoMask: ['portMask', 'portAddress'],
  routerMaskTooNarrow: MASK,
  routerPortOtherSubnet: ['portAddress'],
  routerPortUnplugged: ['cableMissing'],
  twoRouters: ['cableMissing', 'cableMisplaced'],
};

const accountsFor = ({ code, deviceIds, values }: Cause, fault: Fault): boolean =>
  deviceIds.includes(fault.deviceId) &&
  (ACCOUNTS_FOR[code]?.includes(fault.code) ?? false) &&
  // A cause that names a router's port is not about its other ports.
  (values.router !== fault.values.device || [undefined, fault.values.port].includes(values.port));

/** A gateway can only be copied from a router port once that has its address. */
const waitsFor = ({ changes: [own] }: Fault, { changes: [other] }: Fault): boolean =>
  own.kind === 'address' &&
  other.kind === 'address' &&
  own.fields[0] === 'gateway' &&
  other.fields[0] === 'ip' &&
  own.value.gateway !== null &&
  own.value.gateway === other.value.ip;

/**
 * Puts first the fault that stopped the packet. The cause stays as the packet met it where that
 * points at this fault, and otherwise names the fault itself.
 */
export const agreeOnBlame = (trace: Trace, seen: Cause, faults: Fault[]): Diagnosis => {
  if (faults.length === 0) return { cause: seen, faults };
  const { senderId, targetId } = trace.request;
  const alters = (fault: Fault): boolean => {
    const next = findCause(traceSend(mended(trace.network, [fault]), senderId, targetId));
    return next?.code !== seen.code || next.deviceIds.join() !== seen.deviceIds.join();
  };
  const ready = faults.filter((fault) => !faults.some((other) => waitsFor(fault, other)));
  const described = ready.find((fault) => accountsFor(seen, fault));
  const first = described ?? ready.find(alters) ?? faults[0];
  const named = described
    ? seen
    : { code: first.code, values: { ...seen.values, ...first.values } };
  return {
    cause: { ...seen, ...named, deviceIds: [first.deviceId] },
    faults: [first, ...faults.filter((fault) => fault !== first)],
  };
};
