import { assignTracks, createEnd, meetLane } from './cable-ends';
import type { CableEnd } from './cable-ends';
import { BRIDGE_LEVEL, cableLine, laneLine } from './cable-line';
import type { Point } from '../models/dimensions';

import { covers, footprintCells } from '~/core/grid/footprint';
import type { Cable, Device, Network } from '~/core/model';
import { assignLanes, splitRuns } from '~/core/routing/lanes';
import type { Lane, Run } from '~/core/routing/lanes';

/** A cable as it is drawn. */
export interface CableRun {
  cable: Cable;
  a: CableEnd;
  b: CableEnd;
  runs: Run[];
  /** The lanes and tracks that `line` was worked out for. */
  layout: number[];
  /** From A's socket to B's. The same array for as long as the cable lies still. */
  line: readonly Point[];
}

/** By cable id. */
export type CableRuns = ReadonlyMap<string, CableRun>;

const cellKey = (x: number, z: number): number => x * 4096 + z;

const startTrace = (cable: Cable, a: Device, b: Device): CableRun | null => {
  // Within its own devices' footprints a cable follows their tracks instead of its path.
  const { path } = cable;
  let first = 0;
  let last = path.length - 1;
  while (first < last && covers(a, path[first + 1])) first++;
  while (last > first && covers(b, path[last - 1])) last--;
  const runs = splitRuns(path.slice(first, last + 1));
  if (runs.length === 0) return null;
  const [head, tail] = [runs[0], runs[runs.length - 1]];
  return {
    cable,
    a: createEnd(a, cable.aPort, head, Math.sign(head.to - head.from)),
    b: createEnd(b, cable.bPort, tail, Math.sign(tail.from - tail.to)),
    runs,
    layout: [],
    line: [],
  };
};

/** Lifts the runs that a boxed-in device forces across a footprint. */
const bridgeDevices = (runs: readonly Run[], lanes: Lane[], occupied: Set<number>): void => {
  for (let index = 0; index < runs.length; index++) {
    const { axis, line, low, high } = runs[index];
    const step = axis === 'x' ? cellKey(1, 0) : 1;
    const origin = axis === 'x' ? line : cellKey(line, 0);
    for (let cell = Math.ceil(low); cell <= high; cell++) {
      if (!occupied.has(origin + cell * step)) continue;
      lanes[index] = { side: lanes[index].side, level: lanes[index].level + BRIDGE_LEVEL };
      break;
    }
  }
};

/** Lays every cable out. It takes over `previous`, and keeps the lines that have not moved. */
export const layCables = (network: Network, previous: CableRuns = new Map()): CableRuns => {
  const devices = new Map<string, Device>();
  const occupied = new Set<number>();
  for (const device of network.devices) {
    devices.set(device.id, device);
    for (const { x, z } of footprintCells(device)) occupied.add(cellKey(x, z));
  }

  const runs: CableRun[] = [];
  for (const cable of network.cables) {
    const a = devices.get(cable.aDeviceId);
    const b = devices.get(cable.bDeviceId);
    if (!a || !b) continue;
    const old = previous.get(cable.id);
    const unchanged = old?.cable === cable && old.a.device === a && old.b.device === b;
    const run = unchanged ? old : startTrace(cable, a, b);
    if (run) runs.push(run);
  }

  const lanes = assignLanes(runs.map((run) => run.runs));
  const endsByDevice = new Map<Device, CableEnd[]>();
  const addEnd = (end: CableEnd, run: Run, lane: Lane): void => {
    meetLane(end, run, laneLine(run, lane));
    const ends = endsByDevice.get(end.device);
    if (ends) ends.push(end);
    else endsByDevice.set(end.device, [end]);
  };
  runs.forEach(({ a, b, runs }, index) => {
    const last = runs.length - 1;
    bridgeDevices(runs, lanes[index], occupied);
    addEnd(a, runs[0], lanes[index][0]);
    addEnd(b, runs[last], lanes[index][last]);
  });
  endsByDevice.forEach((ends) => {
    if (ends.length > 1) assignTracks(ends);
    else ends[0].track = 0;
  });

  const byId = new Map<string, CableRun>();
  runs.forEach((run, index) => {
    const layout = [run.a.track, run.b.track];
    for (const { side, level } of lanes[index]) layout.push(side, level);
    if (layout.some((value, at) => value !== run.layout[at])) {
      run.layout = layout;
      run.line = cableLine(run.a, run.b, run.runs, lanes[index]);
    }
    byId.set(run.cable.id, run);
  });
  return byId;
};
