import type { Cell } from '../model';
import { FREE, WALL, indexOf } from './occupancy';
import type { Occupancy } from './occupancy';

/** A step costs one, and this much more into a device: more than any path is long. */
export const CROSSING = 1 << 14;
const UNREACHED = 1 << 30;

/** The least cost from one cell to every other. */
export const costsFrom = (grid: Occupancy, cell: Cell): Int32Array => {
  const { owners, width } = grid;
  const steps = [1, width, -1, -width];
  const costs = new Int32Array(owners.length).fill(UNREACHED);
  const queue = [indexOf(grid, cell)];
  costs[queue[0]] = 0;
  for (let head = 0; head < queue.length; head++) {
    const at = queue[head];
    for (let direction = 0; direction < 4; direction++) {
      const next = at + steps[direction];
      const owner = owners[next];
      const cost = costs[at] + (owner === FREE || owner === owners[at] ? 1 : CROSSING + 1);
      if (owner === WALL || cost >= costs[next]) continue;
      costs[next] = cost;
      queue.push(next);
    }
  }
  return costs;
};

/** What a cable's path costs. The devices at its own ends are free. */
export const costOf = (grid: Occupancy, path: Cell[]): number => {
  const { owners, width } = grid;
  const origin = grid.originZ * width + grid.originX;
  const last = path.length - 1;
  const ownA = owners[indexOf(grid, path[0])];
  const ownB = owners[indexOf(grid, path[last])];
  let cost = last;
  let before = ownA;
  for (let i = 1; i < last; i++) {
    const cell = path[i];
    const owner = owners[cell.z * width + cell.x - origin];
    // A free cell is zero.
    if (owner && owner !== before && owner !== ownA && owner !== ownB) cost += CROSSING;
    before = owner;
  }
  return cost;
};
