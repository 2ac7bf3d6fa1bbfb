import { applyChange } from './change';
import type { Fault } from './faults';
import type { Plan } from './plan';
import { reachability } from './sound';
import { interfacesOf } from './subnet-options';
import { samePort, subnetKey, surveyNetwork } from './survey';
import type { Interface, Survey } from './survey';
import { duplicateAddresses } from '../addressing/duplicates';
import { hostOf } from '../addressing/subnet';
import type { Network, PortRef } from '../model';
import { simulate } from '../simulation/simulate';

/** The most pieces of advice that still count as a small repair: one a device, as a rule. */
const MAX_FAULTS = 20;

export const mended = <N extends Network>(network: N, faults: readonly Fault[]): N =>
  faults.flatMap(({ changes }) => changes).reduce(applyChange, network);

/** The computers of a pair that works in one network and not in the other. */
export const brokenPair = (before: Survey, network: Network): Interface[] | null => {
  const after = surveyNetwork(network);
  const [did, does] = [reachability(before), reachability(after)];
  const [old, now] = [before.computers, after.computers];
  for (let a = 0; a < old.length; a++) {
    for (let b = 0; b < a; b++) {
      if (does(now[a], now[b]) && does(now[b], now[a])) continue;
      if (did(old[a], old[b]) && did(old[b], old[a])) return [old[a], old[b]];
    }
  }
  return null;
};

/**
 * Of a plan's faults, those that one send needs mended, and those that must go with them so that
 * no working pair breaks. None, where that is more than a small repair.
 */
export const neededFaults = (
  survey: Survey,
  { layout, edits }: Plan,
  faults: Fault[],
  [sourceId, targetId]: readonly string[]
): Fault[] => {
  const { network } = survey;
  const inOrder = (some: Fault[]): Fault[] => faults.filter((fault) => some.includes(fault));
  const works = (some: Fault[]): boolean => simulate(mended(network, some), sourceId, targetId).ok;
  const cabling = faults.filter(({ changes }) => changes[0].kind !== 'address');
  const readdressing = (ports: PortRef[]): Fault[] =>
    faults.filter(({ changes }) =>
      changes.some((each) => each.kind === 'address' && ports.some((port) => samePort(port, each)))
    );
  /** The faults of the cables, of these computers, and of the router ports in their segments. */
  const onPath = (ids: string[]): Fault[] =>
    inOrder([
      ...cabling,
      ...readdressing(
        layout.survey.computers
          .filter(({ deviceId }) => ids.includes(deviceId))
          .flatMap((computer) => [computer, ...computer.segment.routerPorts])
      ),
    ]);
  /** A duplicate stops every send, so whoever holds an address that is needed gives it up. */
  const withoutDuplicates = (some: Fault[]): Fault[] => {
    const holders = [...duplicateAddresses(mended(network, some)).values()].flat();
    const more = holders.length > 0 ? inOrder([...some, ...readdressing(holders)]) : some;
    return more.length > some.length ? withoutDuplicates(more) : some;
  };

  /** A subnet that is new to a side is given to the whole side, so that its values agree. */
  const withWholeSides = (some: Fault[]): Fault[] => {
    const changes = new Set(some.flatMap((fault) => fault.changes));
    const behind = edits.flatMap(({ side, change }) => {
      if (!side || !changes.has(change)) return [];
      const addressed = interfacesOf(side).filter(({ host }) => host);
      const subnet = subnetKey(hostOf(change.value));
      return addressed.some(({ host }) => subnetKey(host) === subnet) ? [] : addressed;
    });
    return inOrder([...some, ...readdressing([...new Set(behind)])]);
  };

  /** A wrong mask that every computer has is one mistake, so all masks are put right together. */
  const withAllMasks = (some: Fault[]): Fault[] => {
    const masks = edits.filter(({ change }) => change.fields.includes('mask'));
    const everywhere = readdressing(
      masks
        .map(({ member }) => member)
        .filter(({ prefix }) => survey.computers.every((each) => prefix && each.prefix === prefix))
    );
    const all = masks
      .filter(({ change }) => change.fields.length === 1)
      .map(({ member }) => member);
    return everywhere.some((fault) => some.includes(fault))
      ? inOrder([...some, ...readdressing(all)])
      : some;
  };

  let needed = withoutDuplicates(onPath([sourceId, targetId]));
  if (!works(needed)) return [];
  for (const fault of [...needed].reverse()) {
    const rest = needed.filter((other) => other !== fault);
    if (rest.length > 0 && works(rest)) needed = rest;
  }
  needed = withoutDuplicates(withWholeSides(withAllMasks(needed)));
  // While an address is on two ports no pair works, so there is none to keep.
  const guarded = duplicateAddresses(network).size === 0;
  while (needed.length <= MAX_FAULTS) {
    const pair = guarded && brokenPair(survey, mended(network, needed));
    if (!pair) return works(needed) ? needed : [];
    const own = readdressing(pair);
    const extra = own.some((fault) => !needed.includes(fault))
      ? own
      : onPath(pair.map(({ deviceId }) => deviceId));
    const more = withoutDuplicates(inOrder([...needed, ...extra]));
    if (more.length === needed.length) break;
    needed = more;
  }
  return [];
};
