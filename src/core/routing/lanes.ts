import type { Cell } from '../model';

export const LANE_GAP_METRES = 0.03;

/** Lanes on each side of a cell's centre line. Cables beyond those go up a level. */
const SIDE_LANES = 3;
const ALL_LANES = (1 << (2 * SIDE_LANES + 1)) - 1;

/** A straight stretch of a cable's path. */
export interface Run {
  axis: 'x' | 'z';
  /** The row or column that it follows. */
  line: number;
  /** Its first and last cell along the axis, in the path's direction. */
  from: number;
  to: number;
  /** The stretch of the line that it claims. */
  low: number;
  high: number;
  /** The side to which the cable turns off: -1, 1, or 0 for neither or both. */
  lean: number;
  /** The lane that `assignLanes` last gave it. */
  held: Lane | null;
}

export interface Lane {
  /** Lane gaps from the centre line, towards +z for a run along x and +x for one along z. */
  side: number;
  /** 0 on the table; more where a cell's lanes are all taken. */
  level: number;
}

/** A cable stops short of its device's centre, so two may leave by opposite sides in one lane. */
const END_CLEARANCE = 0.25;

export const splitRuns = (path: readonly Cell[]): Run[] => {
  const runs: Run[] = [];
  for (let index = 1; index < path.length; index++) {
    const [before, cell] = [path[index - 1], path[index]];
    const axis = cell.z === before.z ? 'x' : 'z';
    const last = runs[runs.length - 1];
    if (last?.axis === axis) last.to = cell[axis];
    else {
      const line = axis === 'x' ? cell.z : cell.x;
      const [from, to] = [before[axis], cell[axis]];
      runs.push({ axis, line, from, to, low: 0, high: 0, lean: 0, held: null });
    }
  }
  runs.forEach((run, index) => {
    const [before, after] = [runs[index - 1], runs[index + 1]];
    const clearance = Math.sign(run.to - run.from) * END_CLEARANCE;
    const start = before ? run.from : run.from + clearance;
    const end = after ? run.to : run.to - clearance;
    run.low = Math.min(start, end);
    run.high = Math.max(start, end);
    run.lean = Math.sign(
      (before ? Math.sign(before.from - before.to) : 0) +
        (after ? Math.sign(after.to - after.from) : 0)
    );
  });
  return runs;
};

/** The sides in the order that a run tries them, by its lean. */
const SIDES_BY_LEAN: Record<number, readonly number[]> = {
  [-1]: [0, -1, -2, -3, 1, 2, 3],
  0: [0, 1, -1, 2, -2, 3, -3],
  1: [0, 1, 2, 3, -1, -2, -3],
};

/** On a line with more runs than this, one change would shift most of them, so they stay put. */
const MOST_RESORTED = 14;

/** A place along a line in half cells: even at a cell's centre, odd between two centres. */
const halfCell = (place: number): number => Math.floor(place) + Math.ceil(place);

const fillLine = (runs: Run[]): void => {
  const keeps = runs.length > MOST_RESORTED;
  const waiting = keeps ? runs.filter(({ held }) => !held) : runs;
  if (waiting.length === 0) return;
  let [start, end] = [Infinity, -Infinity];
  for (const { low, high } of runs) {
    if (low < start) start = low;
    if (high > end) end = high;
  }
  const origin = halfCell(start);
  // For each level, the lanes taken at each half cell, one bit a lane.
  const levels: Uint8Array[] = [];
  const slotsOf = (level: number): Uint8Array =>
    (levels[level] ??= new Uint8Array(halfCell(end) - origin + 1));
  const take = (run: Run, lane: Lane): void => {
    const slots = slotsOf(lane.level);
    const bit = 1 << (lane.side + SIDE_LANES);
    const last = halfCell(run.high) - origin;
    for (let at = halfCell(run.low) - origin; at <= last; at++) slots[at] |= bit;
    run.held = lane;
  };
  if (keeps) for (const run of runs) if (run.held) take(run, run.held);

  // The longest run takes the centre and shorter ones the side they turn off to, so that cables
  // fanning out of one device do not cross.
  for (const run of waiting.sort((a, b) => b.high - b.low - (a.high - a.low))) {
    const first = halfCell(run.low) - origin;
    const last = halfCell(run.high) - origin;
    let level = -1;
    let taken = ALL_LANES;
    while (taken === ALL_LANES) {
      const slots = slotsOf(++level);
      taken = 0;
      for (let at = first; at <= last && taken !== ALL_LANES; at++) taken |= slots[at];
    }
    const side = SIDES_BY_LEAN[run.lean].find((each) => !(taken & (1 << (each + SIDE_LANES))))!;
    take(run, { side, level });
  }
};

/** A lane for each run of each cable. Runs that share a stretch of a line get different lanes. */
export const assignLanes = (cables: readonly (readonly Run[])[]): Lane[][] => {
  const lines = new Map<number, Run[]>();
  for (const runs of cables) {
    for (let index = 0; index < runs.length; index++) {
      const run = runs[index];
      const key = run.line * 2 + (run.axis === 'x' ? 0 : 1);
      const line = lines.get(key);
      if (line) line.push(run);
      else lines.set(key, [run]);
    }
  }
  lines.forEach(fillLine);
  return cables.map((runs) => runs.map((run) => run.held!));
};
