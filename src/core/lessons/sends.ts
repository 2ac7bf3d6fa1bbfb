import { hostOf, subnetsOverlap } from '../addressing/subnet';
import { freePorts } from '../editing/cables';
import { findDevice, isRelay } from '../model';
import type { Device, Network } from '../model';
import { devicesOfKind } from './roles';
import type { Action, Answer, Gap, Question, Situation } from './types';
import { diagnose, findFaults, isSound, nextToLink } from '../repair/diagnose';
import type { Fault } from '../repair/diagnose';
import { mended } from '../repair/needed';
import { buildTimeline } from '../simulation/build-timeline';
import { resultOf, simulate } from '../simulation/simulate';
import { testAllPairs } from '../simulation/test-all';
import { legsOf, traceSend } from '../simulation/trace';
import type { Trace } from '../simulation/trace';

const adviceOn = (fault: Fault | undefined): Pick<Gap, 'action' | 'fault'> => ({
  action: fault?.changes[0] ?? { kind: 'putBack' },
  fault,
});

/** Each sender has the mask of the first addressed port that its packet meets. */
const masksAgree = (trace: Trace): boolean => {
  const hosts = legsOf(trace).map(({ senderId, path }) => ({
    own: hostOf(trace.wiring.devices.get(senderId)!.ports[0])!,
    next: path.find(({ addressing }) => addressing)!,
  }));
  const isRouted = hosts.some(({ next }) => next.device.kind === 'router');
  return (
    hosts.every(({ own, next }) => own.prefix === hostOf(next.addressing)?.prefix) &&
    isRouted !== subnetsOverlap(hosts[0].own, hosts[1].own)
  );
};

export const reachGap = ({ network, known }: Situation, a: Device, b: Device): Gap | null => {
  const trace = traceSend(network, a.id, b.id);
  const diagnosis = diagnose(trace, known);
  if (diagnosis) {
    const { cause, faults } = diagnosis;
    // Where no small repair exists, the hints take the long way.
    const fault = faults[0] ?? findFaults(network, known)[0];
    return { code: 'broken', values: { a: a.name, b: b.name }, cause, ...adviceOn(fault) };
  }
  if (masksAgree(trace)) return null;
  const onPath = resultOf(trace).hops;
  const faults = findFaults(network, known);
  const fault = faults.find(({ deviceId }) => onPath.includes(deviceId)) ?? faults[0];
  return { code: 'unsound', values: {}, ...adviceOn(fault) };
};

export const soundGap = ({ network, known }: Situation, code: Gap['code']): Gap | null =>
  isSound(network) ? null : { code, values: {}, ...adviceOn(findFaults(network, known)[0]) };

/** A teacher's network may lack the device that would join its computers, which no repair adds. */
const towardsOneSwitch = (network: Network): Action | null => {
  if (devicesOfKind(network, 'router').length > 0) return null;
  const relay = network.devices.find((each) => isRelay(each.kind) && freePorts(each).length > 0);
  if (!relay) return { kind: 'place', deviceKind: 'switch' };
  const moves = devicesOfKind(network, 'computer').map(({ id }) =>
    nextToLink(network, id, relay.id)
  );
  return moves.find((move) => move !== null) ?? null;
};

export const allReachGap = ({ network, known }: Situation): Gap | null => {
  const { failing } = testAllPairs(network);
  const [pair] = failing;
  if (!pair) return null;
  const [a, b] = pair.map((id) => findDevice(network, id)!.name);
  const reason = simulate(network, pair[0], pair[1]).reason!;
  const faults = findFaults(network, known);
  const gap = { code: 'fails', values: { a, b }, reason } as const;
  if (testAllPairs(mended(network, faults)).failing.length < failing.length)
    return { ...gap, ...adviceOn(faults[0]) };
  return {
    ...gap,
    action: towardsOneSwitch(network) ?? { kind: 'why', from: pair[0], to: pair[1] },
  };
};

export const sentGap = ({ network, run }: Situation, a: Device, b: Device): Gap | null => {
  const wasSent = (x: Device, y: Device): boolean =>
    run.sent.some(({ from, to }) => from === x.id && to === y.id);
  if (wasSent(a, b) || (wasSent(b, a) && simulate(network, a.id, b.id).ok)) return null;
  const action = { kind: 'send', from: a.id, to: b.id } as const;
  return { code: 'notSent', values: { a: a.name, b: b.name }, action };
};

export const crossesRouter = (network: Network, from: string, to: string): boolean =>
  traceSend(network, from, to).request.path.some(({ device }) => device.kind === 'router');

/** What a send on this network shows in answer to a prediction's question. */
export const answerTo = (
  question: Question,
  network: Network,
  from: string,
  to: string
): Answer => {
  if (question === 'route') return crossesRouter(network, from, to) ? 'viaRouter' : 'direct';
  const trace = traceSend(network, from, to);
  if (question === 'audience') {
    return buildTimeline(trace).flights.some(({ copy }) => copy) ? 'everyone' : 'onlyTarget';
  }
  const { ok, leg } = resultOf(trace);
  return ok ? 'delivered' : leg === 'reply' ? 'replyLost' : 'lost';
};

/** Whether two networks differ at most in names and positions, which no send depends on. */
export const sendsAlike = (before: Network, after: Network): boolean =>
  before.devices.length === after.devices.length &&
  before.devices.every(({ id, ports }, i) => {
    const other = after.devices[i];
    // Each port names its cable, so equal ports mean equal wiring.
    const isSame = ports === other.ports || JSON.stringify(ports) === JSON.stringify(other.ports);
    return id === other.id && isSame;
  });
