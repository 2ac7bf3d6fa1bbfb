import { Box3, Vector3 } from 'three';

import type { CableRuns } from './cables/lay-cables';
import { footprintVolume, modelVolume } from './models/dimensions';
import type { Volume } from './models/dimensions';
import { project, projectSegment } from './projector';
import type { Projector } from './projector';

import type { Device } from '~/core/model';
import type { ScreenPoint } from '~/core/viewpoint';
import { rayThrough } from '~/utils/projection';

/** Half of a 44-point touch target. */
const FINGERTIP = 22;
/** The height in cells up to which a whole footprint counts as its device. */
const FOOTPRINT_HEIGHT = 0.12;

/** The item with the least distance below `limit`. */
const nearest = <T>(items: Iterable<T>, limit: number, measure: (item: T) => number): T | null => {
  let best: T | null = null;
  let least = limit;
  for (const item of items) {
    const distance = measure(item);
    if (distance < least) [best, least] = [item, distance];
  }
  return best;
};

/** The device whose volume is the first that the ray under a point meets. */
const firstHit = (
  projector: Projector,
  devices: readonly Device[],
  point: ScreenPoint,
  volumeOf: (device: Device) => Volume
): Device | null => {
  if (!projector.anchored) return null;
  const ray = rayThrough(projector.cellsToClip, projector.viewport, point);
  const box = new Box3();
  const hit = new Vector3();
  return nearest(devices, Infinity, (device) => {
    const { x, z, halfX, halfZ, height } = volumeOf(device);
    box.min.set(x - halfX, 0, z - halfZ);
    box.max.set(x + halfX, height, z + halfZ);
    return ray.intersectBox(box, hit) ? hit.distanceTo(ray.origin) : Infinity;
  });
};

export const pickModel = (
  projector: Projector,
  devices: readonly Device[],
  point: ScreenPoint
): string | null => firstHit(projector, devices, point, modelVolume)?.id ?? null;

/** The nearest model under the point; failing that a footprint, then a model within a fingertip. */
export const pickDevice = (
  projector: Projector,
  devices: readonly Device[],
  point: ScreenPoint
): string | null => {
  if (!projector.anchored) return null;
  const centre = { x: 0, y: 0 };
  const onScreen = ({ x, z, height }: Volume): number =>
    project(projector, x, height / 2, z, centre)
      ? Math.hypot(centre.x - point.x, centre.y - point.y)
      : Infinity;

  const device =
    firstHit(projector, devices, point, modelVolume) ??
    firstHit(projector, devices, point, (each) => ({
      ...footprintVolume(each),
      height: FOOTPRINT_HEIGHT,
    })) ??
    nearest(devices, FINGERTIP, (each) => onScreen(modelVolume(each)));
  return device?.id ?? null;
};

const distanceToSegment = (point: ScreenPoint, from: ScreenPoint, to: ScreenPoint): number => {
  const [spanX, spanY] = [to.x - from.x, to.y - from.y];
  const [x, y] = [point.x - from.x, point.y - from.y];
  const share = Math.min(1, Math.max(0, (x * spanX + y * spanY) / (spanX ** 2 + spanY ** 2 || 1)));
  return Math.hypot(x - spanX * share, y - spanY * share);
};

export const pickCable = (
  projector: Projector,
  runs: CableRuns,
  point: ScreenPoint
): string | null => {
  if (!projector.anchored) return null;
  const from = { x: 0, y: 0 };
  const to = { x: 0, y: 0 };
  const run = nearest(runs.values(), FINGERTIP, ({ line }) => {
    let least = Infinity;
    for (let index = 1; index < line.length; index++) {
      const [start, end] = [line[index - 1], line[index]];
      if (!projectSegment(projector, start, end, from, to)) continue;
      least = Math.min(least, distanceToSegment(point, from, to));
    }
    return least;
  });
  return run?.cable.id ?? null;
};
