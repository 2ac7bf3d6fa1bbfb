import { Matrix4, Ray } from 'three';
import type { Vector3 } from 'three';

import type { ScreenPoint, Viewport } from '~/core/viewpoint';

/** Metres in front of the camera within which nothing is projected. */
export const NEAREST = 0.02;

const fromClip = new Matrix4();
const ray = new Ray();

/** Writes a point's place on screen to `out`. Returns false behind the camera. */
export const toScreen = (
  { elements: m }: Matrix4,
  { width, height }: Viewport,
  x: number,
  y: number,
  z: number,
  out: ScreenPoint
): boolean => {
  const w = m[3] * x + m[7] * y + m[11] * z + m[15];
  if (w < NEAREST) return false;
  out.x = ((1 + (m[0] * x + m[4] * y + m[8] * z + m[12]) / w) * width) / 2;
  out.y = ((1 - (m[1] * x + m[5] * y + m[9] * z + m[13]) / w) * height) / 2;
  return true;
};

/** The ray under a screen point, in the space that `toClip` starts from. Valid until the next call. */
export const rayThrough = (
  toClip: Matrix4,
  { width, height }: Viewport,
  point: ScreenPoint
): Ray => {
  fromClip.copy(toClip).invert();
  const at = (depth: number, out: Vector3): Vector3 =>
    out.set((2 * point.x) / width - 1, 1 - (2 * point.y) / height, depth).applyMatrix4(fromClip);
  at(0.9, ray.direction).sub(at(-1, ray.origin)).normalize();
  return ray;
};
