import { byVotes, cheapest, present, sum } from './order';
import type { Interface, Segment, Survey } from './survey';
import { inSubnet, subnetsOverlap } from '../addressing/subnet';
import type { Device } from '../model';

/** Computers that are meant to be one subnet, and the router port that serves them. */
export interface Side {
  computers: Interface[];
  routerPort: Interface | null;
  /** The router has computers on another side too, so these need a gateway. */
  routed: boolean;
}

/** What a network's cables say about its design. */
export interface Layout {
  survey: Survey;
  /** The router that should join the sides. A packet crosses only one. */
  router: Device | null;
  /** The segments whose computers must reach each other. */
  wanted: Segment[];
  /** Those of them that no cable joins to the router or to the rest. */
  cutOff: Segment[];
  /** The router's sides, whose subnets must not overlap. */
  sides: Side[];
  /** Every other side, each judged by itself. */
  outlying: Side[];
}

/** The ids of a send's two computers; `null` stands for all computers. */
export type Scope = readonly string[] | null;

/** How many cut-off segments a send's repair takes into account besides its own. */
const MAX_RELATED = 4;

const usersOf = (port: Interface): number =>
  port.ip === null ? 0 : sum(port.segment.computers, ({ gateway }) => Number(gateway === port.ip));

/** The gateways that these computers name, the most common first. */
export const namedGateways = (computers: readonly Interface[]): number[] =>
  byVotes(present(computers.map(({ gateway }) => gateway)), (gateway) => gateway);

/** Whether a computer's address or gateway is in the subnet of another interface. */
export const pointsTo = ({ ip, gateway }: Interface, { host }: Interface): boolean =>
  host !== null &&
  ((ip !== null && inSubnet(host, ip)) || (gateway !== null && inSubnet(host, gateway)));

const wantedSegments = ({ computers, routers, segments }: Survey, scope: Scope): Segment[] => {
  const populated = segments.filter((segment) => segment.computers.length > 0);
  if (!scope) return populated;
  const ends = computers.filter(({ deviceId }) => scope.includes(deviceId));
  const own = populated.filter((segment) => ends.some((end) => end.segment === segment));
  // A computer with a router port's address stops every send, so its place matters too.
  const routerIps = new Set(present([...routers.values()].flat().map(({ ip }) => ip)));
  const related = populated.filter(
    (segment) =>
      !own.includes(segment) &&
      segment.routerPorts.length === 0 &&
      segment.computers.some(
        (other) =>
          (other.ip !== null && routerIps.has(other.ip)) ||
          (segment.relays.length > 0 && ends.some((end) => pointsTo(end, other)))
      )
  );
  return [...own, ...related.slice(0, MAX_RELATED)];
};

/** The router in most wanted segments, and of those the one that most computers point to. */
const mainRouter = ({ routers, computers }: Survey, wanted: Segment[]): Device | null => {
  const meant = wanted.flatMap((segment) => segment.computers);
  const support = (router: Device): number => {
    const ports = routers.get(router)!;
    const served = wanted.filter((segment) => ports.some((port) => port.segment === segment));
    const named = meant.filter(({ gateway }) => ports.some(({ ip }) => ip && ip === gateway));
    return served.length * (computers.length + 1) + named.length;
  };
  return cheapest([...routers.keys()], (router) => -support(router)) ?? null;
};

/** The ports by which a segment could be served, the likeliest first. */
const servingPorts = ({ routerPorts }: Segment, router: Device | null): Interface[] => {
  const own = routerPorts.filter(({ device }) => device === router);
  return [...(own.length > 0 ? own : routerPorts)].sort(
    (a, b) =>
      Number(b.known && b.ip !== null) - Number(a.known && a.ip !== null) ||
      usersOf(b) - usersOf(a) ||
      Number(b.ip !== null) - Number(a.ip !== null)
  );
};

/**
 * Several subnets on one segment, each with a router port of its own, are not sound but do work.
 * The repair of one send leaves such a design alone, and treats each subnet as a side.
 */
const shareOut = (ports: Interface[], computers: Interface[]): Omit<Side, 'routed'>[] => {
  const distinct = ports.filter(
    ({ host }, i) =>
      i === 0 ||
      (host && !ports.slice(0, i).some((other) => other.host && subnetsOverlap(host, other.host)))
  );
  const portFor = (computer: Interface): Interface =>
    distinct.find(({ ip }) => ip !== null && ip === computer.gateway) ??
    distinct.find((port) => pointsTo(computer, port)) ??
    distinct[0];
  return distinct
    .map((port) => ({ routerPort: port, computers: computers.filter((c) => portFor(c) === port) }))
    .filter((side) => side.computers.length > 0);
};

export const readLayout = (survey: Survey, scope: Scope): Layout => {
  const wanted = wantedSegments(survey, scope);
  const router = mainRouter(survey, wanted);
  const parts = survey.segments.flatMap((segment) => {
    const { computers } = segment;
    const ports = servingPorts(segment, router);
    const shared = scope && ports.length > 1 ? shareOut(ports, computers) : [];
    if (shared.length > 1) return shared;
    return computers.length > 0 ? [{ computers, routerPort: ports.at(0) ?? null }] : [];
  });
  const all = parts.map((part): Side => {
    const device = part.routerPort?.device;
    const routed = parts.some((other) => other !== part && other.routerPort?.device === device);
    return { ...part, routed: device !== undefined && routed };
  });
  const isServed = ({ routerPorts }: Segment): boolean =>
    routerPorts.some(({ device }) => device === router);
  const sides = all.filter(({ computers: [{ segment }] }) => isServed(segment));
  // One segment needs no router, unless a port of it has that segment's subnet.
  const isAwaited = ({ computers }: Segment): boolean =>
    router !== null &&
    survey.routers.get(router)!.some((port) => computers.some((each) => pointsTo(each, port)));
  const needsJoining = wanted.length > 1 || (!scope && wanted.some(isAwaited));
  return {
    survey,
    router,
    wanted,
    cutOff: needsJoining ? wanted.filter((segment) => !isServed(segment)) : [],
    sides,
    outlying: all.filter((side) => !sides.includes(side)),
  };
};
