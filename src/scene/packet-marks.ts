import type { CableRun, CableRuns } from './cables/lay-cables';
import { DIMENSIONS, poseOf, toCells } from './models/dimensions';
import type { Point } from './models/dimensions';

import { findDevice } from '~/core/model';
import type { Device, Leg, Network } from '~/core/model';
import { HOP_MS } from '~/core/simulation/timeline';
import type { Flight, Playback } from '~/core/simulation/timeline';

const FADE_MS = 600;
const TRAIL_SPARKS = 5;
const TRAIL_STEP_MS = 14;

/** Something that a send shows at one moment. `strength` runs from 1 down to 0 as it fades. */
export interface PacketMark {
  kind: 'packet' | 'copy' | 'trail' | 'dropped';
  leg: Leg;
  at: Point;
  strength: number;
}

/** The moment of its timeline that a playback has reached. */
export const playbackTime = ({ fromMs, toMs, startedAt }: Playback, now: number): number => {
  const elapsed = Math.max(0, now - startedAt);
  return toMs >= fromMs ? Math.min(toMs, fromMs + elapsed) : Math.max(toMs, fromMs - elapsed);
};

/** Where a packet rests in a device. */
export const restingPoint = (device: Device): Point =>
  toCells(poseOf(device), 0, Math.min(0.3, DIMENSIONS[device.kind].crown[1]), 0);

/** A cable's line, extended to both resting points, with the distance to each of its points. */
interface Course {
  points: Point[];
  distances: number[];
}

const courses = new WeakMap<CableRun['line'], Course>();

const courseOf = ({ line, a, b }: CableRun): Course => {
  const known = courses.get(line);
  if (known) return known;
  const points = [restingPoint(a.device), ...line, restingPoint(b.device)];
  const distances = [0];
  for (let index = 1; index < points.length; index++) {
    const [from, to] = [points[index - 1], points[index]];
    const step = Math.hypot(to[0] - from[0], to[1] - from[1], to[2] - from[2]);
    distances.push(distances[index - 1] + step);
  }
  courses.set(line, { points, distances });
  return { points, distances };
};

const flightPoint = (flight: Flight, run: CableRun, timeMs: number): Point => {
  const { points, distances } = courseOf(run);
  const progress = Math.min(1, Math.max(0, (timeMs - flight.startMs) / HOP_MS));
  const share = flight.fromId === run.cable.aDeviceId ? progress : 1 - progress;
  const distance = share * distances[distances.length - 1];
  let next = 1;
  while (next < points.length - 1 && distances[next] < distance) next++;
  const [from, to] = [points[next - 1], points[next]];
  const part = (distance - distances[next - 1]) / (distances[next] - distances[next - 1]);
  return [
    from[0] + (to[0] - from[0]) * part,
    from[1] + (to[1] - from[1]) * part,
    from[2] + (to[2] - from[2]) * part,
  ];
};

/** Whether the tick or the cross shows at a moment of a playback. */
export const showsOutcome = ({ timeline, stop }: Playback, timeMs: number): boolean =>
  timeMs >= timeline.durationMs && (stop?.isLast ?? true);

/** The packet and its copies at a moment, in drawing order. A flight whose cable is gone shows nothing. */
export const packetMarks = (
  playback: Playback,
  network: Network,
  runs: CableRuns,
  timeMs: number
): PacketMark[] => {
  const { timeline, toMs, stop } = playback;
  const marks: PacketMark[] = [];
  let main: Flight | null = null;
  for (const flight of timeline.flights) {
    // Between two hops the packet still belongs to the one that it has just made.
    const started = timeMs > flight.startMs;
    if (!flight.copy && (started || !main)) main = flight;
    const run = flight.copy && started && runs.get(flight.cableId);
    if (!run) continue;
    const landsMs = flight.startMs + HOP_MS;
    const goneMs = flight.dropped ? Math.min(landsMs + FADE_MS, timeline.endMs) : landsMs;
    if (timeMs > goneMs || (timeMs === goneMs && (flight.dropped || timeMs >= timeline.endMs))) {
      continue;
    }
    const dropped = flight.dropped && timeMs >= landsMs;
    marks.push({
      kind: dropped ? 'dropped' : 'copy',
      leg: flight.leg,
      at: flightPoint(flight, run, timeMs),
      strength: dropped ? Math.min(1, (2 * (goneMs - timeMs)) / (goneMs - landsMs)) : 1,
    });
  }

  const ended = showsOutcome(playback, timeMs);
  const heading = Math.sign(toMs - timeMs);
  if (stop && (ended || heading === 0)) {
    const device = findDevice(network, stop.device.id);
    if (device)
      marks.push({ kind: 'packet', leg: stop.leg, at: restingPoint(device), strength: 1 });
    return marks;
  }

  const run = main && !ended && runs.get(main.cableId);
  if (!main || !run) return marks;
  for (let spark = heading ? TRAIL_SPARKS : 0; spark >= 0; spark--) {
    marks.push({
      kind: spark === 0 ? 'packet' : 'trail',
      leg: main.leg,
      at: flightPoint(main, run, timeMs - heading * spark * TRAIL_STEP_MS),
      strength: 1 - spark / (TRAIL_SPARKS + 1),
    });
  }
  return marks;
};
