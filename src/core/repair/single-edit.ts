import { UNSET, stored } from './assign-addresses';
import { shortestCable, socketsOf } from './cable-moves';
import { applyChange, readdress } from './change';
import type { Change } from './change';
import { clash } from './choose-subnets';
import { faultsOf } from './faults';
import type { Fault } from './faults';
import { freeAddress } from './free-address';
import { brokenPair, mended } from './needed';
import { byVotes, cheapest, present } from './order';
import { cableDifference } from './plan';
import type { Plan } from './plan';
import { namedGateways, readLayout } from './sides';
import { failingPairs } from './sound';
import { holds } from './subnet-options';
import { isRouterPort, membersOf, samePort, subnetKey } from './survey';
import type { Interface, Known, Segment, Survey } from './survey';
import { duplicateAddresses } from '../addressing/duplicates';
import type { Addressing } from '../model';
import { simulate } from '../simulation/simulate';

/** How many subnets, gateways or segments are worth trying. */
const SHORTLIST = 4;

/** The values by which a port would fit in with a subnet that its segment already has. */
const fittingValues = ({ interfaces, computers }: Survey, member: Interface): Addressing[] => {
  const { segment } = member;
  const taken = new Set(interfaces.filter((other) => other !== member).map(({ ip }) => ip));
  // A mask that all computers have may be one mistake, so then only a router bears witness.
  const served =
    !isRouterPort(member) &&
    segment.routerPorts.some(({ ip }) => ip !== null) &&
    computers.every(({ prefix }) => prefix === member.prefix);
  const neighbours = served
    ? segment.routerPorts
    : membersOf(segment).filter((other) => other !== member);
  const subnets = byVotes(present(neighbours.map(({ host }) => host)), subnetKey);
  const values = subnets.slice(0, SHORTLIST).flatMap((subnet) => {
    const inside = (ips: (number | null)[]): number[] => [
      ...new Set(ips.filter((ip) => holds(subnet, ip))),
    ];
    const isFree = (ip: number): boolean => !taken.has(ip);
    if (isRouterPort(member)) {
      const named = namedGateways(segment.computers).slice(0, SHORTLIST);
      return inside([member.ip, ...named, freeAddress(member, subnet, isFree)])
        .filter(isFree)
        .map((ip) => stored(ip, subnet.prefix, null));
    }
    const ip =
      inside([member.ip, member.gateway]).find(isFree) ?? freeAddress(member, subnet, isFree);
    const routers = inside(segment.routerPorts.map((port) => port.ip));
    const gateways =
      routers.length > 0 ? routers : [inside([member.gateway]).find((g) => g !== ip) ?? null];
    return ip === null ? [] : gateways.map((gateway) => stored(ip, subnet.prefix, gateway));
  });
  return isRouterPort(member) ? [...values, UNSET] : values;
};

/** Two segments that share a subnet, and that a cable would join without going round a router. */
const belongTogether = (a: Segment, b: Segment): boolean => {
  const share = (some: Interface[], others: Interface[]): boolean =>
    some.some((one) => others.some((other) => clash(one.host, other.host)));
  const ports = [...a.routerPorts, ...b.routerPorts].filter(({ host }) => host);
  const twins = ports.flatMap((port) =>
    ports
      .filter((other) => other !== port && other.device === port.device)
      .map((other) => [port, other])
  );
  const across = twins.filter(([one, other]) => one.segment !== other.segment);
  const loose = [a, b].some((each) => each.relays.length + membersOf(each).length === 1);
  return (
    share(membersOf(a), membersOf(b)) &&
    !across.some(([one, other]) => clash(one.host, other.host)) &&
    (across.length === 0 || loose || share(a.routerPorts, b.routerPorts))
  );
};

/** One cable or one port's values, wherever they could bear on a send. */
const candidates = (
  survey: Survey,
  { edits }: Plan,
  advice: Fault[],
  ends: readonly string[],
  known: Known
): Change[] => {
  const own = survey.computers.filter(({ deviceId }) => ends.includes(deviceId));
  const segments = [...new Set(own.map(({ segment }) => segment))];
  const holders = [...duplicateAddresses(survey.network).values()].flat();
  // A port that the plan finds no fault with is innocent, unless it is why many masks would change.
  const remasks = advice.every(({ code }) => code === 'masksWrong');
  const isOdd = (member: Interface): boolean =>
    remasks || !member.host || edits.some((edit) => samePort(edit.member, member));
  const suspects = survey.interfaces.filter((member) =>
    holders.length > 0
      ? holders.length === 2 && holders.some((holder) => samePort(holder, member))
      : isOdd(member) &&
        (isRouterPort(member) ? segments.includes(member.segment) : own.includes(member))
  );
  const cables = (known.cables ? [] : segments).flatMap((segment) =>
    present(
      survey.segments
        .filter((other) => other !== segment && belongTogether(segment, other))
        .map((other) => shortestCable(socketsOf(survey, segment), socketsOf(survey, other)))
    ).slice(0, SHORTLIST)
  );
  const values = suspects
    .filter((member) => !member.known)
    .flatMap((member) =>
      fittingValues(survey, member).flatMap((value) => readdress(member, value))
    );
  return [...cables, ...values.sort((a, b) => a.fields.length - b.fields.length)];
};

const asFaults = (survey: Survey, ends: readonly string[], change: Change): Fault[] => {
  const { network, interfaces } = survey;
  const layout = readLayout(survey, ends);
  if (change.kind !== 'address') {
    return faultsOf({
      layout,
      ...cableDifference(network, applyChange(network, change)),
      edits: [],
    });
  }
  const member = interfaces.find((each) => samePort(each, change))!;
  const { computers } = member.segment;
  const side = change.value.ip ? { computers, routerPort: null, routed: true } : null;
  return faultsOf({ layout, removed: [], added: [], edits: [{ member, change, side }] });
};

/**
 * A design can work without being sound, and the way to a sound one then changes more than the
 * mistake did. So the advice gives way to one edit that leaves fewer pairs failing, or as few with
 * less to do.
 */
export const orSingleEdit = (
  survey: Survey,
  plan: Plan,
  advice: Fault[],
  ends: readonly string[],
  known: Known
): Fault[] => {
  const { network } = survey;
  const advised = mended(network, advice);
  const changes = advice.flatMap((fault) => fault.changes);
  const isSingle =
    advice.length === 1 && changes.filter(({ kind }) => kind === 'address').length < 2;
  const limit = advice.length === 0 ? Infinity : failingPairs(advised) - Number(isSingle);
  if (limit < 0) return advice;
  const guarded = duplicateAddresses(network).size === 0;
  const tried = candidates(survey, plan, advice, ends, known).flatMap((change) => {
    const after = applyChange(network, change);
    if (!simulate(after, ends[0], ends[1]).ok) return [];
    const failing = failingPairs(after);
    return failing > limit || (guarded && brokenPair(survey, after)) ? [] : { change, failing };
  });
  const best = cheapest(tried, ({ failing }) => failing);
  return best ? asFaults(survey, ends, best.change) : advice;
};
