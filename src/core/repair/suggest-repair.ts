import { applyChange } from './change';
import type { Change } from './change';
import { diagnose } from './diagnose';
import { findDevice } from '../model';
import type { Network } from '../model';
import { rerouteAfter } from '../routing/route-cables';
import { computerPort, traceSend } from '../simulation/trace';

export type { Change } from './change';

export interface Repair<N extends Network> {
  /** With every change applied and its cables routed. */
  project: N;
  /** In the order that a teacher would make them. */
  changes: Change[];
}

/** A cable to a missing device, which only a damaged file has, cannot be given a path. */
const routed = <N extends Network>(network: N): N => {
  const ids = new Set(network.devices.map(({ id }) => id));
  const pathless = network.cables.filter(({ path }) => path.length === 0);
  const whole = pathless.every(
    ({ aDeviceId, bDeviceId }) => ids.has(aDeviceId) && ids.has(bDeviceId)
  );
  return pathless.length > 0 && whole ? rerouteAfter(network, {}) : network;
};

/**
 * The few changes that make a send between two computers work and break no pair that worked, or
 * `null` where it works already or nothing small mends it.
 */
export const suggestRepair = <N extends Network>(
  project: N,
  sourceId: string,
  destinationId: string
): Repair<N> | null => {
  const isComputer = (id: string): boolean => computerPort(findDevice(project, id)) !== undefined;
  if (sourceId === destinationId || !isComputer(sourceId) || !isComputer(destinationId))
    return null;

  const faults = diagnose(traceSend(project, sourceId, destinationId))?.faults ?? [];
  const changes = faults.flatMap((fault) => fault.changes);
  return changes.length > 0
    ? { project: routed(changes.reduce(applyChange, project)), changes }
    : null;
};
