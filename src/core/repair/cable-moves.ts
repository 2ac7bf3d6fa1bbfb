import type { Change } from './change';
import { clash } from './choose-subnets';
import type { SubnetChoice } from './choose-subnets';
import { COST } from './costs';
import { cheapest, groupBy, present } from './order';
import { namedGateways, pointsTo } from './sides';
import type { Layout } from './sides';
import { holds } from './subnet-options';
import { membersOf, refOf, subnetKey } from './survey';
import type { Interface, Segment, Survey } from './survey';
import type { Host } from '../addressing/subnet';
import { isRelay } from '../model';
import type { Device, PortRef } from '../model';
import { linkAt, pathTo, walkSegment } from '../simulation/wiring';

/** A change to the cables that is worth trying. */
export interface CableMove {
  changes: Change[];
  /** What speaks against it, besides the cables themselves. */
  doubt: number;
}

interface Socket extends PortRef {
  device: Device;
}

/** How many other cut-off segments one is tried against. */
const SHORTLIST = 4;

const cable = (a: PortRef, b: PortRef): Change => ({ kind: 'cable', a: refOf(a), b: refOf(b) });

const unplug = ({ wiring }: Survey, end: PortRef): Change[] =>
  present([linkAt(wiring, end)]).map(({ cableId }) => ({ kind: 'unplug', cableId }));

const farEnd = ({ wiring }: Survey, end: PortRef): Socket | undefined => {
  const link = linkAt(wiring, end);
  return link && { deviceId: link.device.id, port: link.port, device: link.device };
};

/** Where a cable can enter a segment: a lone port, or a hub's or a switch's free ones. */
export const socketsOf = ({ wiring }: Survey, segment: Segment): Socket[] => {
  const onRelays = segment.relays.flatMap((device) =>
    device.ports
      .filter(({ cableId }) => !cableId)
      .map(({ index }) => ({ deviceId: device.id, port: index, device }))
      .sort((a, b) => a.port - b.port)
  );
  return [...membersOf(segment), ...onRelays].filter((socket) => !linkAt(wiring, socket));
};

export const shortestCable = (from: Socket[], to: Socket[]): Change | undefined => {
  const firsts = (sockets: Socket[]): Socket[] =>
    groupBy(sockets, ({ device }) => device).map(([first]) => first);
  const targets = firsts(to);
  const pair = cheapest(
    firsts(from).flatMap((a) => targets.map((b) => [a, b])),
    ([{ device: a }, { device: b }]) => Math.abs(a.gridX - b.gridX) + Math.abs(a.gridZ - b.gridZ)
  );
  return pair && cable(pair[0], pair[1]);
};

/** The subnet that at least two of a segment's ports share, and more than half of them. */
const agreedSubnet = (segment: Segment): Host | null => {
  const members = membersOf(segment);
  const groups = groupBy(members, ({ host }) => subnetKey(host));
  return groups.find(({ length }) => length > Math.max(1, members.length / 2))?.[0].host ?? null;
};

const joinsOf = ({ survey, router, wanted, cutOff, sides }: Layout, lost: Segment): CableMove[] => {
  const ports = router ? survey.routers.get(router)! : [];
  const isRelated = (other: Segment): boolean =>
    lost.computers.some((computer) => membersOf(other).some((each) => pointsTo(computer, each)));
  const others = cutOff
    .filter((other) => other !== lost && socketsOf(survey, other).length > 0)
    .sort((a, b) => Number(isRelated(b)) - Number(isRelated(a)));
  const spareRelays = survey.segments.filter((segment) => membersOf(segment).length === 0);

  // With no port free, the cable to move is one to a router that leads nowhere, or the one that
  // joins two computers to each other alone.
  const free = socketsOf(survey, lost);
  const closed = lost.relays.length === 0 ? lost.computers : [];
  const given = free.length > 0 ? [] : [...lost.routerPorts, ...closed].slice(0, 1);
  const from = [...free, ...present(given.map((port) => farEnd(survey, port)))];
  const own = agreedSubnet(lost);

  const [gateway] = namedGateways(lost.computers);
  const expected = ports.some(
    ({ ip, segment }) => ip === gateway && segment.computers.length === 0
  );
  // A switch on an unset port, with nobody on it, waits for computers that fit nowhere else.
  const vacant = ports.some(
    ({ host, segment }) => !host && segment.relays.length > 0 && segment.computers.length === 0
  );
  const targets = new Set([...ports.map(({ segment }) => segment), ...others.slice(0, SHORTLIST)]);
  return [...targets].flatMap((target) => {
    const theirs = agreedSubnet(target);
    if (own && theirs && !clash(own, theirs)) return [];
    const to = socketsOf(survey, target);
    const populated = target.computers.length > 0;
    const direct = populated && lost.relays.length + target.relays.length === 0;
    // Two computers cabled to each other have no port left for a third.
    const relay = direct && wanted.length > 2 ? spareRelays.at(0) : undefined;
    const via = relay ? socketsOf(survey, relay) : [];
    const cables = relay
      ? [shortestCable(from, via.slice(0, 1)), shortestCable(to, via.slice(1))]
      : [shortestCable(from, to)];
    if (cables.includes(undefined)) return [];
    const secondSide =
      ((sides.length < 2 && lost.computers.length > 1) || (vacant && gateway !== undefined)) &&
      !isRelated(target);
    // A router port that waits for these computers is not to be cabled round.
    const bypass =
      populated && (secondSide || (expected && namedGateways(target.computers)[0] !== gateway));
    const awaited = direct && ports.some(({ host }) => host);
    return {
      changes: [...given.flatMap((port) => unplug(survey, port)), ...present(cables)],
      doubt: (bypass ? COST.roundTheRouter : 0) + (awaited ? COST.directCable : 0),
    };
  });
};

/** The ways to cable in the largest cut-off segment that has any. None joins two subnets. */
export const joins = (layout: Layout): CableMove[] => {
  const size = ({ relays, computers }: Segment): number => relays.length + computers.length;
  for (const lost of [...layout.cutOff].sort((a, b) => size(b) - size(a))) {
    const moves = joinsOf(layout, lost);
    if (moves.length > 0) return moves;
  }
  return [];
};

/** Two of the router's ports trade cables, where half the computers on one point to the other. */
const exchanges = ({ survey, router }: Layout): CableMove[] => {
  const ports = router ? survey.routers.get(router)! : [];
  const longsFor = ({ segment, ip }: Interface, other: Interface): boolean =>
    segment.computers.filter(
      (each) =>
        (ip === null || each.gateway !== ip) &&
        (pointsTo(each, other) || (other.ip !== null && each.gateway === other.ip))
    ).length >= Math.max(1, segment.computers.length / 2);
  return ports.flatMap((a, i) =>
    ports
      .slice(i + 1)
      .filter((b) => a.segment !== b.segment && (longsFor(a, b) || longsFor(b, a)))
      .map((b) => {
        const [fromA, fromB] = [farEnd(survey, a), farEnd(survey, b)];
        const cables = present([fromA && cable(fromA, b), fromB && cable(fromB, a)]);
        return { changes: [...unplug(survey, a), ...unplug(survey, b), ...cables], doubt: 0 };
      })
  );
};

/** A computer goes to the router port whose settings it has. */
const homecomings = ({ survey, router, sides }: Layout): CableMove[] =>
  sides.flatMap((side) => {
    if (side.computers.length < 2) return [];
    return side.computers
      .flatMap((computer) => {
        const home = survey.routers
          .get(router!)!
          .find(({ host }) => host?.ip === computer.gateway && holds(host, computer.ip));
        if (!home || home.segment === computer.segment) return [];
        const moved = shortestCable([computer], socketsOf(survey, home.segment));
        const doubt = home.segment.computers.length > 0 ? COST.movedComputer : 0;
        return moved ? { changes: [...unplug(survey, computer), moved], doubt } : [];
      })
      .slice(0, SHORTLIST);
  });

/** A cable between hubs or switches goes, where it joins two addressed router ports. */
const cuts = ({ survey, sides }: Layout, { spare }: SubnetChoice): CableMove[] =>
  sides.flatMap(({ routerPort }) => {
    const second = spare.find(({ segment, host }) => host && segment === routerPort!.segment);
    if (!second || clash(second.host, routerPort!.host)) return [];
    const arrival = walkSegment(survey.wiring, routerPort!).find(
      ({ device, port }) => device === second.device && port === second.port
    )!;
    return pathTo(arrival)
      .filter(({ device, previous }) => previous && isRelay(device.kind))
      .map(({ cableId }) => ({ changes: [{ kind: 'unplug' as const, cableId }], doubt: 0 }));
  });

/** The moves of cables that the addresses hint at. */
export const rewirings = (layout: Layout, choice: SubnetChoice): CableMove[] => [
  ...exchanges(layout),
  // A side that looks empty may only be cut off.
  ...(layout.cutOff.length === 0 ? homecomings(layout) : []),
  ...cuts(layout, choice),
];
