import { parseIpv4 } from '../addressing/ipv4';
import { hostOf } from '../addressing/subnet';
import { freePorts } from '../editing/cables';
import type { Device, Network } from '../model';
import { devicesOfKind } from './roles';
import { crossesRouter, soundGap } from './sends';
import type { Action, Gap, RuleParams, Situation } from './types';
import { planGap } from '../practice/plan';
import type { Brief } from '../practice/plan';
import { nextToLink } from '../repair/diagnose';
import { indexWiring, pathTo, walkSegment } from '../simulation/wiring';
import type { Arrival, Link, Wiring } from '../simulation/wiring';

const isComputer = ({ device }: Link): boolean => device.kind === 'computer';

const segmentsAt = (wiring: Wiring, { id, ports }: Device): Arrival[][] =>
  ports.map(({ index }) => walkSegment(wiring, { deviceId: id, port: index }));

/** The router's ports, grouped by the computers that they lead to. */
const sidesOf = (wiring: Wiring, router: Device): { ports: number[]; computers: Arrival[] }[] => {
  const sides: ReturnType<typeof sidesOf> = [];
  segmentsAt(wiring, router).forEach((segment, port) => {
    const computers = segment.filter(isComputer);
    const same = sides.find((side) =>
      side.computers.some((c) => c.device === computers[0]?.device)
    );
    same?.ports.push(port);
    same?.computers.push(...computers);
    if (!same && computers.length > 0) sides.push({ ports: [port], computers });
  });
  return sides;
};

/** The next move towards the plain answer: a switch and a hub, each with computers, on the router. */
const plainCabling = (network: Network, wiring: Wiring, router: Device, served: Device[]): Gap => {
  const relays = [devicesOfKind(network, 'switch')[0], devicesOfKind(network, 'hub')[0]];
  const linksOf = ({ id }: Device): Link[] => wiring.links.get(id)?.filter((link) => !!link) ?? [];
  const unplug = ({ cableId }: Link): Action => ({ kind: 'unplug', cableId });
  const gap = (code: Gap['code'], a: Device, b: Device, action: Action): Gap => ({
    code,
    values: { a: a.name, b: b.name },
    action,
  });
  /** A cable on this device that the plain answer does without. */
  const spareOn = (device: Device): Link | undefined =>
    linksOf(device).find((link, index, links) => {
      const isWanted =
        device === router
          ? relays.includes(link.device)
          : isComputer(link) || link.device === router;
      return !isWanted || links.findIndex((other) => other.device === link.device) < index;
    });

  const bridge = segmentsAt(wiring, relays[0])
    .flat()
    .find(({ device }) => device === relays[1]);
  if (bridge) return gap('groupsJoined', relays[0], relays[1], unplug(bridge));
  for (const relay of relays) {
    const action = nextToLink(network, relay.id, router.id);
    const full = [router, relay].find((device) => freePorts(device).length === 0);
    if (action)
      return gap(
        'notLinked',
        relay,
        router,
        full ? unplug(spareOn(full) ?? linksOf(full)[0]) : action
      );
  }

  const load = (relay: Device): number => linksOf(relay).filter(isComputer).length;
  const [lighter, heavier] = [...relays].sort((a, b) => load(a) - load(b));
  const computers = devicesOfKind(network, 'computer');
  const stray = computers.find((computer) => !served.includes(computer));
  if (!stray) {
    const freed = computers.find((each) => linksOf(each)[0].device !== heavier) ?? computers[0];
    return gap('idleRelay', lighter, router, unplug(linksOf(freed)[0]));
  }
  const relay = [lighter, heavier].find((each) => freePorts(each).length > 0 || spareOn(each));
  const inTheWay = linksOf(stray)[0] ?? (relay && freePorts(relay).length === 0 && spareOn(relay));
  if (!relay) return gap('notLinked', stray, router, { kind: 'remove', deviceId: stray.id });
  return gap(
    'notLinked',
    stray,
    router,
    inTheWay ? unplug(inTheWay) : nextToLink(network, stray.id, relay.id)!
  );
};

export const dividedGap = (brief: Brief, { network }: Situation): Gap | null => {
  const gap = planGap(network, brief);
  return gap && { code: gap.code, values: gap.values, action: gap.change };
};

/** Once the block is divided, the cables and the router's ports are right. */
export const onPlan = ({ routerId, needs }: Brief, situation: Situation): Situation => {
  const ports = needs.map(({ port }) => ({ deviceId: routerId, port }));
  return { ...situation, known: { ...situation.known, cables: true, ports } };
};

const SCHOOL_BLOCK = { ip: parseIpv4('192.168.10.0')!, prefix: 24 };

/** The last lesson: one block in two or more subnets on one router, with a switch and a hub both at work. */
export const briefGap = (stage: RuleParams['brief']['stage'], situation: Situation): Gap | null => {
  const { network, run } = situation;
  const wiring = indexWiring(network);
  const [router] = devicesOfKind(network, 'router').sort(
    (a, b) => sidesOf(wiring, b).length - sidesOf(wiring, a).length
  );
  const sides = sidesOf(wiring, router);
  const reached = sides.flatMap(({ computers }) => computers);
  const served = reached.map(({ device }) => device);
  const needs = sides.map(({ ports, computers }) => ({
    port: ports.find((port) => hostOf(router.ports[port])) ?? ports[0],
    hosts: new Set(computers.map(({ device }) => device)).size,
  }));
  const brief = { block: SCHOOL_BLOCK, routerId: router.id, needs };

  switch (stage) {
    case 'cabled': {
      const used = reached.flatMap(pathTo).map(({ device }) => device.kind);
      const isMet =
        sides.length > 1 &&
        used.includes('switch') &&
        used.includes('hub') &&
        devicesOfKind(network, 'computer').every((computer) => served.includes(computer));
      return isMet ? null : plainCabling(network, wiring, router, served);
    }
    case 'routerSet':
      return dividedGap(brief, situation);
    case 'addressed':
      return soundGap(onPlan(brief, situation), 'unaddressed');
    case 'sentAcross': {
      if (run.sent.some(({ from, to }) => crossesRouter(network, from, to))) return null;
      const [from, to] = sides.map(({ computers }) => computers[0].device.id);
      const action = { kind: 'send', from, to } as const;
      return { code: 'notSentAcross', values: { router: router.name }, action };
    }
  }
};
