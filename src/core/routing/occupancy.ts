import { boundsOf, footprintCells } from '../grid/footprint';
import type { Cell, Device, Placement } from '../model';

export const FREE = 0;
export const WALL = -1;

/** The grid as a flat array: one free cell all round the devices, then a wall. */
export interface Occupancy {
  width: number;
  originX: number;
  originZ: number;
  /** `FREE`, `WALL`, or a device's number. */
  owners: Int16Array;
}

export const indexOf = (grid: Occupancy, { x, z }: Cell): number =>
  (z - grid.originZ) * grid.width + x - grid.originX;

/** The grid also spans `left`, a footprint that is free again. */
export const buildOccupancy = (devices: readonly Device[], left?: Placement): Occupancy => {
  const { gridX: x, gridZ: z } = devices[0];
  const bounds = boundsOf(left ? [...devices, left] : devices, {
    minX: x,
    minZ: z,
    maxX: x,
    maxZ: z,
  });
  const width = bounds.maxX - bounds.minX + 5;
  const depth = bounds.maxZ - bounds.minZ + 5;
  const owners = new Int16Array(width * depth).fill(WALL);
  for (let row = 1; row < depth - 1; row++) {
    owners.fill(FREE, row * width + 1, (row + 1) * width - 1);
  }
  const grid = { width, originX: bounds.minX - 2, originZ: bounds.minZ - 2, owners };
  for (let i = 0; i < devices.length; i++) {
    for (const cell of footprintCells(devices[i])) owners[indexOf(grid, cell)] = i + 1;
  }
  return grid;
};
