import { covers, footprintCells, portCell } from '../grid/footprint';
import type { Cable, Cell, Device, Network, Placement } from '../model';
import { CROSSING, costOf, costsFrom } from './costs';
import { createPathFinder } from './find-path';
import { buildOccupancy, indexOf } from './occupancy';
import type { Occupancy } from './occupancy';

const distance = (a: Cell, b: Cell): number => Math.abs(a.x - b.x) + Math.abs(a.z - b.z);

const isSamePath = (a: Cell[], b: Cell[]): boolean =>
  a.length === b.length && a.every(({ x, z }, i) => x === b[i].x && z === b[i].z);

/** A cable whose path comes out the same stays the same object, so nothing redraws it. */
const routeWhere = <N extends Network>(
  network: N,
  isStale: (cable: Cable, grid: Occupancy) => boolean,
  left?: Placement
): N => {
  if (network.cables.length === 0 || network.devices.length === 0) return network;
  const grid = buildOccupancy(network.devices, left);
  const findPath = createPathFinder(grid);
  const devices = new Map<string, Device>();
  for (const device of network.devices) devices.set(device.id, device);
  const cables = network.cables.map((cable) => {
    if (!isStale(cable, grid)) return cable;
    const a = devices.get(cable.aDeviceId);
    const b = devices.get(cable.bDeviceId);
    if (!a || !b) return cable;
    const path = findPath(portCell(a, cable.aPort), portCell(b, cable.bPort));
    return isSamePath(cable.path, path) ? cable : { ...cable, path };
  });
  return { ...network, cables };
};

/** The project with every cable's path computed from scratch. */
export const routeCables = <N extends Network>(network: N): N => routeWhere(network, () => true);

export const routeCablesOf = <N extends Network>(network: N, id: string): N =>
  routeWhere(network, ({ aDeviceId, bDeviceId }) => aDeviceId === id || bDeviceId === id);

/** The most cells that a path could save by way of this one; negative where it is out of the way. */
const cellsSaved = (path: Cell[], cell: Cell): number =>
  path.length - 1 - distance(path[0], cell) - distance(cell, path[path.length - 1]);

const passes = (path: Cell[], { x, z }: Cell): boolean => {
  // A path cannot reach the cell in fewer steps than it is away.
  for (let i = 0, away = 0; i < path.length; i += away) {
    away = Math.abs(path[i].x - x) + Math.abs(path[i].z - z);
    if (away === 0) return true;
  }
  return false;
};

const isBetween = (value: number, a: number, b: number): boolean => (value - a) * (value - b) <= 0;

/** Whether the path could lose a bend by taking one of its corners the other way, over this cell. */
const bendsRound = (path: Cell[], { x, z }: Cell): boolean => {
  const corners = [path[0]];
  for (let i = 2; i < path.length; i++) {
    if (path[i].x !== path[i - 2].x && path[i].z !== path[i - 2].z) corners.push(path[i - 1]);
  }
  corners.push(path[path.length - 1]);
  for (let i = 2; corners.length > 3 && i < corners.length; i++) {
    const a = corners[i - 2];
    const b = corners[i];
    const inLine = x === a.x || x === b.x || z === a.z || z === b.z;
    if (inLine && isBetween(x, a.x, b.x) && isBetween(z, a.z, b.z)) return true;
  }
  return false;
};

/**
 * Routes only the cables that one edit affects: those with no path yet, those of the device that
 * `arrived` or now under it, and those that the footprint that was `left` had forced aside.
 */
export const rerouteAfter = <N extends Network>(
  network: N,
  { arrived, left }: { arrived?: Device; left?: Placement }
): N => {
  const freed = (left ? footprintCells(left) : []).filter(
    (cell) => !arrived || !covers(arrived, cell)
  );
  const taken = arrived ? footprintCells(arrived) : [];
  let fromFreed: Int32Array[] | undefined;
  /** Whether a path that crosses devices would now cost less by way of a freed cell. */
  const hasWayOut = (path: Cell[], cost: number, grid: Occupancy): boolean => {
    const a = indexOf(grid, path[0]);
    const b = indexOf(grid, path[path.length - 1]);
    fromFreed ??= freed.map((cell) => costsFrom(grid, cell));
    // Each half counts the step into the cable's own device, which is free.
    return fromFreed.some((costs) => costs[a] + costs[b] - 2 * CROSSING < cost);
  };

  const isStale = ({ path, aDeviceId, bDeviceId }: Cable, grid: Occupancy): boolean => {
    if (path.length === 0 || aDeviceId === arrived?.id || bDeviceId === arrived?.id) return true;
    for (const cell of taken) {
      if (cellsSaved(path, cell) >= 0 && passes(path, cell)) return true;
    }
    if (!left) return false;
    const cost = costOf(grid, path);
    if (cost >= CROSSING) return hasWayOut(path, cost, grid);
    for (const cell of freed) {
      const saved = cellsSaved(path, cell);
      if (saved > 0 || (saved === 0 && bendsRound(path, cell))) return true;
    }
    return false;
  };
  return routeWhere(network, isStale, left);
};
